import { join } from 'node:path';
import { text } from 'node:stream/consumers';
import sql from 'sql-template-tag';
import type { Settings } from '../../config/settings';
import type { Queries } from '../../db/database';
import type { Connection } from '../../db/driver';
import { StartupError } from '../../errors';
import { mediaStore, type StoreSettings } from './media-store';

// A store belongs to one database, whose id it holds. Another would miss its files or delete them.

export const OWNER_KEY = 'database-id';
const OWNER = sql`SELECT id, has_store FROM installation.media_owner`;

export const storeName = ({ bucket, dataDir }: StoreSettings) =>
  bucket ? `The bucket ${bucket.name}` : `The folder ${join(dataDir, 'media')}`;

export const storeAdvice = ({ bucket }: StoreSettings) =>
  `Check DATABASE_URL and ${bucket ? 'S3_BUCKET' : 'DATA_DIR'}: a database has one media store to itself, which all its servers share. To pair these two for good, run "moto-social media claim".`;

async function idInStore(settings: StoreSettings): Promise<string | null> {
  const file = await mediaStore(settings).read(OWNER_KEY);
  return file && (await text(file.stream)).trim();
}

export async function readOwner(db: Connection) {
  const [row] = (await db.query(OWNER.text)).rows;
  return { id: row?.id as string, hasStore: row?.has_store === true };
}

export async function writeOwner(db: Connection, id: string): Promise<void> {
  await db.query('UPDATE installation.media_owner SET id = $1, has_store = true', [id]);
}

/** The store comes first: cut off in between, the next start finds the id there and carries on. */
export async function claimStore(db: Connection, settings: StoreSettings, id: string) {
  await mediaStore(settings).put(OWNER_KEY, Buffer.from(id));
  await writeOwner(db, id);
}

/** Throws where the store or the database is known to go with another. `owner` is the database's. */
export async function refuseOtherStore(
  settings: StoreSettings,
  owner: { id: string; hasStore: boolean } | null,
): Promise<'paired' | 'unpaired'> {
  const stored = await idInStore(settings);
  if (stored === owner?.id) return 'paired';
  if (stored === null && !owner?.hasStore) return 'unpaired';
  const problem = stored
    ? 'belongs to another database'
    : `is not where this database keeps its photos (it has no file "${OWNER_KEY}")`;
  throw new StartupError(`${storeName(settings)} ${problem}. ${storeAdvice(settings)}`);
}

/** Whether a file that no row of this database names can be taken for a stray. */
export async function ownsStore(db: Queries, settings: Settings): Promise<boolean> {
  const stored = await idInStore(settings);
  // A database in memory claims nothing, and so has only a folder that no other has claimed.
  if (stored === null) return settings.memory;
  return stored === (await db.one<{ id: string }>(OWNER)).id;
}
