import { createStore, get, promisifyRequest, setMany } from 'idb-keyval';
import { blockFile } from './block-file';
import type { PackStore } from './pack-store-types';

// In IndexedDB, because a page can add to a file of the browser's own only by copying all of it.
const store = createStore('moto-regions', 'blocks-1');

const blocksOf = (regionId: string) => IDBKeyRange.bound([regionId, 0], [regionId, Infinity]);

let askedToPersist: Promise<unknown> | undefined;

export const packStore: PackStore = {
  file: (regionId) =>
    blockFile({
      get: (index) => get<Uint8Array>([regionId, index], store),
      set(blocks) {
        // Without this, a browser that is short of space may drop the regions unasked.
        askedToPersist ??= navigator.storage.persist().catch(() => undefined);
        return setMany(
          blocks.map(([index, bytes]) => [[regionId, index], bytes]),
          store,
        );
      },
      lastIndex: () =>
        store('readonly', async (blocks) => {
          const last = await promisifyRequest(blocks.openKeyCursor(blocksOf(regionId), 'prev'));
          return (last?.key as [string, number] | undefined)?.[1];
        }),
    }),
  fileUri: () => null,
  remove: (regionId) =>
    store('readwrite', (blocks) => {
      blocks.delete(blocksOf(regionId));
      return promisifyRequest(blocks.transaction);
    }),
  async freeBytes() {
    const { quota = 0, usage = 0 } = await navigator.storage.estimate();
    return quota - usage;
  },
};
