import { randomUUID } from 'node:crypto';
import sql from 'sql-template-tag';
import { beforeEach, expect, test } from 'vitest';
import { exportedRelations } from '../src/services/friends/friend-export';
import { apiAt, createRider } from './support/api';
import { ask, answer, blockRider, namesIn, passDays, riderRows, stateOf } from './support/friends';
import { relate } from './support/relations';
import { addTrip, makeRide, uploadRide } from './support/rides';
import { suiteServer } from './support/suite-server';

const server = suiteServer();
let a, b;
beforeEach(async () => {
  [a, b] = await Promise.all([createRider(server, 'hairpin'), createRider(server, 'twin_cyl')]);
});

test('a request carries its note to both lists, and accepting makes friends', async () => {
  const note = '<b>Met you</b> at the pass';
  const { body: request } = await ask(a, b, { note });
  expect(request).toMatchObject({ requesterId: a.id, addresseeId: b.id, state: 'pending' });
  expect((await b.ok('listRequests')).items).toMatchObject([
    { id: a.id, note, relation: { state: 'incoming', requestId: request.id } },
  ]);
  const outgoing = { query: { direction: 'outgoing' } };
  expect((await a.ok('listRequests', outgoing)).items).toMatchObject([{ id: b.id, note }]);
  expect(await b.ok('countFriends')).toEqual({ friends: 0, incoming: 1 });

  expect((await answer(b, request, 'accepted')).body.state).toBe('accepted');
  expect(await namesIn(a, 'listFriends')).toEqual(['twin_cyl']);
  expect(await b.ok('countFriends')).toEqual({ friends: 1, incoming: 0 });
  expect(await namesIn(a, 'listRequests', outgoing.query)).toEqual([]);
  const told = await server.db.query(sql`
    SELECT user_id, kind FROM notifications WHERE user_id IN (${a.id}, ${b.id}) ORDER BY kind`);
  expect(told).toEqual([
    { userId: a.id, kind: 'friendAccepted' },
    { userId: b.id, kind: 'friendRequest' },
  ]);
});

test('a declined sender waits seven days, whatever they withdraw or block meanwhile', async () => {
  await answer(b, (await ask(a, b)).body, 'declined');
  await a.ok('endFriendship', { params: { userId: b.id } });
  await blockRider(a, b);
  await a.ok('unblockRider', { params: { userId: b.id } });
  expect((await ask(a, b)).error.message).toBe('You can send this rider a new request in 7 days.');
  await passDays(server, a, 6.99);
  expect((await ask(a, b)).error.message).toContain('in a day');
  await passDays(server, a, 0.02);
  expect((await ask(a, b)).body.state).toBe('pending');
});

test('a long note and a made-up cursor are refused by name', async () => {
  expect((await ask(a, b, { note: 'x'.repeat(201) })).error.fields.note).toContain('200');
  for (const route of ['listFriends', 'listRequests', 'listBlocked', 'searchRiders']) {
    const refused = await a.call(route, { query: { name: 'x', cursor: 'nonsense' } });
    expect(refused.error.fields, route).toHaveProperty('cursor');
  }
});

test('to a blocked rider the blocker is exactly as missing as nobody', async () => {
  const { body: request } = await ask(a, b);
  const { code } = await a.ok('getOwnInvite');
  await blockRider(a, b);
  const nobody = { id: randomUUID() };
  const tries = (rider, asked, invite) => [
    ask(b, rider),
    answer(b, asked, 'accepted'),
    b.call('getRider', { params: { id: rider.id } }),
    b.call('getInviter', { params: { code: invite } }),
    b.call('endFriendship', { params: { userId: rider.id } }),
    b.call('unblockRider', { params: { userId: rider.id } }),
  ];
  const outcomes = async (calls) => (await Promise.all(calls)).map((c) => [c.status, c.error]);
  expect(await outcomes(tries(a, request, code))).toEqual(
    await outcomes(tries(nobody, nobody, 'x')),
  );
  await blockRider(b, a);
  expect(await namesIn(b, 'listBlocked')).toEqual([]);
  expect(await namesIn(a, 'listBlocked')).toEqual(['twin_cyl']);
  expect(await exportedRelations(server.db, b.id)).toEqual({ friendships: [], blocks: [] });
  expect((await exportedRelations(server.db, a.id)).blocks).toMatchObject([{ riderId: b.id }]);
});

test('an invite finds a rider who hides from search, and marks the request', async () => {
  await a.ok('patchMe', { body: { searchable: false } });
  const { code, url } = await a.ok('getOwnInvite');
  expect(url).toBe(`${server.config.publicUrl}/invite/${code}`);
  const params = { code };
  expect(await apiAt(server.url).ok('getInviterName', { params })).toEqual({
    displayName: 'hairpin',
  });
  await ask(b, await b.ok('getInviter', { params }), { inviteCode: code });
  expect((await a.ok('listRequests')).items[0].relation.byInvite).toBe(true);
});

test('a profile has mutual friends, common ground, and totals in whole units', async () => {
  const [shared, suspended, onlyTheirs] = await riderRows(server, ['passhunter', 'gone', 'other']);
  for (const friend of [shared, suspended]) await relate(server, a, friend);
  for (const friend of [shared, suspended, onlyTheirs]) await relate(server, b, friend);
  await server.db.query(sql`UPDATE users SET status = 'suspended' WHERE id = ${suspended.id}`);
  for (const rider of [a, b]) await rider.ok('patchMe', { body: { pace: 'relaxed' } });
  const trip = await uploadRide(b, makeRide(600));

  const profile = await a.ok('getRider', { params: { id: b.id } });
  expect(profile).toMatchObject({ mutualFriends: 1, mutuals: [{ id: shared.id }] });
  expect(profile.inCommon.join()).toMatch(/relaxed/i);
  const distanceM = Math.round(trip.distanceM / 1000) * 1000;
  expect(distanceM).toBeGreaterThan(0);
  expect(profile.totals).toMatchObject({
    distanceM,
    longestM: distanceM,
    movingS: 0,
    rideCount: 1,
  });
  expect(JSON.stringify(profile)).not.toContain(b.email);
});

test('a profile counts a ride around New Year in its local year', async () => {
  for (const [startedAt, timeZone, km] of [
    ['2024-06-01T08:00Z', 'Europe/Rome', 1],
    ['2024-12-30T23:00Z', 'Pacific/Kiritimati', 2],
    ['2024-12-31T20:00Z', 'Europe/Rome', 4],
    ['2024-12-31T20:00Z', 'Pacific/Auckland', 8],
    ['2025-01-01T03:00Z', 'America/Denver', 16],
    ['2025-06-01T08:00Z', 'America/Denver', 32],
    ['2025-07-01T08:00Z', 'Europe/Rome', 64],
  ] as const) {
    const { id } = await addTrip(b, { timeZone });
    await server.db.query(
      sql`UPDATE trips SET started_at = ${startedAt}, distance_m = ${km * 1000} WHERE id = ${id}`,
    );
  }
  expect((await a.ok('getRider', { params: { id: b.id } })).totals).toMatchObject({
    rideCount: 7,
    longestM: 64_000,
    years: [
      { year: 2024, distanceM: 23_000 },
      { year: 2025, distanceM: 104_000 },
    ],
  });
});

test('lists page to their ends, friends by name', async () => {
  const names = Array.from({ length: 45 }, (_, at) => `pager ${String(at).padStart(2, '0')}`);
  for (const other of await riderRows(server, names.toReversed())) {
    await relate(server, a, other);
    await relate(server, other, b, 'pending');
  }
  expect(await namesIn(a, 'listFriends')).toEqual(names);
  expect((await namesIn(b, 'listRequests')).sort()).toEqual(names);
  expect(await namesIn(b, 'searchRiders', { name: 'pager' })).toEqual(names);
});

// PGlite takes transactions one at a time, so the races bite only with TEST_DATABASE_URL set.
test('requests from both sides at once end in one friendship', async () => {
  for (let round = 0; round < 15; round++) {
    const sent = await Promise.all([ask(a, b), ask(b, a), ask(a, b), ask(b, a)]);
    expect(new Set(sent.map(({ body }) => body.id)).size).toBe(1);
    expect(await stateOf(a, b)).toBe('friends');
    await a.ok('endFriendship', { params: { userId: b.id } });
  }
});

test('a block that races an accept or a request leaves nothing between the two', async () => {
  for (let round = 0; round < 30; round++) {
    const request = round % 2 ? (await ask(a, b)).body : null;
    const [raced] = await Promise.all([
      request ? answer(b, request, 'accepted') : ask(b, a),
      blockRider(a, b),
    ]);
    expect([200, 201, 404]).toContain(raced.status);
    await a.ok('unblockRider', { params: { userId: b.id } });
    expect(await stateOf(a, b)).toBe('none');
  }
});
