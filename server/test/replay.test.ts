import { distanceBetween } from '@moto/core/geo/distance';
import { decodePolyline } from '@moto/core/geo/polyline';
import { beforeAll, expect, test, vi } from 'vitest';
import { createRider } from './support/api';
import { expirePaid, makePaid } from './support/paid';
import { addPlan } from './support/plans';
import { relate } from './support/relations';
import { makeRide, uploadRide } from './support/rides';
import { suiteServer } from './support/suite-server';
import { putZone } from './support/zones';

const server = suiteServer();
const ride = makeRide();
let owner, friend, stranger, params;
beforeAll(async () => {
  [owner, friend, stranger] = await Promise.all([1, 2, 3].map(() => createRider(server)));
  await relate(server, owner, friend);
  for (const rider of [friend, stranger]) await makePaid(server, rider);
  params = { id: (await uploadRide(owner, ride, { visibility: 'public' })).id };
});

test('a free rider and an expired one are refused, and a purchase lets them in at once', async () => {
  const rider = await createRider(server);
  const status = async () => (await rider.call('getReplay', { params })).status;
  expect(await status()).toBe(402);
  await makePaid(server, rider);
  expect(await status()).toBe(200);
  await expirePaid(server, rider);
  expect(await status()).toBe(402);
});

test('only friends get speeds, while the owner allows it, and nobody gets a time', async () => {
  async function hasSpeeds(viewer) {
    const { chart, ...rest } = await viewer.ok('getReplay', { params });
    expect(Object.keys(rest).sort().join(' ')).toBe(
      'avgSpeedKmh breaks distanceM gaps ownerId polyline title',
    );
    expect(Object.keys(chart[0]).sort()).toEqual(['altM', 'distanceM', 'speedKmh']);
    return chart.some(({ speedKmh }) => speedKmh !== null);
  }
  expect([await hasSpeeds(friend), await hasSpeeds(stranger)]).toEqual([true, false]);
  await owner.ok('patchMe', { body: { showsSpeeds: false } });
  expect(await hasSpeeds(friend)).toBe(false);
});

test('the ends and a new zone are left out', async () => {
  const zone = await putZone(owner, ride.fixes[300]);
  const replay = await vi.waitFor(() => friend.ok('getReplay', { params }), { timeout: 30_000 });
  const line = decodePolyline(replay.polyline);
  const nearestM = (to) => Math.min(...line.map((place) => distanceBetween(place, to)));
  expect(replay.breaks.length).toBeGreaterThan(0);
  expect(nearestM(zone.centre)).toBeGreaterThan(499);
  expect(Math.min(nearestM(ride.fixes[0]), nearestM(ride.fixes.at(-1)))).toBeGreaterThan(199);
});

test('a plan has no replay', async () => {
  const plan = await addPlan(owner, { visibility: 'public' });
  expect((await friend.call('getReplay', { params: { id: plan.id } })).status).toBe(409);
});
