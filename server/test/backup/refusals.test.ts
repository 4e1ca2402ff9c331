import { randomUUID } from 'node:crypto';
import { existsSync } from 'node:fs';
import { mkdir, readdir, readFile, writeFile } from 'node:fs/promises';
import { join } from 'node:path';
import { fileURLToPath } from 'node:url';
import { gunzipSync, gzipSync } from 'node:zlib';
import fc from 'fast-check';
import { expect, test } from 'vitest';
import {
  bytesOf,
  checkArchive,
  entryOf,
  readArchive,
  writeArchive,
} from '../../src/backup/archive';
import { backUp } from '../../src/backup/back-up';
import { StartupError } from '../../src/errors';
import { apiAt, PASSWORD } from '../support/api';
import { commandLauncher } from '../support/command';
import { FIXTURES } from '../support/fixture-server';
import { postgresUrl } from '../support/test-database';
import { backupSites } from './sites';

const FORMAT_1 = fileURLToPath(new URL('backup-1.tar', FIXTURES));
const whole = await readFile(FORMAT_1);
const { newSite, newPath } = backupSites();
const launch = commandLauncher({});

async function saved(bytes: Uint8Array | string) {
  const file = newPath();
  await writeFile(file, bytes);
  return file;
}

async function entriesIn(file: string) {
  const entries = [];
  await readArchive(file, async (entry) => {
    entries.push(entryOf(entry.name, await bytesOf(entry)));
  });
  return entries;
}

/** The fixture with a changed manifest or more entries, and a checksum that is right. */
async function altered(changes: object, more = []) {
  const file = newPath();
  const entries = [...(await entriesIn(FORMAT_1)).slice(1), ...more];
  await writeArchive(file, { ...(await checkArchive(FORMAT_1)), ...changes }, entries);
  return file;
}

/** The fixture with a second region, whose row names `folder`. */
async function withRegionIn(folder: string) {
  const { tables } = await checkArchive(FORMAT_1);
  const entry = (await entriesIn(FORMAT_1)).find(({ name }) => name.includes('/map_regions/'));
  const [row] = JSON.parse(gunzipSync(await bytesOf(entry)).toString());
  const changes = { id: randomUUID(), name: 'astray', folder };
  const changed = tables.map_regions.map((column, at) => changes[column] ?? row[at]);
  return altered({}, [
    entryOf('tables/map_regions/2.json.gz', gzipSync(JSON.stringify([changed]))),
  ]);
}

test('a file that is cut or changed anywhere is refused, or else holds just the same', async () => {
  const original = await entriesIn(FORMAT_1);
  const place = fc.nat(whole.length - 1);
  const cut = place.map((end) => whole.subarray(0, end));
  const changed = place.map((at) => Buffer.from(whole).fill(whole[at] ^ 4, at, at + 1));
  await fc.assert(
    fc.asyncProperty(fc.oneof(cut, changed), async (bytes) => {
      const file = await saved(bytes);
      const refusal = await checkArchive(file).catch((error) => error);
      // Only the padding between entries is not checked.
      if (refusal instanceof Error) expect(refusal).toBeInstanceOf(StartupError);
      else expect(await entriesIn(file)).toEqual(original);
    }),
    { seed: 1, numRuns: 100 },
  );
});

test('a wrong file is refused before anything is made', async () => {
  const site = await newSite({ embedded: true });
  for (const [file, problem] of [
    [await saved(''), 'is not a backup'],
    [await saved('<gpx/>'.repeat(500)), 'is not a backup'],
    [await saved(whole.subarray(0, whole.length / 2)), 'is damaged or cut off'],
    [await altered({ format: 2, tables: 'of another shape' }), 'newer release'],
    [await altered({ migrations: ['001_accounts', '999_hovering'] }), 'newer release'],
  ]) {
    await expect(site.restore(file)).rejects.toThrow(problem);
  }
  await expect(site.backUp()).rejects.toThrow('There is no database');
  await expect(site.backUp(await saved('<gpx/>'))).rejects.toThrow('exists and is not a backup');

  const run = launch(site.env, ['restore', 'nowhere.tar']);
  expect(await run.exited).toBe(1);
  expect(run.output).toBe('Cannot restore nowhere.tar: there is no such file or folder.\n');
  expect(existsSync(site.env.DATA_DIR)).toBe(false);
});

test('format 1 opens after every migration, once nothing stands in the way', async () => {
  const site = await newSite();
  const tables = () => site.withDriver((db) => db.query('TABLE invoices'));
  await site.withDriver((db) => db.query('CREATE TABLE invoices AS SELECT 1 AS amount'));
  await expect(site.restore(FORMAT_1)).rejects.toThrow('holds the table public.invoices');

  const unused = await site.start();
  await expect(site.restore(FORMAT_1)).rejects.toThrow('A server is running');
  if (postgresUrl) {
    const otherMachine = await newSite({ embedded: true, DATABASE_URL: site.env.DATABASE_URL });
    await expect(otherMachine.restore(FORMAT_1)).rejects.toThrow('is using the database');
    const unset = await newSite({ embedded: true, DATA_DIR: site.env.DATA_DIR });
    await expect(unset.backUp()).rejects.toThrow('Set DATABASE_URL');
  }
  await unused.close();
  await expect(site.restore(FORMAT_1)).rejects.toThrow('holds the table public.invoices');
  expect((await tables()).rows).toEqual([{ amount: 1 }]);
  await site.withDriver((db) => db.query('DROP TABLE invoices'));

  const straying = await altered({}, [entryOf('maps/a/../../../stray', Buffer.from('x'))]);
  await expect(site.restore(straying)).rejects.toThrow('is no file of a map');
  const posing = await altered({}, [entryOf('media/database-id', Buffer.from('x'))]);
  await expect(site.restore(posing)).rejects.toThrow('is no media file');
  await expect(site.restore(await withRegionIn('../../media'))).rejects.toThrow('folder_plain');
  await site.restore(FORMAT_1);
  await expect(site.restore(FORMAT_1)).rejects.toThrow('already holds riders');

  const server = await site.start();
  const body = { email: 'hairpin@example.com', password: PASSWORD };
  const api = apiAt(server.url, (await apiAt(server.url).ok('login', { body })).token);
  const { trips, photos } = await api.ok('sync');
  expect(trips).toMatchObject([{ title: 'Stelvio' }]);
  expect((await fetch(new URL(photos[0].url, server.url))).status).toBe(200);
  expect(server.config.regions.current().regions).toMatchObject([{ name: 'pass' }]);

  const folder = newPath();
  await mkdir(folder);
  const options = { warn: () => {}, signal: AbortSignal.abort() };
  await expect(backUp(site.settings, join(folder, 'night'), options)).rejects.toThrow('aborted');
  expect(await readdir(folder)).toEqual([]);
}, 300_000);
