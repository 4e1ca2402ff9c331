/** A phone has the app installed, and its store updates it. The web twin does both jobs. */
export function keepAppOnDevice(): void {}

export function openNewestRelease(): Promise<void> {
  return Promise.resolve();
}
