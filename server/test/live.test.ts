import { randomUUID } from 'node:crypto';
import { offsetBy } from '@moto/core/geo/distance';
import sql from 'sql-template-tag';
import { describe, expect, onTestFinished, test } from 'vitest';
import { exportedLiveSessions } from '../src/services/live/live-export';
import { createLiveHub } from '../src/services/live/hub';
import { apiAt, PASSWORD } from './support/api';
import { groupOf, ridersNamed } from './support/groups';
import {
  beatOf,
  endLive,
  goLive,
  ON_THE_PASS,
  posOf,
  report,
  ridingNow,
  signal,
  startLive,
  watching,
} from './support/live';
import { expirePaid, makePaid } from './support/paid';
import { relate } from './support/relations';
import { connectSocket } from './support/sockets';
import { suiteServer } from './support/suite-server';
import { putZone } from './support/zones';

const server = suiteServer();

/** A live rider, and a friend who pays nothing and watches. */
async function onTheRoad(fields = {}) {
  const [rider, friend] = await ridersNamed(server, 'hairpin', 'twin_cyl');
  await relate(server, rider, friend);
  const session = await goLive(server, rider, fields);
  return { rider, friend, session, app: await watching(server, friend) };
}

const storedAs = ({ id }) => server.db.first(sql`SELECT * FROM live_sessions WHERE id = ${id}`);
const ERASED = {
  state: 'ended',
  lastLat: null,
  lastLon: null,
  startCircle: null,
  signalPlace: null,
};
const north = (metres: number) => offsetBy(ON_THE_PASS, metres, 0);
const refusalOf = async (rider, body) => (await rider.call('reportLive', { body })).error?.code;
const gone = ({ id }) => ({ type: 'liveEnded', sessionId: id });

describe('going live', () => {
  test('takes the paid tier, which may then run out mid-ride', async () => {
    const [rider] = await ridersNamed(server, 'hairpin');
    expect(await startLive(rider)).toMatchObject({ status: 402, error: { code: 'paidTier' } });
    const session = await goLive(server, rider);
    expect((session.endsAt - session.now) / 3_600_000).toBeCloseTo(12, 1);
    expect(session).toMatchObject({ userId: rider.id, audience: 'friends', state: 'active' });

    await expirePaid(server, rider);
    expect((await startLive(rider)).status).toBe(402);
    expect((await startLive(rider, {}, session.id)).body.endsAt).toBe(session.endsAt);
    expect(await report(rider, posOf(session))).toEqual({ now: expect.any(Number) });
    await endLive(rider, session);
    expect((await startLive(rider)).status).toBe(402);
  });

  test('viewers get the very message, by socket or HTTP, and a newcomer the last one', async () => {
    const { rider, friend, session, app } = await onTheRoad();
    expect(app.snapshot.items).toMatchObject([{ status: 'locating', position: null }]);
    const [first, second] = [posOf(session), posOf(session, north(170))];
    await (await connectSocket(server, rider.token)).send(first);
    const { now } = await report(rider, second);
    expect(await app.heard()).toEqual([first, second]);

    const { snapshot } = await watching(server, friend, { sessionId: session.id });
    const position = { ...north(170), speedMs: 17.5, t: second.t };
    expect(snapshot.items).toMatchObject([{ rider: { id: rider.id }, status: 'riding', position }]);
    expect(snapshot.items[0].heardAt).toBeLessThanOrEqual(now);

    await app.send({ type: 'unwatch' });
    await report(rider, posOf(session));
    expect(await app.heard()).toEqual([]);
  });

  test("only a session's own rider can send to it, take its id or end it", async () => {
    const { rider, friend, session, app } = await onTheRoad();
    await makePaid(server, friend);
    for (const message of [posOf(session), beatOf(session, 'paused')]) {
      expect(await app.send(message)).toMatchObject({ error: { code: 'liveEnded' } });
    }
    expect((await startLive(friend, {}, session.id)).error.code).toBe('liveEnded');
    await endLive(friend, session);
    expect(await app.heard()).toEqual([]);
    expect(await refusalOf(rider, posOf(session))).toBeUndefined();
  });

  test('late, future-dated, repeated and out-of-order positions are ignored', async () => {
    const { rider, session, app } = await onTheRoad();
    const first = posOf(session);
    await report(rider, first);
    const wrong = [
      ['late', -31_000],
      ['future', 600_000],
      ['outOfOrder', 0],
      ['outOfOrder', -1],
    ] as const;
    for (const [ignored, byMs] of wrong) {
      const message = posOf(session, { ...north(900), t: first.t + byMs });
      expect(await report(rider, message)).toMatchObject({ ignored });
    }
    const [overtaken, last] = [posOf(session), posOf(session)];
    const { send } = await connectSocket(server, rider.token);
    await Promise.all([send(last), send(overtaken)]);
    expect(await app.heard()).toEqual([first, last]);
  });

  test('a server that is still starting does not take a running session for ended', async () => {
    const { rider, session } = await onTheRoad();
    let release;
    const held = new Promise((resolve) => (release = resolve));
    // Its writes are slow, and its notifications come straight back to it.
    async function query(statement) {
      if (statement.text.includes('UPDATE live_sessions')) await held;
      if (!statement.text.includes('pg_notify')) return server.db.query(statement);
      for (const parcel of statement.values.at(-1)) hub.hear(JSON.parse(parcel));
      return [];
    }
    const hub = createLiveHub({ ...server.db, query }, server.log, server.url);
    const opening = hub.open(() => undefined);
    onTestFinished(() => (release(), opening.then(() => hub.close())));
    expect(await hub.report(rider.id, posOf(session))).toEqual({ now: expect.any(Number) });
  });

  test('a pause erases the position, and a lost fix keeps it', async () => {
    const { rider, friend, session } = await onTheRoad();
    await report(rider, posOf(session));
    await report(rider, beatOf(session, 'locating'));
    expect(await ridingNow(friend)).toMatchObject([{ status: 'locating', position: ON_THE_PASS }]);
    await report(rider, { ...beatOf(session, 'paused'), ...ON_THE_PASS });
    expect(await ridingNow(friend)).toMatchObject([{ status: 'paused', position: null }]);
  });
});

describe('nobody is followed home', () => {
  test('inside a zone viewers hear a heartbeat, and no place of a signal', async () => {
    const { rider, friend, session, app } = await onTheRoad();
    await putZone(rider, ON_THE_PASS);
    await report(rider, posOf(session, north(2000)));
    await app.heard();
    const inside = posOf(session, north(250));
    await report(rider, inside);
    expect(await app.heard()).toEqual([{ ...beatOf(session, 'hidden'), t: inside.t }]);

    await signal(rider, session, 'help', ON_THE_PASS);
    const [shown] = await ridingNow(friend);
    expect(shown).toMatchObject({ status: 'hidden', position: null, signal: { place: null } });
    expect(await storedAs(session)).toMatchObject({ signalPlace: null });
  });

  test('a zone added mid-ride hides what was already sent', async () => {
    const { rider, session, app } = await onTheRoad();
    await report(rider, posOf(session));
    await signal(rider, session, 'stopping', ON_THE_PASS);
    await app.heard();
    await putZone(rider, ON_THE_PASS);
    await report(rider, posOf(session));
    const heard = await app.heard();
    expect(heard[0].item).toMatchObject({ status: 'hidden', signal: { place: null } });
    expect(JSON.stringify(heard)).not.toContain('"lat"');
  });

  test('the start of the ride is hidden with no zone, also on the way back', async () => {
    const { rider, session, app } = await onTheRoad({ start: ON_THE_PASS });
    for (const metres of [0, 200, 450, 200, 0]) await report(rider, posOf(session, north(metres)));
    const types = (await app.heard()).map(({ type }) => type);
    expect(types).toEqual(['beat', 'beat', 'pos', 'beat', 'beat']);
    expect((await storedAs(session)).startCircle).not.toMatchObject(ON_THE_PASS);
  });

  test('a start well inside a zone adds nothing to its shape', async () => {
    const [rider] = await ridersNamed(server, 'hairpin');
    await putZone(rider, ON_THE_PASS);
    const session = await goLive(server, rider, { start: ON_THE_PASS });
    expect(await storedAs(session)).toMatchObject({ startCircle: null });
  });

  test('a rider who hides their speeds hides them here too', async () => {
    const { rider, friend, session, app } = await onTheRoad();
    await report(rider, posOf(session));
    await rider.ok('patchMe', { body: { showsSpeeds: false } });
    expect(await ridingNow(friend)).toMatchObject([{ position: { speedMs: null } }]);
    await report(rider, posOf(session));
    expect((await app.heard()).at(-1)).toMatchObject({ type: 'pos', speedMs: null });
  });
});

describe('the end', () => {
  const ENDS = {
    Stop: ({ rider, session }) => endLive(rider, session),
    'going live again': async ({ rider }) =>
      startLive(rider, { groupId: (await groupOf(rider)).id }),
    '12 hours': async ({ rider, session }) => {
      await server.db.query(sql`
        UPDATE live_sessions SET started_at = now() - interval '12 hours' WHERE id = ${session.id}`);
      // The server has to learn of the earlier start.
      await ridingNow(rider);
    },
  };
  test.for(Object.entries(ENDS))('%s erases the position for good', async ([, end]) => {
    const ride = await onTheRoad({ start: north(5000) });
    const { rider, friend, session, app } = ride;
    await report(rider, posOf(session));
    await signal(rider, session, 'fuel', ON_THE_PASS);
    await server.db.query(
      sql`UPDATE live_sessions SET last_lat = 46, last_lon = 10 WHERE id = ${session.id}`,
    );
    await end(ride);

    expect(await refusalOf(rider, posOf(session))).toBe('liveEnded');
    await expect.poll(() => storedAs(session), { timeout: 20_000 }).toMatchObject(ERASED);
    expect((await app.heard()).at(-1)).toEqual(gone(session));
    expect(await ridingNow(friend)).toEqual([]);
    const [exported] = await exportedLiveSessions(server.db, rider.id);
    expect(exported).toMatchObject({ id: session.id, state: 'ended', lastLat: null });
    expect((await startLive(rider, {}, session.id)).error.code).toBe('liveEnded');
  });

  const CLOSINGS = {
    'signing out': (rider) => rider.ok('logout'),
    'deleting the account': (rider) => rider.ok('deleteAccount', { body: { password: PASSWORD } }),
    'a suspension': ({ id }) =>
      server.db.query(sql`UPDATE users SET status = 'suspended' WHERE id = ${id}`),
  };
  test.for(Object.entries(CLOSINGS))('%s leaves nothing', async ([, close]) => {
    const { rider, session, app } = await onTheRoad();
    await report(rider, posOf(session));
    await close(rider);
    expect((await app.heard()).at(-1)).toEqual(gone(session));
    expect(await storedAs(session)).toBeUndefined();
  });

  test('a Stop that overtakes its start wins, and signing out elsewhere ends nothing', async () => {
    const { rider, session } = await onTheRoad();
    const id = randomUUID();
    await endLive(rider, { id });
    expect((await startLive(rider, {}, id)).error.code).toBe('liveEnded');

    const body = { email: rider.email, password: PASSWORD };
    await apiAt(server.url, (await apiAt(server.url).ok('login', { body })).token).ok('logout');
    expect(await refusalOf(rider, posOf(session))).toBeUndefined();
  });
});

test('signals reach the audience, and only "need help" notifies it', async () => {
  const { rider, friend, session, app } = await onTheRoad();
  const inbox = async () => (await friend.ok('listNotifications')).items;
  await report(rider, beatOf(session, 'paused'));
  await signal(rider, session, 'fuel');
  expect((await app.heard()).at(-1).item.signal).toMatchObject({ kind: 'fuel', place: null });
  expect(await inbox()).toEqual([]);

  await signal(rider, session, 'help', ON_THE_PASS);
  await signal(rider, session, 'help', ON_THE_PASS);
  expect((await app.heard()).at(-1).item.signal).toMatchObject({ place: ON_THE_PASS });
  const quote = expect.stringContaining('not an emergency service');
  expect(await inbox()).toMatchObject([{ link: `/live?rider=${rider.id}`, quote }]);

  await rider.ok('clearSignal', { params: { id: session.id } });
  expect(await ridingNow(friend)).toMatchObject([{ signal: null }]);
  expect(await inbox()).toEqual([]);

  await signal(rider, session, 'help');
  await endLive(rider, session);
  expect(await inbox()).toHaveLength(1);
  await rider.ok('endFriendship', { params: { userId: friend.id } });
  expect(await inbox()).toEqual([]);
});
