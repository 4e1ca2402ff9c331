import { once } from 'node:events';
import { mkdtempSync, rmSync, writeFileSync } from 'node:fs';
import { request } from 'node:http';
import { createServer } from 'node:net';
import { tmpdir } from 'node:os';
import { join } from 'node:path';
import { afterAll, expect, test, vi } from 'vitest';
import { apiAt, createRider, PASSWORD } from './support/api';
import { commandLauncher } from './support/command';
import { uploadRide } from './support/rides';
import { createPostgresDatabase, postgresUrl } from './support/test-database';

const scratch = mkdtempSync(join(tmpdir(), 'moto-command-'));
afterAll(() => rmSync(scratch, { recursive: true }));
const launch = commandLauncher({ DATA_DIR: join(scratch, 'data') });

async function expectRefusal(env, line, args?) {
  const run = launch(env, args);
  expect(await run.exited).toBe(1);
  expect(run.output.trimEnd().split('\n')).toEqual([expect.stringMatching(line)]);
}

const PRODUCTION = {
  NODE_ENV: 'production',
  TOKEN_SECRET: 's'.repeat(32),
  PUBLIC_URL: 'https://rides.example.com',
};

test.for([
  ['a port that is no number', { PORT: 'abc' }, /^PORT must be a whole number/],
  ['a short secret', { TOKEN_SECRET: 'short' }, /^TOKEN_SECRET must have at least 32/],
  [
    'production without its settings',
    { NODE_ENV: 'production', PUBLIC_URL: 'http://rides.example.com' },
    /^Production needs DATABASE_URL, TOKEN_SECRET, an https/,
  ],
  ['a map outside the demo', {}, /^--map is for the demo/, ['--map', 'alps.osm.pbf']],
  ['the demo in production', PRODUCTION, /do not run in production/, ['--demo']],
])('%s gets one clear line', ([, env, line, args]) => expectRefusal(env, line, args));

test('a data folder that is a file gets one clear line', async () => {
  writeFileSync(join(scratch, 'file'), '');
  await expectRefusal({ DATA_DIR: join(scratch, 'file') }, /^Cannot write to the data folder/);
});

test('a taken port, or a database that hangs up, gets one clear line', async () => {
  const other = createServer((socket) => socket.destroy()).listen(0, '127.0.0.1');
  await once(other, 'listening');
  const { port } = other.address();
  await expectRefusal({ PORT: `${port}` }, new RegExp(`^Port ${port} is already in use`));
  const DATABASE_URL = `postgres://moto:hush@127.0.0.1:${port}/moto`;
  await expectRefusal({ DATABASE_URL }, /^Cannot open the database at DATABASE_URL(?!.*hush)/);
  other.close();
});

test('the data folder is locked while in use, and survives kill -9 with every row', async () => {
  const first = launch({ LOG_LEVEL: 'info' });
  const url = await first.url();
  const rider = await createRider({ url });
  const trip = await uploadRide(rider);
  await fetch(`${url}/reset?token=mailed-secret&near=46.5,10.45`);
  await expectRefusal({}, /^The data folder .* is in use by another server/);
  first.child.kill('SIGKILL');
  await first.exited;

  expect(first.output).toContain('"route":"/recordings/:id/chunks"');
  for (const secret of [rider.token, rider.email, PASSWORD, 'mailed-secret', '46.5']) {
    expect(first.output).not.toContain(secret);
  }

  const second = launch({});
  const api = apiAt(await second.url(), rider.token);
  expect(await api.ok('getTrip', { params: { id: trip.id } })).toEqual(trip);

  // A request still on its way in when the server is told to stop is answered.
  const slow = request(`${await second.url()}/api/trips`, {
    method: 'POST',
    headers: { Authorization: `Bearer ${rider.token}`, Expect: '100-continue' },
  });
  await once(slow, 'continue');
  second.child.kill('SIGTERM');
  await vi.waitFor(() => expect(api.call('getMe')).rejects.toThrow('fetch failed'), 8000);
  const [response] = await once(slow.end('{"title":"Last one"}'), 'response');
  expect(response.resume().statusCode).toBe(201);
  expect(await second.exited).toBe(0);
});

test.runIf(postgresUrl)(
  'two production servers start together on one database, and outlive it',
  async () => {
    const database = await createPostgresDatabase();
    const env = { ...PRODUCTION, DATABASE_URL: database.url, DATA_DIR: join(scratch, 'shared') };
    const runs = [1, 2].map(() => launch(env));
    const [one, two] = await Promise.all(runs.map((run) => run.url()));
    const rider = await createRider({ url: one });
    const { status, headers } = await apiAt(two, rider.token).call('getMe');
    expect([status, headers.has('Strict-Transport-Security')]).toEqual([200, true]);

    await database.drop();
    for (const url of [one, two]) expect((await fetch(`${url}/health`)).status).toBe(503);
    for (const run of runs) run.child.kill('SIGTERM');
    for (const run of runs) expect(await run.exited, run.output).toBe(0);
  },
);
