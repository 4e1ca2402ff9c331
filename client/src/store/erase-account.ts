import type { DeviceDatabase } from '@/services/database/types';
import type { PackStore } from '@/services/pack-store-types';
import type { PhotoFiles } from '@/services/photos/types';
import { readDownloads } from './records/region-downloads';

/** Removes all that the device stores for one account. Safe to repeat after a kill. */
export async function eraseAccount(
  database: DeviceDatabase,
  files: { photos: PhotoFiles; packs: PackStore },
  account: string,
) {
  const photos = await database.all<{ id: string }>('SELECT id FROM photos WHERE account = ?', [
    account,
  ]);
  for (const { id } of photos) await files.photos.remove(id);
  for (const { id } of await readDownloads(database, account)) await files.packs.remove(id);

  await database.transaction(async (sql) => {
    // Found in the schema, so that a table added later cannot be forgotten.
    const tables = await sql.all<{ name: string }>(`
      SELECT listed.name FROM sqlite_master listed, pragma_table_info(listed.name) field
      WHERE listed.type = 'table' AND field.name = 'account'`);
    for (const { name } of tables) {
      await sql.run(`DELETE FROM "${name}" WHERE account = ?`, [account]);
    }
    // The phone's own note of whose ride the GPS feeds.
    await sql.run('DELETE FROM stored_values WHERE value = ?', [JSON.stringify(account)]);
  });
  // Deleted rows stay readable in free pages and in the log. A full disk must not undo the rest.
  await database.run('VACUUM').catch(() => undefined);
  await database.all('PRAGMA wal_checkpoint(TRUNCATE)');
}
