import { mkdir, mkdtemp, rm } from 'node:fs/promises';
import { tmpdir } from 'node:os';
import { join } from 'node:path';
import sql from 'sql-template-tag';
import { beforeAll, expect, onTestFinished, test } from 'vitest';
import { deleteAccount } from '../src/services/identity/deletion.service';
import { photoKey } from '../src/services/media/photo-files';
import { startServer } from '../src/start-server';
import { purgeAccounts } from '../src/workers/purge.worker';
import { apiAt, createRider, PASSWORD } from './support/api';
import { befriend, createBusyRider, type Company } from './support/busy-rider';
import { mailedToken, mailsTo } from './support/mail';
import { newVisitor } from './support/mock-provider';
import { addPhoto, mediaFiles } from './support/photos';
import { providerSuite } from './support/provider-suite';
import { makeRide, uploadRide } from './support/rides';
import { importRoads } from './support/sections';
import type { TestServer } from './support/test-server';
import { everythingStored, jobsDone, tracesIn } from './support/traces';
import { finishedExport } from './support/transfer';

const { server, google, signInAt } = await providerSuite();
const guest = () => apiAt(server.url);
const purge = () => purgeAccounts(server, new AbortController().signal);
const UUID = /[0-9a-f]{8}(?:-[0-9a-f]{4}){3}-[0-9a-f]{12}/g;

let company: Company;
beforeAll(async () => {
  const [friend, asking, blocking] = await Promise.all(
    ['passhunter', 'gravel_first', 'loud_pipes'].map((name) => createRider(server, name)),
  );
  await importRoads(server, [{ line: makeRide().fixes }]);
  const { id } = await uploadRide(friend, makeRide(), { visibility: 'public' });
  await addPhoto(friend, { tripId: id });
  await befriend(asking, friend);
  await asking.ok('createComment', { body: { targetType: 'trip', targetId: id, text: 'Lovely' } });
  await finishedExport(friend);
  company = { friend, asking, blocking, friendsTripId: id };
});

/** Deletes as the route does, on a server that dies before the job runs. */
async function deleteWithoutPurge({ db }: Pick<TestServer, 'db'>, id: string) {
  const { passwordHash } = await db.one(sql`SELECT password_hash FROM users WHERE id = ${id}`);
  await db.transaction((tx) => deleteAccount({ ...tx, enqueue: async () => {} }, id, passwordHash));
}

async function settled() {
  await jobsDone(server);
  return everythingStored(server);
}
const withoutJobs = (stored: Record<string, string>) =>
  Object.fromEntries(Object.entries(stored).filter(([place]) => !place.startsWith('pgboss.')));
const idsIn = (stored: Record<string, string>) =>
  new Set(Object.values(withoutJobs(stored)).join().match(UUID));

test('after the purge no table and no file refers to the rider, and others have lost nothing', async () => {
  const before = await settled();
  const rider = await createBusyRider(server, google, company);
  await server.db.query(sql`
    INSERT INTO pgboss.archive SELECT *, now() FROM pgboss.job WHERE state = 'completed'`);
  const during = await settled();

  const linked = await server.db.query<{ name: string }>(sql`
    SELECT DISTINCT 'public.' || conrelid::regclass AS name FROM pg_constraint
    WHERE confrelid = 'users'::regclass`);
  const untried = linked.filter(({ name }) => !during[name].includes(rider.id));
  expect(untried, 'the busy rider must leave a row in every table').toEqual([]);

  // No rider's own rows are in these. A table that is added must be filled above, or named here.
  const unchanged = Object.keys(during).filter(
    (place) => place.startsWith('public.') && during[place] === before[place],
  );
  expect(unchanged.sort()).toEqual(
    [
      'covers',
      'map_places',
      'map_regions',
      'migrations',
      'posts',
      'provider_visits',
      'section_regions',
    ].map((name) => `public.${name}`),
  );
  const othersIds = idsIn(before);
  const newIds = [...idsIn(during)].filter((id) => !othersIds.has(id));
  const marks = [rider.id, rider.email, rider.name, rider.shareToken, ...newIds];
  expect(tracesIn(during, marks).length).toBeGreaterThan(100);

  await rider.ok('deleteAccount', { body: { password: PASSWORD } });
  expect(tracesIn(await settled(), [rider.id, rider.email, rider.name])).toEqual([]);

  // What the friend made or was handed stays theirs. Once it goes, nothing new is left.
  for (const [table, kept] of [
    [sql`getaways`, 3],
    [sql`groups`, 2],
  ] as const) {
    const own = sql`DELETE FROM ${table} WHERE owner_id = ${company.friend.id} RETURNING id`;
    expect(await server.db.query(own)).toHaveLength(kept);
  }
  await server.db.query(sql`DELETE FROM notifications WHERE kind IN ('groupOwner', 'getawayOff')`);
  const after = await settled();
  // The photo of the rider's own group went before the purge. Its job holds the id of no file.
  expect(tracesIn(after, marks)).toEqual([expect.stringMatching(/^pgboss.job: /)]);
  // A closed link leaves its token's hash, which leads nowhere, so that the token never returns.
  // Blocking the rider moved the blocker's own revision on.
  // On PostgreSQL, rate counts stand under a keyed hash until they lapse.
  const changed = Object.keys(withoutJobs({ ...before, ...after })).filter(
    (place) => after[place] !== before[place] && place !== 'cluster.rate_counts',
  );
  expect(changed.sort()).toEqual(['public.revisions', 'public.share_links', 'public.users']);
  expect(idsIn(after)).toEqual(othersIds);
});

test('before the purge the rider is hidden, shut out, and their address is free', async () => {
  const rider = await createBusyRider(server, google, company);
  const { friend, friendsTripId } = company;
  const { photos } = await friend.ok('getTrip', { params: { id: rider.tripId } });
  const views = async () => [
    (await friend.call('getRider', { params: { id: rider.id } })).status,
    (await friend.call('getTrip', { params: { id: rider.tripId } })).status,
    (await guest().call('getLinkedTrip', { params: { token: rider.shareToken } })).status,
    (await fetch(photos[0].url)).status,
  ];
  expect(await views()).toEqual([200, 200, 200, 200]);
  await jobsDone(server);
  await deleteWithoutPurge(server, rider.id);

  expect(await views()).toEqual([404, 404, 404, 404]);
  const lists = [
    await friend.ok('listComments', { query: { targetType: 'trip', targetId: friendsTripId } }),
    await friend.ok('getFeed'),
    await friend.ok('listNotifications'),
    await friend.ok('searchRiders', { query: { name: rider.name } }),
  ];
  expect(JSON.stringify(lists)).not.toMatch(new RegExp(`${rider.id}|${rider.name}`));
  expect((await rider.call('getMe')).status).toBe(401);
  const login = { email: rider.email, password: PASSWORD };
  expect((await guest().call('login', { body: login })).error.code).toBe('accountDeleted');
  expect((await signInAt(google, rider.visitor)).error.code).toBe('accountDeleted');

  const { user } = await guest().ok('register', { body: { ...login, displayName: 'fresh' } });
  await mailedToken(server, rider.email, 'confirm', 2);
  await purge();
  expect((await guest().ok('login', { body: login })).user.id).toBe(user.id);
  expect(mailsTo(server, rider.email)).toHaveLength(1);
});

test('it takes the password or, where there is none, the typed word', async () => {
  const rider = await createRider(server);
  for (const body of [{}, { confirmation: 'DELETE' }, { password: 'a guess' }]) {
    expect((await rider.call('deleteAccount', { body })).error.fields).toHaveProperty('password');
  }
  const visitor = newVisitor();
  const { token, user } = (await signInAt(google, visitor)).body;
  const api = apiAt(server.url, token);
  for (const body of [{}, { confirmation: 'yes' }, { password: PASSWORD }]) {
    expect((await api.call('deleteAccount', { body })).error.fields).toHaveProperty('confirmation');
  }
  await api.ok('deleteAccount', { body: { confirmation: 'Delete ' } });
  await jobsDone(server);
  expect((await signInAt(google, visitor)).body.user.id).not.toBe(user.id);
});

test('a purge that fails halfway holds up no other, and finishes on its next run', async () => {
  const [stuck, next] = [await createRider(server), await createRider(server)];
  await addPhoto(stuck, { avatar: true });
  await jobsDone(server);
  const { fileId } = await server.db.one(
    sql`SELECT file_id FROM photos WHERE owner_id = ${stuck.id}`,
  );
  const obstacle = join(server.dataDir, 'media', `${photoKey(fileId, 'full')}.part`);
  await mkdir(obstacle);
  for (const { id } of [stuck, next]) await deleteWithoutPurge(server, id);

  await expect(purge()).rejects.toThrow();
  expect(tracesIn(await settled(), [next.id])).toEqual([]);
  await rm(obstacle, { recursive: true });
  await purge();
  expect(tracesIn(await settled(), [stuck.id, stuck.email, fileId])).toEqual([]);
});

test('a server that was stopped before the purge finishes it when it starts', async () => {
  const dataDir = await mkdtemp(join(tmpdir(), 'moto-social-'));
  const start = () => startServer({ PORT: '0', DATA_DIR: dataDir });
  let running = await start();
  onTestFinished(async () => {
    await running.close();
    await rm(dataDir, { recursive: true });
  });
  const rider = await createRider(running);
  await addPhoto(rider, { avatar: true });
  await deleteWithoutPurge(running, rider.id);
  await running.close();

  running = await start();
  await jobsDone({ ...running, dataDir });
  expect(await running.db.query(sql`SELECT id FROM users`)).toEqual([]);
  expect(await mediaFiles({ dataDir })).toEqual([]);
});
