import { existsSync } from 'node:fs';
import { loadSigningKey } from '../config/data-folder';
import type { Settings } from '../config/settings';
import { VERSION } from '../config/version';
import { StartupError } from '../errors';
import { readOwner, refuseOtherStore } from '../services/media/store-owner';
import { readLabel, writeArchive, type Entry } from './archive';
import { hasTable, listTables, migrationsRun, quoted } from './catalog';
import { listMapFiles, mapEntries, mediaEntries, type Warn } from './files';
import { APP, FORMAT, printOfKey, type Manifest } from './manifest';
import { jobEntries, sequenceEntries, tableEntries } from './rows';
import { withSnapshot } from './snapshot';

export interface BackupOptions {
  warn: Warn;
  signal?: AbortSignal;
}

/** Never migrates, so a new release can back up the old one's database before an upgrade. */
export async function backUp(settings: Settings, file: string, { warn, signal }: BackupOptions) {
  if (existsSync(file) && !(await readLabel(file))) {
    throw new StartupError(`${file} exists and is not a backup. Choose another name.`);
  }
  await withSnapshot(settings, async (db) => {
    const migrations = await migrationsRun(db);
    if (!migrations?.length) throw new StartupError('No server has used this database yet.');
    // From the wrong store, a backup with no photos would replace a good one.
    const hasOwner = await hasTable(db, 'installation.media_owner');
    await refuseOtherStore(settings, hasOwner ? await readOwner(db) : null);
    const tables = await listTables(db);
    // A migration that rewrote a table meanwhile would make it look empty, so it must wait.
    await db.query(`LOCK ${tables.map(({ name }) => quoted(name)).join()} IN ACCESS SHARE MODE`);
    const mapFiles = await listMapFiles(db, settings, warn);
    const about: Manifest = {
      app: APP,
      format: FORMAT,
      version: VERSION,
      takenAt: new Date().toISOString(),
      migrations,
      tables: Object.fromEntries(
        tables.map(({ name, columns }) => [name, columns.map((column) => column.name)]),
      ),
      keyPrint: printOfKey(loadSigningKey(settings)),
    };

    async function* entries(): AsyncGenerator<Entry> {
      for (const part of [
        ...tables.map((table) => tableEntries(db, table)),
        sequenceEntries(db),
        jobEntries(db),
        mapEntries(settings, mapFiles),
        mediaEntries(db, settings, warn),
      ]) {
        for await (const entry of part) {
          yield entry;
          signal?.throwIfAborted();
        }
      }
    }
    await writeArchive(file, about, entries());
  });
}
