import { randomUUID } from 'node:crypto';
import { createReadStream } from 'node:fs';
import { stat, writeFile } from 'node:fs/promises';
import sql from 'sql-template-tag';
import { afterAll, beforeAll, expect, test } from 'vitest';
import { mediaStore } from '../../src/services/media/media-store';
import { importKey } from '../../src/services/transfer/import.service';
import { apiAt, createRider, PASSWORD } from '../support/api';
import { createBusyRider } from '../support/busy-rider';
import { importOsm } from '../support/maps';
import { startMockProviders } from '../support/mock-provider';
import { addPhoto } from '../support/photos';
import { makeRide, uploadRide } from '../support/rides';
import { createBucket, s3Url } from '../support/test-bucket';
import { jobsDone } from '../support/traces';
import { gpxOf, zipOf } from '../support/transfer';
import { backupSites } from './sites';

const ODD_TEXT = `\\N \\. "a,b" {x} 'é' \t\r\n\u0001\u2028 🏍️ \\u0000 $1 NULL`;

const providers = await startMockProviders();
afterAll(providers.stop);
const TOKEN_SECRET = 'the same secret on every server here';
const { newSite, newPath } = backupSites({ ...providers.env, TOKEN_SECRET });
const importId = randomUUID();
let club, file, stored, rider, leaver;

const osmOfLine = (line) => ({
  nodes: line.map(({ lat, lon }, at) => ({ id: at + 1, lat, lon })),
  ways: [
    { id: 1, refs: line.map((_, at) => at + 1), tags: { highway: 'secondary', name: 'Pass' } },
  ],
  relations: [],
});

/** Work that the server has accepted and not yet done. */
async function leaveWork() {
  const zip = newPath();
  await writeFile(zip, await zipOf({ 'a.gpx': gpxOf(makeRide(300, 9, 1e12).fixes, 'Waiting') }));
  await mediaStore(club.settings).put(importKey(importId), createReadStream(zip));
  await club.withDriver((db) =>
    db.query(`
      INSERT INTO imports (id, owner_id, name, bytes, total) VALUES ('${importId}', '${rider.id}', 'a.zip', 0, 1);
      UPDATE users SET status = 'deleted', deleted_at = now() WHERE id = '${leaver.id}';
      INSERT INTO pgboss.job (name, data, state) VALUES
        ('importUpload', '{"importId": "${importId}"}', 'active'), ('purgeAccounts', '{}', 'retry')`),
  );
}

beforeAll(async () => {
  club = await newSite({ embedded: true });
  const server = await club.start();
  const [friend, asking, blocking] = await Promise.all(
    ['passhunter', 'gravel_first', 'loud_pipes'].map((name) => createRider(server, name)),
  );
  leaver = await createRider(server, 'sold_it');
  const line = makeRide().fixes.filter((_, at) => at % 3 === 0);
  await importOsm(server, osmOfLine(line));
  const { id: friendsTripId } = await uploadRide(friend, makeRide(), { visibility: 'public' });
  await addPhoto(friend, { tripId: friendsTripId });
  const company = { friend, asking, blocking, friendsTripId };
  rider = await createBusyRider(server, providers.google, company);
  await jobsDone(server);
  await server.db.query(sql`
    UPDATE trips SET notes = ${ODD_TEXT}, max_speed_kmh = 0.1::float8 + 0.2::float8,
      followed = jsonb_build_array(${ODD_TEXT}::text, 12345678901234567890.10, null),
      outline = outline || ARRAY[${ODD_TEXT}::text, '', NULL]
    WHERE owner_id = ${rider.id} AND id <> ${rider.tripId}`);
  await server.db.query(sql`
    INSERT INTO covers (jpeg) VALUES (${Uint8Array.from({ length: 256 }, (_, at) => at)}), ('')`);
  await server.close();
  await leaveWork();
  stored = { contents: await club.contents(), files: await club.files() };
  file = await club.backUp();
}, 300_000);

test('a club moves to the other database and back with every row and file', async () => {
  expect((await stat(file)).mode & 0o777).toBe(0o600);
  const empty = Object.keys(stored.contents).filter((name) => stored.contents[name].length === 0);
  expect(empty.length).toBeLessThan(5);
  for (const kind of ['media/photos', 'media/imports', 'media/exports', '/graph/', '.pmtiles']) {
    expect(Object.keys(stored.files).join()).toContain(kind);
  }

  let latest = file;
  for (const site of [await newSite(), await newSite({ embedded: true })]) {
    expect(await site.restore(latest, true)).toMatchObject({ hasSameKey: true });
    expect({ contents: await site.contents(), files: await site.files() }).toEqual(stored);
    latest = await site.backUp();
    expect([...club.warnings, ...site.warnings]).toEqual([]);
  }
}, 300_000);

test.skipIf(!s3Url)(
  'its files move into a bucket, and out again',
  async () => {
    const site = await newSite(await createBucket());
    await site.restore(file, true);
    expect(Object.keys(await site.files()).join()).not.toContain('media');
    const onDisk = await newSite();
    await onDisk.restore(await site.backUp(), true);
    expect(await onDisk.files()).toEqual(stored.files);
  },
  300_000,
);

test('after a loss, access that may have been ended stays shut, and waiting work is done', async () => {
  const site = await newSite({ TOKEN_SECRET: 'another secret than the one before' });
  expect(await site.restore(file)).toMatchObject({ hasSameKey: false });
  const server = await site.start();
  for (const table of [sql`sessions`, sql`mail_tokens`, sql`group_links`, sql`live_sessions`]) {
    expect(stored.contents[table.text]).not.toEqual([]);
    expect(await server.db.query(sql`SELECT * FROM ${table}`)).toEqual([]);
  }
  const linkStatus = async () => (await fetch(`${server.url}/s/${rider.shareToken}`)).status;
  await createRider(server);
  expect(await linkStatus()).toBe(404);

  const body = { email: rider.email, password: PASSWORD };
  const api = apiAt(server.url, (await apiAt(server.url).ok('login', { body })).token);
  expect(await linkStatus()).toBe(200);
  await jobsDone(server);
  expect((await api.ok('listImports')).items[0]).toMatchObject({ id: importId, state: 'done' });
  expect(await server.db.query(sql`SELECT 1 FROM users WHERE id = ${leaver.id}`)).toEqual([]);
  expect(server.config.regions.current().regions).toHaveLength(1);
}, 300_000);
