import { recordings } from './migrations/001-recordings';
import { records } from './migrations/002-records';
import { photos } from './migrations/003-photos';
import { roadbook } from './migrations/004-roadbook';
import { groupPhotos } from './migrations/005-group-photos';
import type { DeviceDatabase } from './types';

/** Append only: SQLite's `user_version` counts how many of these a file has had. */
const MIGRATIONS: string[][] = [recordings, records, photos, roadbook, groupPhotos];

export async function migrate(database: DeviceDatabase): Promise<void> {
  const [row] = await database.all<{ user_version: number }>('PRAGMA user_version');
  const applied = row?.user_version ?? 0;
  if (applied > MIGRATIONS.length) {
    throw new Error(
      'Your rides were stored by a newer version of the app. Update it to open them.',
    );
  }
  if (applied === MIGRATIONS.length) return;
  await database.transaction(async (sql) => {
    for (const statement of MIGRATIONS.slice(applied).flat()) await sql.run(statement);
    await sql.run(`PRAGMA user_version = ${MIGRATIONS.length}`);
  });
}
