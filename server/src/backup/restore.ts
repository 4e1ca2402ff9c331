import { z } from 'zod';
import { loadSigningKey } from '../config/data-folder';
import { createLogger } from '../config/logger';
import type { Settings } from '../config/settings';
import type { Connection } from '../db/driver';
import { openJobQueue, type JobName, type JobQueue } from '../db/jobs';
import { migrate } from '../db/migrate';
import { withSetupLock } from '../db/setup-lock';
import { StartupError } from '../errors';
import { checkMediaStore } from '../services/media/check-store';
import { pairWithStore } from '../services/media/pair-store';
import { readOwner, writeOwner } from '../services/media/store-owner';
import { checkArchive, readArchive, tooNew, type Entry } from './archive';
import { listTables, PLAIN_SETTINGS, select } from './catalog';
import { withCleanUp } from './clean-up';
import { putMapFile, putMediaFile, type Warn } from './files';
import { printOfKey, type Manifest } from './manifest';
import { jsonIn, loadRows, loadSequences } from './rows';
import { applyMigrations, dropSchema, knownMigrations, openForLoading, ownObjects } from './schema';
import { notOurs, openTarget, refuseUnlessEmpty } from './target';

export interface RestoreOptions {
  warn: Warn;
  /** The operator knows that nobody has used the old server since the backup. */
  keepSignIns?: boolean;
}

/**
 * Any of these may have been ended after the backup, for a stolen phone or an unwelcome guest. A
 * trip's link waits for its rider to sign in, whose phone then closes it again if it had.
 */
const END_ACCESS = `
  DELETE FROM sessions; DELETE FROM live_sessions; DELETE FROM group_links;
  DELETE FROM mail_tokens; DELETE FROM provider_visits; DELETE FROM sign_in_codes;
  UPDATE exports SET ticket_hash = NULL WHERE ticket_hash IS NOT NULL;
  UPDATE share_links SET held = true WHERE trip_id IS NOT NULL`;

const storedJobs = z.array(
  z.object({ name: z.string(), data: z.looseObject({}).nullable(), startAfter: z.coerce.date() }),
);

async function loadJobs(tx: Connection, queue: JobQueue, json: string): Promise<void> {
  const queues = await select<{ name: JobName }>(tx, 'SELECT name FROM pgboss.queue');
  for (const job of storedJobs.parse(JSON.parse(json))) {
    // A later release may have no such job any more.
    const name = queues.find(({ name }) => name === job.name)?.name;
    if (name) await queue.send(tx, name, job.data ?? {}, { startAfter: job.startAfter });
  }
}

interface Load {
  settings: Settings;
  file: string;
  about: Manifest;
  queue: JobQueue;
  warn: Warn;
}

/** Into the schema that the backup had. */
async function loadEntries(tx: Connection, { settings, file, about, queue, warn }: Load) {
  const tables = await listTables(tx);
  const tableNamed = new Map(tables.map((table) => [table.name, table]));
  for (const name of Object.keys(about.tables)) {
    if (!tableNamed.has(name)) warn(`The table ${name} is not the server's, and is left out.`);
  }
  const finish = await openForLoading(tx, tables);
  await tx.query('DELETE FROM pgboss.job');
  await readArchive(file, async (entry: Entry) => {
    const [folder, ...path] = entry.name.split('/');
    const table = folder === 'tables' && tableNamed.get(path[0] ?? '');
    if (table) await loadRows(tx, table, about.tables[table.name] ?? [], await jsonIn(entry));
    if (folder === 'sequences') await loadSequences(tx, await jsonIn(entry));
    if (folder === 'jobs') await loadJobs(tx, queue, await jsonIn(entry));
    if (folder === 'maps') await putMapFile(settings, entry);
    if (folder === 'media') await putMediaFile(settings, entry);
  });
  await finish();
}

/** One transaction, which commits after the last file: a restore that fails can be run again. */
export async function restore(settings: Settings, file: string, options: RestoreOptions) {
  const about = await checkArchive(file);
  const known = knownMigrations();
  if (about.migrations.some((name) => !known.includes(name))) throw tooNew(file);
  const later = known.filter((name) => !about.migrations.includes(name));

  async function replaceAll(tx: Connection, queue: JobQueue): Promise<void> {
    await tx.query(`${PLAIN_SETTINGS}; LOCK users`);
    await refuseUnlessEmpty(tx);
    const owner = await readOwner(tx);
    const dropped = await ownObjects(tx);
    await dropSchema(tx, dropped);
    await applyMigrations(tx, about.migrations);
    await loadEntries(tx, { settings, file, about, queue, warn: options.warn });
    await applyMigrations(tx, later);
    await writeOwner(tx, owner.id);
    if (!options.keepSignIns) await tx.query(END_ACCESS);
    const made = await ownObjects(tx);
    const lost = dropped.find((name) => !made.includes(name));
    if (lost) throw notOurs(`the ${lost}`);
  }

  await withCleanUp(async (defer) => {
    const driver = await openTarget(settings, defer);
    await withSetupLock(driver, async () => {
      await refuseUnlessEmpty(driver);
      await checkMediaStore(settings);
      // From here a new database is like one on which a server has started and stopped.
      await migrate(driver);
      // In a store that another database uses, the copy's jobs would delete the original's files.
      const doubt = await pairWithStore(driver, settings);
      if (doubt) throw new StartupError(doubt);
      const queue = await openJobQueue(driver, createLogger(settings));
      defer(queue.stop);
      await driver.transaction((tx) => replaceAll(tx, queue));
    });
  });
  return { ...about, hasSameKey: about.keyPrint === printOfKey(loadSigningKey(settings)) };
}
