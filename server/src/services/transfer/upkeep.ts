import { TRANSFER_KEPT_DAYS } from '@moto/core/schemas/transfer.schemas';
import sql, { type Sql } from 'sql-template-tag';
import type { ServerContext } from '../../context';
import type { Database } from '../../db/database';
import { ownsStore } from '../media/store-owner';
import { removeStrays } from '../media/unclaimed-files';
import { exportKey } from './export.service';
import { finishImport, importKey, type RunningImport } from './import.service';

const RUNNING_IMPORTS = sql`imports WHERE state = 'running'`;

const idsIn = async (db: Database, rows: Sql) =>
  (await db.query<{ id: string }>(sql`SELECT id FROM ${rows} ORDER BY created_at`)).map(
    ({ id }) => id,
  );

/** The queue would notice a job that died with its process only when its time runs out. */
export async function resumeTransfers(db: Database): Promise<void> {
  const importIds = await idsIn(db, RUNNING_IMPORTS);
  const exportIds = await idsIn(db, sql`exports WHERE state = 'running'`);
  await db.transaction(async (tx) => {
    for (const importId of importIds) await tx.enqueue('importUpload', { importId });
    for (const exportId of exportIds) await tx.enqueue('packExport', { exportId });
  });
}

export async function pruneTransfers({
  db,
  config,
}: Pick<ServerContext, 'db' | 'config'>): Promise<void> {
  const olderThan = (days: number) => sql`created_at < now() - make_interval(days => ${days})`;
  const stuck = await db.query<RunningImport>(
    sql`SELECT * FROM ${RUNNING_IMPORTS} AND ${olderThan(1)}`,
  );
  for (const job of stuck) {
    const problem = 'The server could not finish this import. Import it again to get the rest.';
    await db.transaction((tx) => finishImport(tx, job, problem));
  }
  await db.query(sql`DELETE FROM imports WHERE ${olderThan(TRANSFER_KEPT_DAYS)}`);
  await db.query(sql`DELETE FROM exports WHERE ${olderThan(TRANSFER_KEPT_DAYS)}`);

  if (!(await ownsStore(db, config))) return;
  await removeStrays(config, 'imports', (await idsIn(db, RUNNING_IMPORTS)).map(importKey));
  await removeStrays(config, 'exports', (await idsIn(db, sql`exports`)).map(exportKey));
}
