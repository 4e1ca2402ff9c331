import { mkdtempSync, readFileSync, rmSync } from 'node:fs';
import { tmpdir } from 'node:os';
import { join } from 'node:path';
import { setTimeout as sleep } from 'node:timers/promises';
import fc from 'fast-check';
import sqlite from 'node-sqlite3-wasm';
import { expect, onTestFinished, test } from 'vitest';
import { PLAN_KIND } from '@/features/queued/plan-writes';
import { readLastBike, readRiderOfLiveRide, wasBatteryExplained } from '@/recorder/ride-record';
import { listBikes } from '@/store/records/bikes';
import { operationsOn } from '@/store/records/outbox';
import { unsentPhotos } from '@/store/records/photo-queue';
import { listPhotos } from '@/store/records/photos';
import { readPullCursor } from '@/store/records/pull-cursor';
import { appendFixes, readChunks, readFixes, sealRecording } from '@/store/records/recordings';
import { ownBlocks } from '@/store/records/relations';
import { listTrips } from '@/store/records/trip-index';
import { readTrip } from '@/store/records/trips';
import { readUnsent } from '@/store/records/unsent';
import { readValue, writeValue } from '@/store/records/values';
import { listZones, zoneOffers } from '@/store/records/zones';
import { createPhone, DETAILS } from './support/recorder-rig';
import { sampleFixes } from './support/sample-rides';
import { openTestDatabase } from './support/test-database';

const ACCOUNT = 'https://rides.example.com|0b0e7c1e-6d0c-4f5a-9d53-3c1f0a6e2b11';

function fileWith(script: string) {
  const folder = mkdtempSync(join(tmpdir(), 'moto-device-'));
  onTestFinished(() => rmSync(folder, { recursive: true }));
  const file = join(folder, 'device.db');
  const connection = new sqlite.Database(file);
  connection.exec(script);
  connection.close();
  return file;
}

test('statements sent during a transaction neither see it nor roll back with it', async () => {
  const database = await openTestDatabase();
  const failing = database.transaction(async (sql) => {
    await writeValue(sql, ACCOUNT, 'inside', 1);
    await sleep(20);
    throw new Error('Interrupted');
  });
  await sleep(5);
  const outside = [
    readValue(database, ACCOUNT, 'inside'),
    writeValue(database, ACCOUNT, 'outside', 2),
  ];
  await expect(failing).rejects.toThrow('Interrupted');
  expect(await outside[0]).toBeNull();
  expect(await readValue(database, ACCOUNT, 'outside')).toBe(2);
});

test('a full disk is reported as such, and keeps every earlier fix', async () => {
  const database = await openTestDatabase();
  const fixes = sampleFixes(400);
  const append = (from: number, to: number) =>
    database.transaction((sql) => appendFixes(sql, ACCOUNT, 'ride', from, fixes.slice(from, to)));
  await append(0, 5);
  await database.all('PRAGMA max_page_count = 1');
  await expect(append(5, 400)).rejects.toThrow(/full/);
  await database.all('PRAGMA max_page_count = 100000');
  await append(5, 400);
  expect(await readFixes(database, ACCOUNT, 'ride')).toEqual(fixes);
});

test('fixes come back as written, however they are batched and sealed', async () => {
  const fixes = sampleFixes(6000);
  const batch = fc.record({
    size: fc.oneof(fc.nat(3), fc.nat(1200), fc.constant(512)),
    seal: fc.boolean(),
  });
  await fc.assert(
    fc.asyncProperty(fc.array(batch, { maxLength: 5 }), async (batches) => {
      const database = await openTestDatabase();
      let count = 0;
      for (const { size, seal } of batches) {
        const before = await readChunks(database, ACCOUNT, 'ride');
        await appendFixes(database, ACCOUNT, 'ride', count, fixes.slice(count, (count += size)));
        if (seal) expect(await sealRecording(database, ACCOUNT, 'ride')).toBe(count);
        expect((await readChunks(database, ACCOUNT, 'ride')).slice(0, before.length)).toEqual(
          before,
        );
      }
      expect(await readFixes(database, ACCOUNT, 'ride')).toEqual(fixes.slice(0, count));
      database.close();
    }),
    { seed: 7, numRuns: 40 },
  );
});

test('a database of format 2 opens with its ride, points and unsent writes', async () => {
  const script = readFileSync(new URL('fixtures/device-format-2.sql', import.meta.url), 'utf8');
  const database = await openTestDatabase(fileWith(script));
  const [{ id }] = (await listTrips(database, ACCOUNT)).items;
  const trip = (await readTrip(database, ACCOUNT, id))!;
  const fixes = await readFixes(database, ACCOUNT, trip.ranges[0].recordingId);
  expect(trip.title).toBe('Stelvio');
  expect(fixes).toHaveLength(30);
  expect(fixes[0].t).toBe(Date.parse('2026-07-12T07:00:00Z'));
  expect(await readFixes(database, ACCOUNT, 'unfinished')).toHaveLength(2);
  expect(await listBikes(database, ACCOUNT)).toMatchObject([{ model: 'Transalp', rideCount: 1 }]);
  expect((await readUnsent(database, ACCOUNT)).labels).toHaveLength(2);
  database.close();
});

test('a database of format 4 opens with its ride in progress, photos, zones and blocks', async () => {
  const script = readFileSync(new URL('fixtures/device-format-4.sql', import.meta.url), 'utf8');
  const phone = await createPhone({ file: fileWith(script) });
  const { database } = phone;
  const [{ id: tripId, title }] = (await listTrips(database, ACCOUNT)).items;
  expect(title).toBe('Gavia');
  expect(await listPhotos(database, ACCOUNT, { tripId })).toMatchObject([{ state: 'pending' }]);
  expect(await listZones(database, ACCOUNT)).toMatchObject([
    { name: 'Home', pending: false },
    { name: 'Work', pending: true },
  ]);
  expect(await zoneOffers(database, ACCOUNT, [{ lat: 46.2, lon: 10.2 }])).toEqual([]);
  expect(await ownBlocks(database, ACCOUNT)).toHaveLength(1);
  expect(await readPullCursor(database, ACCOUNT)).toEqual({
    since: 1783839600000,
    hasPulled: true,
  });
  expect(await readLastBike(database, ACCOUNT)).toBe('5c2e8a71-3b9d-4e06-8f14-7a6b0d1c9e55');
  expect(await wasBatteryExplained(database)).toBe(true);

  phone.ride(12);
  expect(await readRiderOfLiveRide(database, phone.now)).toBe(ACCOUNT);
  const recorder = phone.launch();
  await recorder.open(ACCOUNT);
  await recorder.start();
  await recorder.receive(phone.ride(8));
  await recorder.stop();
  const saved = await readTrip(database, ACCOUNT, await recorder.save(DETAILS));
  expect(saved).toMatchObject({ ranges: [{ from: 0, to: 20 }], timeZone: 'Europe/Paris' });
  database.close();
});

test('a database of format 5 opens with a group and its photo still waiting', async () => {
  const scripts = [4, 5].map((format) =>
    readFileSync(new URL(`fixtures/device-format-${format}.sql`, import.meta.url), 'utf8'),
  );
  const database = await openTestDatabase(fileWith(scripts.join('')));
  const [group] = await operationsOn(database, ACCOUNT, PLAN_KIND);
  expect(group).toMatchObject({ route: 'createGroup', input: { body: { name: 'Col Club' } } });
  expect(await unsentPhotos(database, ACCOUNT)).toContainEqual(
    expect.objectContaining({ groupId: group.input.body.id, awaitsGroup: 1 }),
  );
  database.close();
});

test('a database from a newer app is refused, not changed', async () => {
  await expect(openTestDatabase(fileWith('PRAGMA user_version = 999'))).rejects.toThrow(
    /newer version/,
  );
});
