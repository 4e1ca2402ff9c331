// A browser mixes speech with other sound by itself.
export const claimSound = (): Promise<void> => Promise.resolve();
export const releaseSound = (): Promise<void> => Promise.resolve();
