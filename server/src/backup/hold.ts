import sql from 'sql-template-tag';
import { exists } from '../access/guard';
import type { ServerContext } from '../context';
import type { JobName, JobRunner } from '../db/jobs';

// A backup takes its rows at one instant and then reads the files that they name. While it holds
// this lock, which ends with its connection, no server starts a job that deletes files.
const KEY = 1_836_020_847;
export const HOLD_FILES = `SELECT pg_advisory_lock_shared(${KEY})`;
export const RELEASE_FILES = `SELECT pg_advisory_unlock_shared(${KEY})`;
const HOLDS = sql`pg_locks WHERE locktype = 'advisory' AND classid = 0 AND objid = ${KEY}
  AND database = (SELECT oid FROM pg_database WHERE datname = current_database())`;

const DELETE_FILES: JobName[] = ['removeMedia', 'dropPhotoFiles', 'purgeAccounts', 'prune'];
const ASK_AGAIN_MS = 60_000;

/** Puts a job that deletes files off for as long as a backup runs. */
export function sparingBackups<Name extends JobName>(
  { db }: Pick<ServerContext, 'db'>,
  name: Name,
  run: JobRunner<Name>,
): JobRunner<Name> {
  if (!DELETE_FILES.includes(name)) return run;
  return async (data, stopping) => {
    if (!(await exists(db, HOLDS))) return run(data, stopping);
    const startAfter = new Date(Date.now() + ASK_AGAIN_MS);
    await db.transaction((tx) => tx.enqueue(name, data, { startAfter }));
  };
}
