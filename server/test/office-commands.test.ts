import { spawn, spawnSync } from 'node:child_process';
import { once } from 'node:events';
import { mkdtempSync, readdirSync, readFileSync, rmSync, statSync, writeFileSync } from 'node:fs';
import { tmpdir } from 'node:os';
import { join } from 'node:path';
import { afterAll, beforeAll, expect, test, vi } from 'vitest';
import { createRider, type TestRider } from './support/api';
import { FROM_SOURCE, launchCommand } from './support/command';
import { jpeg } from './support/images';
import { linkTo, sendReport } from './support/office';
import { addPhoto } from './support/photos';
import { uploadRide } from './support/rides';

const scratch = mkdtempSync(join(tmpdir(), 'moto-office-'));
const env = { PATH: process.env.PATH, PORT: '0', DATA_DIR: join(scratch, 'data') };
const addressFile = join(env.DATA_DIR, 'admin.json');

async function run(...args: string[]) {
  const child = spawn(process.execPath, [...FROM_SOURCE, ...args], { env });
  let [output, problem] = ['', ''];
  child.stdout.on('data', (text) => (output += text));
  child.stderr.on('data', (text) => (problem += text));
  const [code] = await once(child, 'close');
  return code === 0 ? output && JSON.parse(output) : { code, problem: problem.trim() };
}

function file(name: string, content: string | Buffer) {
  writeFileSync(join(scratch, name), content);
  return join(scratch, name);
}

const server = launchCommand(FROM_SOURCE, { ...env, LOG_LEVEL: 'debug' });

let url: string, rider: TestRider, witness: TestRider;
beforeAll(async () => {
  url = await server.url();
  [rider, witness] = [await createRider({ url }), await createRider({ url }, 'twin_cyl')];
}, 120_000);
afterAll(async () => {
  server.child.kill('SIGKILL');
  await server.exited;
  rmSync(scratch, { recursive: true });
});
vi.setConfig({ testTimeout: 180_000 });

test('the admin API wants its key, which only the owner of the data folder can read', async () => {
  const { port, key } = JSON.parse(readFileSync(addressFile, 'utf8'));
  const ask = async (origin: string, token: string) =>
    (await fetch(`${origin}/office/reports`, { headers: { Authorization: `Bearer ${token}` } }))
      .status;
  expect(await ask(`http://127.0.0.1:${port}`, key)).toBe(200);
  expect(await ask(`http://127.0.0.1:${port}`, rider.token)).toBe(401);
  expect(await ask(`${url}/api`, key)).toBe(401);
  expect(statSync(addressFile).mode & 0o077).toBe(0);
});

test('the operator grants the paid tier and takes it back', async () => {
  const { proExpiresAt } = await run('account', 'grant', witness.email, '30');
  expect((Date.parse(proExpiresAt) - Date.now()) / 86_400_000).toBeCloseTo(30, 0);
  expect(await witness.ok('getEntitlement')).toMatchObject({ isPro: true, source: 'grant' });
  expect((await run('account', 'grant', witness.id, 'a year')).problem).toContain('whole number');
  expect(await run('account', 'grant', witness.id, '0')).toMatchObject({ proExpiresAt: null });
});

test('a post is published from a file as Notepad saves it, changed and withdrawn', async () => {
  const text = Buffer.from('\uFEFF# Cols d’été\r\n\r\nAll **open**.\r\n', 'utf16le');
  const cover = file('cover.jpg', await jpeg());
  const { id } = await run('post', 'publish', file('post.md', text), '--cover', cover);
  const read = () => rider.call('getPost', { params: { id } });
  expect((await read()).body).toMatchObject({
    title: 'Cols d’été',
    body: 'All **open**.',
    coverUrl: expect.stringContaining(url),
  });
  await run('post', 'change', id, '--title', 'Cols', '--no-cover');
  expect((await read()).body).toMatchObject({ title: 'Cols', coverUrl: null, teaser: 'All open.' });
  await run('post', 'withdraw', id);
  expect((await read()).status).toBe(404);
});

test('a report is listed, shown with its photos and resolved', async () => {
  const trip = await uploadRide(rider, undefined, { visibility: 'public', title: 'A\u009b2Jb' });
  const photo = await addPhoto(rider, { tripId: trip.id });
  await sendReport(witness, 'trip', trip.id);

  const listed = spawnSync(process.execPath, [...FROM_SOURCE, 'report', 'list'], { env }).stdout;
  expect(`${listed}`).toContain('"text": "A\\u009b2Jb"');
  const [{ id }] = JSON.parse(`${listed}`);
  await run('report', 'show', id, '--photos', join(scratch, 'seen'));
  expect(readdirSync(join(scratch, 'seen'))).toEqual([`${photo.id}.jpg`]);
  expect(await run('report', 'resolve', id, 'removed')).toMatchObject({ outcome: 'removed' });
  expect((await rider.ok('listTrips')).items).toEqual([]);
});

test('a role and a suspension take effect in the running server', async () => {
  const other = await createRider({ url });
  await run('account', 'role', other.email.toUpperCase(), 'staff');
  expect((await other.call('listReports')).status).toBe(200);
  await run('account', 'suspend', other.id);
  expect((await other.call('getMe')).status).toBe(401);
});

test('each mistake gets one clear line', async () => {
  const runs = await Promise.all([
    run('account', 'restore', 'nobody@example.com'),
    run('post', 'publish', join(scratch, 'missing.md')),
    run('post', 'publish', file('untitled.md', 'Only text')),
    run('remove', 'trip', crypto.randomUUID()),
  ]);
  expect(runs).toEqual(
    [/^No account has.*$/, /^Cannot read .*$/, /^Begin the file.*$/, /^This trip is not.*$/].map(
      (line) => ({ code: 1, problem: expect.stringMatching(line) }),
    ),
  );
});

test('no share token reaches the log', async () => {
  const trip = await uploadRide(rider, undefined, { visibility: 'public' });
  const link = await linkTo(rider, trip);
  for (const address of [link.url, `${link.url}/%E0`, `${link.url}/preview.png`]) {
    await (await fetch(address)).arrayBuffer();
  }
  await vi.waitUntil(() => server.output.includes('preview.png'), 10_000);
  expect(server.output).not.toContain(link.token);
});

test('with the server killed, a command takes the lock itself', async () => {
  server.child.kill('SIGKILL');
  await server.exited;
  expect(await run('account', 'role', rider.email, 'editor')).toMatchObject({ role: 'editor' });
  expect(await run('account', 'restore', rider.email)).toMatchObject({ role: 'editor' });
});
