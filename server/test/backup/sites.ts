import { createHash, randomUUID } from 'node:crypto';
import { mkdtempSync } from 'node:fs';
import { mkdir, readdir, readFile, rm } from 'node:fs/promises';
import { tmpdir } from 'node:os';
import { join, relative } from 'node:path';
import pg from 'pg';
import { pino } from 'pino';
import { afterAll } from 'vitest';
import { backUp } from '../../src/backup/back-up';
import { restore } from '../../src/backup/restore';
import { startWithAdminApi } from '../../src/cli/admin-api';
import { readSettings, type Environment } from '../../src/config/settings';
import type { Driver } from '../../src/db/driver';
import { openDriver } from '../../src/db/open-driver';
import { OWNER_KEY } from '../../src/services/media/store-owner';
import { postgresUrl } from '../support/test-database';

async function asSuperuser(...statements: string[]) {
  const client = new pg.Client(postgresUrl);
  await client.connect();
  for (const statement of statements) await client.query(statement);
  await client.end();
}

/** A database whose owner is no superuser, and whose defaults would round and misspell values. */
async function ownedDatabase(cleanUps: (() => unknown)[]) {
  const name = `moto_test_${randomUUID().replaceAll('-', '')}`;
  await asSuperuser(
    `CREATE ROLE ${name} LOGIN PASSWORD '${name}'`,
    `CREATE DATABASE ${name} OWNER ${name} TEMPLATE template0 ENCODING 'UTF8'`,
    `ALTER DATABASE ${name} SET extra_float_digits = 0`,
  );
  cleanUps.unshift(() => asSuperuser(`DROP DATABASE ${name} WITH (FORCE)`, `DROP ROLE ${name}`));
  return Object.assign(new URL(postgresUrl!), { username: name, password: name, pathname: name })
    .href;
}

const ROWS_QUERY = `SELECT tablename AS name FROM pg_tables
  WHERE schemaname = 'public' AND tablename <> 'migrations'`;

/** Every row, every sequence, every unfinished job, and what a restore takes apart and rebuilds. */
async function contentsOf(driver: Driver) {
  return driver.transaction(async (tx) => {
    const texts = async (from: string) =>
      (await tx.query(`SELECT one::text AS text FROM ${from} one`)).rows.map(({ text }) => text);
    await tx.query('SET LOCAL extra_float_digits = 3');
    const sources = Object.entries({
      ...Object.fromEntries((await tx.query(ROWS_QUERY)).rows.map(({ name }) => [name, name])),
      sequences: `(SELECT sequencename, last_value FROM pg_sequences WHERE schemaname = 'public')`,
      jobs: `(SELECT name, data, date_trunc('second', start_after) FROM pgboss.job
        WHERE state < 'completed' AND NOT starts_with(name, '__'))`,
      triggers: '(SELECT tgname, tgenabled FROM pg_trigger WHERE NOT tgisinternal)',
      indexes: `(SELECT indexname FROM pg_indexes WHERE schemaname = 'public')`,
      references: `(SELECT conname, convalidated FROM pg_constraint WHERE contype = 'f')`,
    });
    const contents: Record<string, string[]> = {};
    for (const [name, from] of sources) contents[name] = (await texts(from)).sort();
    return contents;
  });
}

async function filesIn(dataDir: string) {
  const files: Record<string, string> = {};
  for (const folder of ['media', 'maps']) {
    const options = { recursive: true, withFileTypes: true } as const;
    for (const entry of await readdir(join(dataDir, folder), options).catch(() => [])) {
      if (!entry.isFile() || entry.name === OWNER_KEY) continue;
      const path = join(entry.parentPath, entry.name);
      const hash = createHash('sha256').update(await readFile(path));
      files[relative(dataDir, path)] = hash.digest('hex');
    }
  }
  return files;
}

/** Places where a server can be hosted, all gone when the file's tests end. */
export function backupSites(defaults: Environment = {}) {
  const root = mkdtempSync(join(tmpdir(), 'moto-backup-'));
  const cleanUps: (() => unknown)[] = [() => rm(root, { recursive: true, force: true })];
  afterAll(async () => {
    for (const cleanUp of cleanUps) await cleanUp();
  });
  const newPath = () => join(root, randomUUID());

  /** On PostgreSQL where the tests have one, unless `embedded`. */
  async function newSite({ embedded = false, ...given } = {}) {
    const env = {
      PORT: '0',
      LOG_LEVEL: 'error',
      RATE_LIMIT_FACTOR: '1000',
      DATA_DIR: newPath(),
      DATABASE_URL: postgresUrl && !embedded ? await ownedDatabase(cleanUps) : undefined,
      ...defaults,
      ...given,
    };
    const settings = readSettings(env);
    const warnings: string[] = [];
    const warn = (line: string) => void warnings.push(line);
    async function withDriver<T>(work: (driver: Driver) => Promise<T>) {
      await mkdir(env.DATA_DIR, { recursive: true });
      const driver = await openDriver(settings, pino());
      return work(driver).finally(() => driver.close());
    }
    return {
      env,
      settings,
      warnings,
      withDriver,
      files: () => filesIn(env.DATA_DIR),
      contents: () => withDriver(contentsOf),
      async start() {
        const server = await startWithAdminApi(env, {});
        cleanUps.unshift(server.close);
        return { ...server, dataDir: env.DATA_DIR };
      },
      async backUp(file = newPath()) {
        await backUp(settings, file, { warn });
        return file;
      },
      restore: (file: string, keepSignIns = false) =>
        restore(settings, file, { warn, keepSignIns }),
    };
  }
  return { newSite, newPath };
}
