import { execFile } from 'node:child_process';
import { existsSync, rmSync } from 'node:fs';
import { join } from 'node:path';
import { promisify } from 'node:util';
import sql from 'sql-template-tag';
import { afterAll, beforeAll, describe, expect, onTestFinished, test } from 'vitest';
import { startBuiltServer } from '../../bench/built-server';
import { generatedNetwork, junctionAt } from '../../bench/generated-network';
import { pruneSharedRegions, regionKey } from '../src/services/map/shared-regions';
import { mediaStore } from '../src/services/media/media-store';
import { apiAt, createRider, PASSWORD } from './support/api';
import { download } from './support/images';
import { importOsm } from './support/maps';
import { addPhoto, mediaFiles, sendPhoto } from './support/photos';
import { makeRide } from './support/rides';
import { createBucket, keysIn, openLine, s3Url } from './support/test-bucket';
import { createPostgresDatabase, postgresUrl } from './support/test-database';
import { startTestServer } from './support/test-server';
import { finishedExport, gpxOf, importUpload, unzip, zipOf } from './support/transfer';

const BUILDER = new URL('../../scripts/lib/build.mjs', import.meta.url);
const PATIENTLY = { timeout: 45_000 };

describe.skipIf(!s3Url || !postgresUrl)('servers with a data folder each and one bucket', () => {
  let postgres, line, env, store, front, back;
  /** Only `back` runs jobs, and only `front` is reached through the line. */
  const start = (more = {}, workers = false) =>
    startTestServer({ ...env, ...more }, workers ? {} : { workers: false });
  const stored = () => keysIn(store, 'photos', 'imports', 'exports');

  beforeAll(async () => {
    [postgres, line] = [await createPostgresDatabase(), await openLine()];
    const shared = { DATABASE_URL: postgres.url, TOKEN_SECRET: 'a secret that both servers share' };
    env = { ...(await createBucket()), ...shared, LOG_LEVEL: 'silent' };
    [front, back] = [await start({ S3_ENDPOINT: line.url }), await start({}, true)];
    store = mediaStore(back.config);
  }, 120_000);
  afterAll(async () => {
    await Promise.all([front.close(), back.close()]);
    line.close();
    await postgres.drop();
  });

  test('share photos, an import, an export and the purge', { timeout: 120_000 }, async () => {
    const rider = await createRider(front);
    const photo = await addPhoto(rider, { avatar: true });
    const jpeg = await download(photo.url.replace(front.url, back.url));
    expect(jpeg.toString('hex', 0, 2)).toBe('ffd8');

    const imported = await importUpload(
      rider,
      await zipOf({ 'a.gpx': gpxOf(makeRide(300).fixes) }),
    );
    expect(imported).toMatchObject({ state: 'done', files: [{ outcome: 'imported' }] });

    expect(await finishedExport(rider)).toMatchObject({ state: 'done' });
    const { ticket } = await rider.ok('createExportTicket');
    const files = await unzip(await apiAt(front.url).ok('downloadExport', { query: { ticket } }));
    expect(files[`photos/${photo.id}.jpg`]).toEqual(jpeg);
    expect(Object.keys(files).filter((name) => name.endsWith('.gpx'))).toHaveLength(1);
    for (const server of [front, back]) {
      await expect.poll(() => mediaFiles(server), PATIENTLY).toEqual([]);
    }

    await rider.ok('deleteAccount', { body: { password: PASSWORD } });
    await expect.poll(stored, PATIENTLY).toEqual([]);
  });

  test('acknowledge nothing while the store is away, and carry on after', async () => {
    const rider = await createRider(front);
    const face = await addPhoto(rider, { avatar: true });
    const ETag = (await fetch(face.url, { method: 'HEAD' })).headers.get('ETag');
    const before = await stored();
    line.cut();
    onTestFinished(line.mend);
    const unavailable = { status: 503, error: { code: 'storageUnavailable' } };
    expect(await sendPhoto(rider, { avatar: true })).toMatchObject(unavailable);
    const file = { name: 'a.gpx', bytes: gpxOf(makeRide(50).fixes) };
    expect(await rider.call('startImport', { file })).toMatchObject(unavailable);
    expect((await fetch(face.url)).status).toBe(503);
    const again = { 'If-None-Match': ETag, 'Cache-Control': 'max-age=0' };
    expect((await fetch(face.url, { headers: again })).status).toBe(304);

    expect(await stored()).toEqual(before);
    expect((await rider.ok('listImports')).items).toEqual([]);
    expect(await front.db.query(sql`SELECT id FROM photos WHERE owner_id = ${rider.id}`)).toEqual([
      { id: face.id },
    ]);
    line.mend();
    expect((await sendPhoto(rider, { avatar: true })).error).toBeUndefined();
  });

  test('an upload that is refused is not kept', async () => {
    const rider = await createRider(front);
    await front.db.query(sql`UPDATE users SET storage_bytes = 2e10 WHERE id = ${rider.id}`);
    const file = { name: 'a.gpx', bytes: gpxOf(makeRide(50).fixes) };
    expect((await rider.call('startImport', { file })).error.code).toBe('storageFull');
    expect(await keysIn(store, 'imports')).toEqual([]);
  });

  test('all route on a map that one of them imported', { timeout: 180_000 }, async () => {
    const waypoints = [junctionAt(0, 0), junctionAt(5, 5)].map(({ lat, lon }) => ({ lat, lon }));
    const routeOn = async (server) =>
      (await createRider(server)).ok('findRoute', { body: { waypoints, mode: 'fastest' } });
    const regionsOf = (server) => server.config.regions.current().regions;

    await importOsm(back, generatedNetwork(8));
    await expect.poll(() => regionsOf(front), PATIENTLY).toHaveLength(1);
    expect(await routeOn(front)).toEqual(await routeOn(back));

    // As after a restore: the bucket lacks the region, and one server has it.
    const [{ folder, graphDir }] = regionsOf(front);
    await store.remove(regionKey(folder));
    rmSync(graphDir, { recursive: true });
    await front.config.regions.refresh(front.db);
    expect(regionsOf(front)).toEqual([]);
    await back.config.regions.refresh(back.db);
    await expect.poll(() => regionsOf(front), PATIENTLY).toHaveLength(1);
    expect(existsSync(graphDir)).toBe(true);

    const late = await start();
    onTestFinished(late.close);
    expect(regionsOf(late)).toMatchObject([{ folder }]);
    await pruneSharedRegions(back.db, back.config);
    expect(await keysIn(store, 'maps')).toEqual([regionKey(folder)]);
  });

  test('the bundled command can use the bucket too', { timeout: 180_000 }, async () => {
    const script = `import('${BUILDER}').then(({ buildServer }) => buildServer())`;
    await promisify(execFile)(process.execPath, ['-e', script]);
    const settings = { PORT: '0', DATA_DIR: join(back.dataDir, 'bundled'), LOG_LEVEL: 'error' };
    const built = await startBuiltServer({ ...env, ...settings });
    onTestFinished(built.close);
    const imported = await importUpload(
      await createRider(built),
      gpxOf(makeRide(50).fixes),
      'a.gpx',
    );
    expect(imported.state).toBe('done');
  });
});
