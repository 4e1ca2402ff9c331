export const packContracts = {} as const;
