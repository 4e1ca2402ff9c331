import sql from 'sql-template-tag';
import { exists } from '../access/guard';
import type { ServerContext } from '../context';
import { isDatabaseDown } from '../db/outage';
import { mediaStore } from '../services/media/media-store';
import { storeZip } from '../services/media/store-zip';
import { exportFiles } from '../services/transfer/export-parts';
import { exportKey } from '../services/transfer/export.service';
import { withScratchFolder } from '../services/transfer/scratch';

export async function packExport(context: ServerContext, exportId: string, signal: AbortSignal) {
  const { db, config, log } = context;
  const running = sql`id = ${exportId} AND state = 'running'`;
  const job = await db.first<{ ownerId: string }>(
    sql`SELECT owner_id FROM exports WHERE ${running}`,
  );
  if (!job) return;

  try {
    const bytes = await withScratchFolder(config, (scratchFolder) => {
      const files = exportFiles({ ...context, ownerId: job.ownerId, scratchFolder });
      return storeZip(mediaStore(config), exportKey(exportId), files, signal);
    });
    await db.query(sql`UPDATE exports SET state = 'done', bytes = ${bytes} WHERE ${running}`);
  } catch (err) {
    signal.throwIfAborted();
    if (isDatabaseDown(err)) throw err;
    // The rider is waiting, and can start it again at once.
    log.error({ err }, 'export failed');
    await db.query(sql`UPDATE exports SET state = 'failed' WHERE ${running}`);
  }
  // The account was purged meanwhile, before there was a file to remove.
  if (!(await exists(db, sql`exports WHERE id = ${exportId}`))) {
    await db.transaction((tx) => tx.enqueue('removeMedia', { keys: [exportKey(exportId)] }));
  }
}
