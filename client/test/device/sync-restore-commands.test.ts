import { once } from 'node:events';
import { createServer, connect } from 'node:net';
import { expect, onTestFinished, test } from 'vitest';
import { backupSites } from '../../../server/test/backup/sites';
import { apiAt, newAddress, PASSWORD } from '../../../server/test/support/api';
import { commandLauncher } from '../../../server/test/support/command';
import { startPhone } from './support/simulated-phone';

const { newSite, newPath } = backupSites();
const launch = commandLauncher({});

async function command(site, ...args: string[]) {
  const run = launch(site.env, args);
  expect([await run.exited, run.errors]).toEqual([0, '']);
  return run.output;
}

/** One address that outlasts the server behind it. */
async function openFrontDoor(target: () => string) {
  const door = createServer((near) => {
    const far = connect(Number(new URL(target()).port), '127.0.0.1');
    near.pipe(far).pipe(near);
    for (const end of [near, far]) end.on('error', () => [near.destroy(), far.destroy()]);
  });
  await once(door.listen(0, '127.0.0.1'), 'listening');
  onTestFinished(() => void door.close());
  return `http://127.0.0.1:${door.address().port}`;
}

test('after "backup" and "restore", a phone brings back what came between them', async () => {
  const [lost, fresh, file] = [await newSite(), await newSite(), newPath()];
  let server = await lost.start();
  const login = { email: newAddress(), password: PASSWORD };
  const before = await apiAt(server.url).ok('register', {
    body: { ...login, displayName: 'hairpin' },
  });
  const api = apiAt(server.url, before.token);
  const phone = await startPhone(await openFrontDoor(() => server.url), before);
  onTestFinished(phone.close);
  const shared = await phone.ride({ visibility: 'friends', startedAt: '2026-05-01T08:00:00Z' });
  const deleted = await phone.ride();
  await phone.sync();
  const link = new URL((await api.ok('shareTrip', { params: { id: shared.id }, body: {} })).url);

  expect(await command(lost, 'backup', file)).toMatch(/^Backed up to /);
  const later = await phone.ride({ points: 900 });
  await phone.remove('trip', deleted.id);
  await api.ok('stopSharing', { params: { id: shared.id } });
  await phone.sync(2);
  await server.close();

  expect(await command(fresh, 'restore', file)).toContain('Riders sign in again');
  server = await fresh.start();
  const linkStatus = async () => (await fetch(server.url + link.pathname)).status;
  await phone.sync();
  expect([phone.expiredTokens, await linkStatus()]).toEqual([[before.token], 404]);

  const after = await apiAt(server.url).ok('login', { body: login });
  phone.signIn(after);
  await phone.sync(2);
  expect((await apiAt(server.url, after.token).ok('listTrips')).items).toMatchObject([
    { id: later.id, distanceM: later.distanceM, trackReady: true },
    { id: shared.id, shareToken: null },
  ]);
  expect(await linkStatus()).toBe(404);
  expect(await phone.unsent()).toEqual({ labels: [], waiting: 0, problems: [] });
}, 300_000);
