import { runningServer } from '../cli/admin-client';
import { lockDataFolder } from '../config/data-folder';
import { createLogger } from '../config/logger';
import type { Settings } from '../config/settings';
import type { Connection, Driver } from '../db/driver';
import { openDriver } from '../db/open-driver';
import { StartupError } from '../errors';
import { hasTable, migrationsRun, select } from './catalog';
import type { Defer } from './clean-up';
import { knownMigrations, ownObjects } from './schema';

const OTHER_CONNECTIONS = `
  SELECT 1 FROM pg_stat_activity WHERE datname = current_database() AND usename = current_user
    AND backend_type = 'client backend' AND pid <> pg_backend_pid()`;

/** The database to restore into, which no server is using. */
export async function openTarget(settings: Settings, defer: Defer): Promise<Driver> {
  if (await runningServer(settings.dataDir)) {
    throw new StartupError(`A server is running on ${settings.dataDir}. Stop it first.`);
  }
  if (!settings.databaseUrl) defer(await lockDataFolder(settings.dataDir));
  const driver = await openDriver(settings, createLogger(settings));
  defer(() => driver.close());
  if ((await select(driver, OTHER_CONNECTIONS)).length > 0) {
    throw new StartupError('A server or another program is using the database. Stop it first.');
  }
  return driver;
}

export const notOurs = (what: string) =>
  new StartupError(`The database holds ${what}, which is not this release's. Use an empty one.`);

export async function refuseUnlessEmpty(db: Connection): Promise<void> {
  const migrations = await migrationsRun(db);
  const known = knownMigrations();
  const stranger = migrations
    ? migrations.filter((name) => !known.includes(name)).map((name) => `migration ${name}`)
    : await ownObjects(db);
  if (stranger[0]) throw notOurs(`the ${stranger[0]}`);
  if ((await hasTable(db, 'users')) && (await select(db, 'SELECT 1 FROM users LIMIT 1')).length) {
    throw new StartupError(
      'The database already holds riders. Restore into a new DATA_DIR or an empty DATABASE_URL.',
    );
  }
}
