import { randomBytes } from 'node:crypto';
import {
  createReadStream,
  mkdirSync,
  mkdtempSync,
  readdirSync,
  readFileSync,
  rmSync,
  writeFileSync,
} from 'node:fs';
import { tmpdir } from 'node:os';
import { dirname, join } from 'node:path';
import { buffer } from 'node:stream/consumers';
import fc from 'fast-check';
import { afterAll, beforeAll, describe, expect, onTestFinished, test, vi } from 'vitest';
import { readSettings } from '../src/config/settings';
import { regionFiles } from '../src/services/map/regions-folder';
import { fetchRegion, regionKey } from '../src/services/map/shared-regions';
import { checkMediaStore } from '../src/services/media/check-store';
import { mediaStore } from '../src/services/media/media-store';
import { clientFor } from '../src/services/media/s3-client';
import { removeStrays, UNCLAIMED_MS } from '../src/services/media/unclaimed-files';
import { createBucket, keysIn, openLine, s3Url } from './support/test-bucket';

const scratch = mkdtempSync(join(tmpdir(), 'moto-store-'));
afterAll(() => rmSync(scratch, { recursive: true }));
const settingsFor = (env = {}) => readSettings({ DATA_DIR: mkdtempSync(`${scratch}/`), ...env });

const MEGABYTE = randomBytes(2 ** 20);
/** Enough for an upload in parts. */
const LARGE = Array.from({ length: 34 }, () => MEGABYTE);

async function* flowing(pieces, failure?) {
  yield* pieces;
  if (failure) throw failure;
}

function writeOnDisk({ dataDir }, key, content) {
  const path = join(dataDir, 'media', key);
  mkdirSync(dirname(path), { recursive: true });
  writeFileSync(path, content);
}

describe.for(['disk', 'S3'])('on %s', (kind) => {
  const check = test.skipIf(kind === 'S3' && !s3Url);
  let settings, store;
  beforeAll(async () => {
    settings = settingsFor(kind === 'S3' && s3Url ? await createBucket() : {});
    store = mediaStore(settings);
  });
  const contentOf = async (key) => buffer((await store.read(key)).stream);

  async function beginAndDie(key) {
    if (!settings.bucket) return writeOnDisk(settings, `${key}.part`, 'half');
    const s3 = await clientFor(settings.bucket);
    const place = { Bucket: settings.bucket.name, Key: key };
    const { UploadId } = await s3.createMultipartUpload(place);
    await s3.uploadPart({ ...place, UploadId, PartNumber: 1, Body: 'half' });
  }

  check('what is put comes back, however it was cut into pieces', async () => {
    const pieces = fc.array(fc.uint8Array({ maxLength: 300 }), { maxLength: 5 });
    const roundTrip = fc.asyncProperty(pieces, fc.boolean(), async (given, atOnce) => {
      const whole = Buffer.concat(given);
      const { bytes } = await store.put('any/a.bin', atOnce ? whole : flowing(given));
      const file = await store.read('any/a.bin');
      expect([bytes, file.bytes]).toEqual([whole.length, whole.length]);
      expect(await buffer(file.stream)).toEqual(whole);
    });
    const examples = [true, false].map((atOnce) => [[], atOnce]);
    await fc.assert(roundTrip, { seed: 9, numRuns: 25, examples });
  });

  check('a large file arrives whole, and one that fails halfway replaces nothing', async () => {
    await store.put('large/a.zip', flowing(LARGE));
    const failure = new Error('The source broke.');
    await expect(store.put('large/a.zip', flowing(LARGE, failure))).rejects.toBe(failure);
    await expect(store.put('large/b.zip', flowing([MEGABYTE], failure))).rejects.toBe(failure);
    const absent = createReadStream(join(scratch, 'absent'));
    await expect(store.put('large/c.zip', absent)).rejects.toThrow('ENOENT');
    expect((await contentOf('large/a.zip')).equals(Buffer.concat(LARGE))).toBe(true);
    expect(await keysIn(store, 'large')).toEqual(['large/a.zip']);
  });

  check('a listing keeps to its folder, and a removal to its key', async () => {
    const keys = ['some/0f/a.jpg', 'some/b', 'some/b.jpg'];
    for (const key of [...keys, 'something/c']) await store.put(key, Buffer.from(key));
    expect(await keysIn(store, 'some', 'none')).toEqual(keys);
    await store.remove('some/b');
    await store.remove('some/b');
    expect(await store.read('some/b')).toBeNull();
    expect(await keysIn(store, 'some')).toEqual(['some/0f/a.jpg', 'some/b.jpg']);
  });

  check('what a killed server began is never read, and can be removed', async () => {
    for (const name of ['a', 'ab', 'c']) await beginAndDie(`begun/${name}`);
    expect(await store.read('begun/a')).toBeNull();
    await store.remove('begun/a');
    await store.remove('begun/c.part');
    await store.put('begun/new', MEGABYTE);
    await removeStrays(settings, 'begun', ['begun/ab']);
    expect(await keysIn(store, 'begun')).toEqual(['begun/ab.part', 'begun/new']);
  });

  check('a sweep spares an upload under way, and takes one that stopped long ago', async () => {
    async function* sweptHalfway() {
      yield* LARGE;
      const begun = () => keysIn(store, 'flying');
      await expect.poll(begun, { timeout: 60_000 }).toEqual(['flying/a.zip.part']);
      await removeStrays(settings, 'flying', []);
      yield MEGABYTE;
    }
    await store.put('flying/a.zip', sweptHalfway());
    expect((await contentOf('flying/a.zip')).length).toBe(35 * 2 ** 20);

    await beginAndDie('stopped/a');
    // Only the sweep reads this clock: a request's signature needs the true time.
    const later = vi.spyOn(Date, 'now').mockReturnValueOnce(Date.now() + 2 * UNCLAIMED_MS);
    onTestFinished(() => later.mockRestore());
    await removeStrays(settings, 'stopped', []);
    expect(await keysIn(store, 'stopped')).toEqual([]);
  });

  check.for(['../a', 'a/../b', '/a', 'a//b', 'a/b?c', ''])('%j is no key', async (key) => {
    await expect(store.put(key, MEGABYTE)).rejects.toThrow('Not a media key');
    await expect(store.read(key)).rejects.toThrow('Not a media key');
    await expect(store.remove(key)).rejects.toThrow('Not a media key');
  });

  check('a region stored in format 1 unpacks, and a cut one leaves nothing', async () => {
    const archive = readFileSync(join(import.meta.dirname, 'fixtures/region-1.zip'));
    const { root, mapFile, graphDir } = regionFiles(settings.dataDir, 'valley');
    await store.put(regionKey('valley'), archive.subarray(0, -30));
    await expect(fetchRegion(settings, 'valley')).rejects.toThrow();
    expect(readdirSync(dirname(root))).toEqual([]);

    await store.put(regionKey('valley'), archive);
    await fetchRegion(settings, 'valley');
    expect(readFileSync(mapFile, 'utf8')).toBe('the map');
    expect(readFileSync(join(graphDir, '7.tile'), 'utf8')).toBe('the roads');
  });
});

test('a bucket needs all its settings, and the demo never uses one', () => {
  expect(() => readSettings({ S3_BUCKET: 'rides', S3_ACCESS_KEY: 'a' })).toThrow(
    'also needs S3_ENDPOINT, S3_SECRET_KEY.',
  );
  expect(() => readSettings({ S3_ENDPOINT: 'files.example.com' })).toThrow('S3_ENDPOINT must be');
  const env = {
    S3_ENDPOINT: 'https://files.example.com',
    S3_BUCKET: 'rides',
    S3_ACCESS_KEY: 'a',
    S3_SECRET_KEY: 'b',
  };
  expect(readSettings(env).bucket).toMatchObject({ name: 'rides' });
  expect(readSettings(env, { demo: true }).bucket).toBeUndefined();
  expect(readSettings(env, { memory: true }).bucket).toBeUndefined();
});

test.skipIf(!s3Url)('the check at start names what is wrong, and leaves nothing', async () => {
  const env = await createBucket();
  const line = await openLine();
  onTestFinished(line.close);
  line.cut();
  for (const [change, message] of [
    [{ S3_SECRET_KEY: 'mistyped' }, 'Check S3_SECRET_KEY.'],
    [{ S3_ACCESS_KEY: 'mistyped' }, 'Check S3_ACCESS_KEY.'],
    [{ S3_BUCKET: 'mistyped' }, 'correct S3_BUCKET.'],
    [{ S3_ENDPOINT: line.url }, 'Check S3_ENDPOINT'],
  ]) {
    await expect(checkMediaStore(settingsFor({ ...env, ...change }))).rejects.toThrow(message);
  }

  const settings = settingsFor(env);
  await checkMediaStore(settings);
  expect(await keysIn(mediaStore(settings), 'checks')).toEqual([]);
  writeOnDisk(settings, 'photos/0f/a.jpg', 'a photo');
  await expect(checkMediaStore(settings)).rejects.toThrow('Copy them into the bucket');
});
