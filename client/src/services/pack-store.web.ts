import { createStore, get, promisifyRequest, setMany } from 'idb-keyval';
import type { PackStore } from './pack-store-types';

const store = createStore('moto-regions', 'files');

let askedToPersist: Promise<unknown> | undefined;

export const packStore: PackStore = {
  read: async (regionId, path) => (await get<Uint8Array>([regionId, path], store)) ?? null,
  write(regionId, files) {
    // Without this, a browser that is short of space may drop the regions unasked.
    askedToPersist ??= navigator.storage.persist().catch(() => undefined);
    // A view would be stored with the whole of its buffer.
    return setMany(
      files.map(({ path, bytes }) => [[regionId, path], bytes.slice()]),
      store,
    );
  },
  remove: (regionId) =>
    store('readwrite', (files) => {
      // In IndexedDB's order of keys, an array comes after every string.
      files.delete(IDBKeyRange.bound([regionId], [regionId, []]));
      return promisifyRequest(files.transaction);
    }),
  folderUri: () => null,
  async freeBytes() {
    const { quota = 0, usage = 0 } = await navigator.storage.estimate();
    return quota - usage;
  },
};
