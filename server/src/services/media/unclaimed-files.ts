import { HOUR_MS } from '@moto/core/units/time';
import type { Sql } from 'sql-template-tag';
import { exists } from '../../access/guard';
import type { ServerContext } from '../../context';
import { lockAccount } from '../revision.service';
import { mediaStore, type StoreSettings } from './media-store';
import { finishedKey } from './store-types';

/** A file is stored before its row, but never by this much. */
export const UNCLAIMED_MS = HOUR_MS;

export interface Claim {
  ownerId: string;
  /** A table and a condition: the row that keeps these files. */
  row: Sql;
  keys: string[];
}

/** Ends an upload. It never fails, since that would hide the answer, and a later sweep follows. */
export async function dropUnlessClaimed({ db, config, log }: ServerContext, claim?: Claim) {
  try {
    if (!claim || (await exists(db, claim.row))) return;
    // A commit whose connection broke may still be going through. It holds this lock until then.
    const claimed = await db.transaction(async (tx) => {
      await lockAccount(tx, claim.ownerId);
      return exists(tx, claim.row);
    });
    if (!claimed) for (const key of claim.keys) await mediaStore(config).remove(key);
  } catch (err) {
    log.warn({ err }, 'an unused upload is left for the sweep');
  }
}

/** Removes what killed servers left in a folder, and what no row needs any more. */
export async function removeStrays(settings: StoreSettings, folder: string, keep: string[]) {
  const cutOff = Date.now() - UNCLAIMED_MS;
  const store = mediaStore(settings);
  const wanted = new Set(keep);
  for await (const { key, writtenAt } of store.list(folder)) {
    if (wanted.has(finishedKey(key)) || +writtenAt > cutOff) continue;
    await store.remove(key);
  }
}
