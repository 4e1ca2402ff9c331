import type { Connection } from '../../db/driver';
import { mediaStore, type StoreSettings } from './media-store';
import { photoKey } from './photo-files';
import { claimStore, readOwner, refuseOtherStore, storeAdvice, storeName } from './store-owner';

/** The oldest, since newer ones may have been written to the wrong store. */
const SAMPLE = 'SELECT file_id FROM photos ORDER BY taken_at LIMIT 20';

/** Before a database and a store have been paired, only their photos tell. */
async function doubtAbout(db: Connection, settings: StoreSettings): Promise<string | null> {
  const store = mediaStore(settings);
  const { rows } = await db.query(SAMPLE);
  for (const row of rows) {
    const file = await store.read(photoKey(row.file_id as string, 'thumbnail'));
    file?.stream.destroy();
    if (file) return null;
  }
  if (rows.length > 0) return "lacks this database's photos";
  for await (const { key } of store.list('photos')) {
    return `holds photos that this database does not know, such as ${key}`;
  }
  return null;
}

/**
 * Pairs the database with its store, or throws where either goes with another. Where they only seem
 * not to belong together, it leaves them unpaired and returns why. Needs the set-up lock.
 */
export async function pairWithStore(db: Connection, settings: StoreSettings) {
  const owner = await readOwner(db);
  const state = await refuseOtherStore(settings, owner);
  if (owner.hasStore) return null;
  const doubt = state === 'unpaired' && (await doubtAbout(db, settings));
  if (doubt) return `${storeName(settings)} ${doubt}. ${storeAdvice(settings)}`;
  await claimStore(db, settings, owner.id);
  return null;
}
