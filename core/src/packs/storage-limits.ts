const MB = 1_000_000;
const GB = 1000 * MB;

export const OFFLINE_LIMITS = {
  regionBytes: 2 * GB,
  totalBytes: 8 * GB,
  /** What a download must leave free on the device. */
  spareBytes: 500 * MB,
} as const;

/** In decimal units, as a phone's settings show them. */
export function formatBytes(bytes: number): string {
  const megabytes = Math.round(bytes / MB);
  if (megabytes >= 1000) return `${Number((bytes / GB).toFixed(1))} GB`;
  return `${bytes > 0 ? Math.max(1, megabytes) : 0} MB`;
}

const { regionBytes, totalBytes, spareBytes } = OFFLINE_LIMITS;

export const REGION_TOO_LARGE = `A region can take up to ${formatBytes(regionBytes)} of storage, and this one needs more. Choose a smaller area.`;

export interface StorageUse {
  /** Of the region to be downloaded. */
  sizeBytes: number;
  /** Of the rider's other regions. */
  usedBytes: number;
  /** Of the regions that the device's other accounts have downloaded. */
  otherAccountsBytes?: number;
  freeBytes: number;
}

/** Why a download is refused, or null where it may start. */
export function storageProblem(use: StorageUse): string | null {
  const { sizeBytes, usedBytes, otherAccountsBytes = 0, freeBytes } = use;
  if (sizeBytes > regionBytes) return REGION_TOO_LARGE;
  if (usedBytes + otherAccountsBytes + sizeBytes > totalBytes) {
    const others =
      otherAccountsBytes > 0
        ? ` Those of other accounts on this device take ${formatBytes(otherAccountsBytes)}.`
        : '';
    return `Offline maps can take up to ${formatBytes(totalBytes)} of storage, and yours take ${formatBytes(usedBytes)}.${others} Delete a region or choose a smaller area.`;
  }
  const lacking = sizeBytes + spareBytes - freeBytes;
  if (lacking <= 0) return null;
  return `Not enough storage. This region takes ${formatBytes(sizeBytes)}, and ${formatBytes(spareBytes)} must stay free. Free up ${formatBytes(lacking)} or choose a smaller area.`;
}
