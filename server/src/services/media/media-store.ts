import { Readable } from 'node:stream';
import type { Settings } from '../../config/settings';
import { diskStore } from './disk-store';
import { s3Store } from './s3-store';
import type { MediaStore } from './store-types';

export type StoreSettings = Pick<Settings, 'dataDir'> & Partial<Pick<Settings, 'bucket'>>;

/** Holds every file that one server writes and another may have to read. */
export function mediaStore({ dataDir, bucket }: StoreSettings): MediaStore {
  const store = bucket ? s3Store(bucket) : diskStore(dataDir);
  return {
    ...store,
    put(key, content) {
      if (!(content instanceof Readable)) return store.put(key, content);
      // Reading reports the error; this only keeps one that comes earlier from being unhandled.
      content.on('error', () => undefined);
      return store.put(key, content).finally(() => content.destroy());
    },
  };
}
