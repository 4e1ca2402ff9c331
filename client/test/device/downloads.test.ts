import { glyphPath, sizeOnDevice } from '@moto/core/packs/pack-layout';
import { readPart } from '@moto/core/packs/pack-part';
import fc from 'fast-check';
import { beforeAll, expect, test, vi } from 'vitest';
import { writeDownloads } from '@/store/records/region-downloads';
import { writeValue } from '@/store/records/values';
import { importDemoMap } from '../../../server/test/support/maps';
import { expirePaid, makePaid } from '../../../server/test/support/paid';
import savedByFormat1 from './fixtures/offline-regions-1.json';
import { downloadingPhone } from './support/download-rig';
import type { Fate } from './support/flaky-link';
import { setUpWorld } from './support/sync-world';

const GB = 1e9;
const PART = 'POST /packs/part';
const box = { minLat: 42.54, minLon: 1.56, maxLat: 42.58, maxLon: 1.62 };

const world = setUpWorld();
beforeAll(() => importDemoMap(world.server()), 120_000);

async function setUp() {
  const rider = await world.newRider();
  await makePaid(world.server(), rider.user);
  const plan = await rider.api('planPack', { body: { box } });
  const phone = await downloadingPhone(world.server().url, rider.token);
  const app = await phone.launch();

  /** Gives the requests for one part a fate. */
  function atPart(part: number, fate: () => Fate | Promise<Fate>) {
    phone.link.fate = ({ route, body }) =>
      route === PART && JSON.parse(String(body)).part === part ? fate() : 'pass';
  }
  async function download(given = plan) {
    await app.add('Canillo', given);
    await app.resume();
  }
  /** The one region is ready, and the disk holds the server's files and no others. */
  async function expectWhole() {
    const files = [];
    for (let part = 0; part < plan.parts; part++) {
      const body = { box: plan.box, revision: plan.revision, part };
      files.push(...readPart(await rider.api('getPackPart', { body }), body));
    }
    const sizeBytes = sizeOnDevice(files);
    expect(phone.regions).toMatchObject([{ state: 'ready', progress: 1, note: null, sizeBytes }]);
    expect(phone.store.files.size).toBe(files.length);
    for (const { path, bytes } of files) {
      const stored = await phone.store.read(phone.regions[0]!.id, path);
      expect(Buffer.compare(stored!, bytes), path).toBe(0);
    }
  }
  return { rider, plan, phone, app, atPart, download, expectWhole };
}

test('a region is queued, downloaded and ready, for its own account, until it is deleted', async () => {
  const { phone, plan, download, expectWhole } = await setUp();
  await download();
  await expectWhole();
  const steps = phone.history.flat();
  expect([...new Set(steps.map(({ state }) => state))]).toEqual(['queued', 'downloading', 'ready']);
  expect(new Set(steps.map(({ progress }) => progress)).size).toBe(plan.parts + 1);

  await phone.launch({ account: 'another' });
  expect(phone.regions).toEqual([]);
  const app = await phone.launch();
  expect(phone.regions).toMatchObject([{ name: 'Canillo', state: 'ready', ...box }]);
  await app.remove(phone.regions[0]!.id);
  await phone.launch();
  expect([phone.regions.length, phone.store.files.size]).toEqual([0, 0]);
});

test('after a lost network it carries on by itself, from the part that was missing', async () => {
  const { phone, atPart, download, expectWhole } = await setUp();
  atPart(1, () => 'dropAnswer');
  await download();
  expect(phone.regions).toMatchObject([
    { state: 'queued', note: expect.stringMatching(/Waiting for a connection/) },
  ]);
  phone.link.mend();
  for (const retry of [...phone.timers]) retry();
  await vi.waitUntil(() => phone.regions[0]!.state === 'ready', 60_000);
  await expectWhole();
  expect(phone.partsAsked().filter((part) => part === 0)).toHaveLength(1);
});

test('a kill halfway through storing a part costs that part alone', async () => {
  const { phone, plan, download, expectWhole } = await setUp();
  const { write } = phone.store;
  let writes = 0;
  phone.store.write = async (id, files) => {
    if (++writes !== 2) return write(id, files);
    await write(id, [{ path: files[0]!.path, bytes: files[0]!.bytes.subarray(0, 9) }]);
    phone.kill();
  };
  await download();
  await (await phone.launch()).resume();
  await expectWhole();
  expect(phone.partsAsked()).toEqual([0, 1, ...[...Array(plan.parts).keys()].slice(1)]);
});

test('any mix of breaks and relaunches ends in the same files', async () => {
  const { phone, plan, expectWhole } = await setUp();
  const mishap = fc.constantFrom<Fate | 'kill'>('pass', 'dropRequest', 'dropAnswer', 429, 'kill');
  const run = fc.asyncProperty(fc.array(mishap, { minLength: 3, maxLength: 6 }), async (fates) => {
    let app = await phone.launch();
    phone.link.fate = () => {
      const fate = fates.shift() ?? 'pass';
      if (fate === 'kill') phone.kill();
      return fate === 'kill' ? 'pass' : fate;
    };
    await app.add('Canillo', plan);
    await app.resume();
    while (phone.regions[0]!.state === 'queued' || phone.regions[0]!.state === 'downloading') {
      app = await phone.launch();
      await app.resume();
    }
    await expectWhole();
    await (await phone.launch()).remove(phone.regions[0]!.id);
  });
  await fc.assert(run, { seed: 8, numRuns: 4 });
});

test('a map that has changed is fetched afresh, with none of the old files kept', async () => {
  const { phone, app, atPart, download, expectWhole } = await setUp();
  atPart(1, () => 'dropRequest');
  await download();
  phone.kill();
  await app.resume();
  await phone.store.write(phone.regions[0]!.id, [{ path: 'graph/1.bin', bytes: Buffer.of(1) }]);
  await phone.database.run(
    `UPDATE stored_values SET value = json_set(value, '$.regions[0].plan.revision', ?)`,
    ['0'.repeat(16)],
  );
  phone.link.mend();
  await (await phone.launch()).resume();
  await expectWhole();
  expect(phone.history.flat().map(({ note }) => note)).toContainEqual(
    expect.stringContaining('started again'),
  );
});

test('a file that does not read back as it was sent fails the region, until a retry', async () => {
  const { phone, app, download, expectWhole } = await setUp();
  const { write } = phone.store;
  phone.store.write = (id, files) =>
    write(
      id,
      files.map(({ path, bytes }) => ({ path, bytes: bytes.subarray(1) })),
    );
  await download();
  expect(phone.regions).toMatchObject([
    { state: 'failed', progress: 0, note: expect.stringMatching(/could not store/) },
  ]);
  phone.store.write = write;
  await app.retry(phone.regions[0]!.id);
  await app.resume();
  await expectWhole();

  phone.store.files.clear();
  await phone.launch();
  expect(phone.regions).toMatchObject([
    { state: 'failed', progress: 0, note: expect.stringMatching(/no longer/) },
  ]);
});

test('a server that keeps failing is given up on, with its message', async () => {
  const { phone, app, atPart, download } = await setUp();
  atPart(0, () => 500);
  await download();
  expect(phone.regions).toMatchObject([{ state: 'queued' }]);
  for (let tries = 0; tries < 4; tries++) await app.resume();
  expect(phone.regions).toMatchObject([{ state: 'failed', note: 'Answered 500.' }]);
});

test('the three limits refuse a download, and count what is still queued', async () => {
  const { phone, app, plan } = await setUp();
  phone.link.cut();
  const add = (gigabytes: number) => app.add('Alps', { ...plan, sizeBytes: gigabytes * GB });
  await expect(add(2.001)).rejects.toThrow('up to 2 GB');
  phone.store.capacity = 2 * GB;
  await expect(add(1.8)).rejects.toThrow('Not enough storage');
  const twoAtOnce = await Promise.allSettled([add(1), add(1)]);
  expect(twoAtOnce.map(({ status }) => status)).toEqual(['fulfilled', 'rejected']);

  phone.store.capacity = 64 * GB;
  for (const gigabytes of [2, 2, 2, 1]) await add(gigabytes);
  await expect(add(0.01)).rejects.toThrow('up to 8 GB');
  await app.remove(phone.regions[0]!.id);
  await add(0.01);
  expect(phone.regions).toHaveLength(5);
});

test('the total counts the regions of every account on the device', async () => {
  const { phone, app, plan } = await setUp();
  phone.link.cut();
  phone.store.capacity = 64 * GB;
  const alps = { name: 'Alps', plan, state: 'ready', storedParts: plan.parts, note: null } as const;
  const theirs = ['a', 'b', 'c', 'd'].map((id) => ({ ...alps, id, storedBytes: 1.75 * GB }));
  await writeDownloads(phone.database, 'two', theirs);
  await expect(app.add('Jura', { ...plan, sizeBytes: 1.1 * GB })).rejects.toThrow(
    'Those of other accounts on this device take 7 GB.',
  );
  await app.add('Jura', { ...plan, sizeBytes: GB });
  expect(phone.regions).toHaveLength(1);
});

test('a disk that fills up meanwhile stops the download before it is full', async () => {
  const { phone, atPart, download } = await setUp();
  atPart(0, () => ((phone.store.capacity = 0.5 * GB), 'pass'));
  await download();
  expect(phone.regions).toMatchObject([
    { state: 'failed', note: expect.stringMatching(/Not enough storage/) },
  ]);
  expect(phone.partsAsked()).toEqual([0]);
});

test('a download waits while the subscription has lapsed, and carries on when it is back', async () => {
  const { phone, app, rider, atPart, download, expectWhole } = await setUp();
  atPart(1, () => expirePaid(world.server(), rider.user).then(() => 'pass'));
  await download();
  expect(phone.refusals).toContain(402);
  phone.paid = false;
  phone.link.mend();
  const asked = phone.partsAsked();
  await app.resume();
  expect(phone.partsAsked()).toEqual(asked);
  expect(phone.regions).toMatchObject([{ state: 'queued' }]);

  await makePaid(world.server(), rider.user);
  phone.paid = true;
  await app.resume();
  await expectWhole();
});

test('deleting leaves no file, under a download and after a kill halfway', async () => {
  const { phone, app, download } = await setUp();
  const { write, remove } = phone.store;
  let removing: Promise<void> | undefined;
  phone.store.write = async (id, files) => {
    removing = app.remove(id);
    await vi.waitUntil(() => phone.regions.length === 0);
    await write(id, files);
  };
  await download();
  await removing;
  expect([phone.partsAsked(), phone.store.files.size]).toEqual([[0], 0]);

  phone.store.write = write;
  await download();
  phone.store.remove = () => Promise.reject(new Error('Killed.'));
  await expect(app.remove(phone.regions[0]!.id)).rejects.toThrow('Killed.');
  phone.store.remove = remove;
  await phone.launch();
  expect([phone.regions.length, phone.store.files.size]).toEqual([0, 0]);
});

test('regions saved in format 1 open', async () => {
  const { phone } = await setUp();
  const { id } = savedByFormat1.regions[0]!;
  await writeValue(phone.database, 'one', 'offline-regions', savedByFormat1);
  await phone.store.write(id, [{ path: glyphPath('0-255'), bytes: Buffer.of(1) }]);
  await phone.launch();
  expect(phone.regions).toMatchObject([
    { id, name: 'Pyrenees', state: 'ready', sizeBytes: 8_800_000, minLat: 42.4, maxLon: 1.8 },
  ]);
});
