import type { PackStore } from '@/services/pack-store-types';

/** A disk of `capacity` bytes. `files` is keyed by `regionId/path`. */
export function memoryPackStore(capacity = 64e9) {
  const files = new Map<string, Uint8Array>();
  const store = {
    files,
    capacity,
    read: async (regionId: string, path: string) => files.get(`${regionId}/${path}`) ?? null,
    write: (async (regionId, given) => {
      for (const { path, bytes } of given) files.set(`${regionId}/${path}`, bytes.slice());
    }) as PackStore['write'],
    async remove(regionId: string) {
      for (const key of files.keys()) if (key.startsWith(`${regionId}/`)) files.delete(key);
    },
    folderUri: () => null,
    freeBytes: async () =>
      [...files.values()].reduce((free, { length }) => free - length, store.capacity),
  };
  return store;
}
