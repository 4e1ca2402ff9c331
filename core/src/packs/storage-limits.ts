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
  /** Of the other regions on the device. */
  usedBytes: number;
  freeBytes: number;
}

/** Why a download is refused, or null where it may start. */
export function storageProblem({ sizeBytes, usedBytes, freeBytes }: StorageUse): string | null {
  if (sizeBytes > regionBytes) return REGION_TOO_LARGE;
  if (usedBytes + sizeBytes > totalBytes) {
    return `Offline maps can take up to ${formatBytes(totalBytes)} of storage, and yours take ${formatBytes(usedBytes)}. Delete a region or choose a smaller area.`;
  }
  const lacking = sizeBytes + spareBytes - freeBytes;
  if (lacking <= 0) return null;
  return `Not enough storage. This region takes ${formatBytes(sizeBytes)}, and ${formatBytes(spareBytes)} must stay free. Free up ${formatBytes(lacking)} or choose a smaller area.`;
}
