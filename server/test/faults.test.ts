import { setImmediate } from 'node:timers/promises';
import pg from 'pg';
import { pino } from 'pino';
import { expect, onTestFinished, test, vi } from 'vitest';
import { openJobQueue } from '../src/db/jobs';
import { asOutage, DatabaseDown, outageRefusal } from '../src/db/outage';
import { openInMemory } from '../src/db/pglite-driver';
import { migratedSnapshot } from './support/test-database';

const failure = (code?: string, message = 'No.') => Object.assign(new Error(message), { code });
const refusedBySql = (code: string, message = 'No.') =>
  Object.assign(new pg.DatabaseError(message, 0, 'error'), { code });

test.each([
  ['a closed port', failure('ECONNREFUSED', ''), 503],
  ['a name that does not resolve', failure('EAI_AGAIN'), 503],
  ['a cut connection', failure(undefined, 'Connection terminated unexpectedly'), 503],
  ['a database that is starting', refusedBySql('57P03'), 503],
  ['a standby', refusedBySql('25006'), 503],
  ['its full disk', refusedBySql('53100'), 507],
  ['a statement about connections', refusedBySql('42703', 'no column "connected"'), undefined],
  ['a wrong argument', failure('ERR_INVALID_ARG_TYPE'), undefined],
])('from the database client, %s', (_, error, status) => {
  expect(outageRefusal(asOutage(error))?.status).toBe(status);
});

test('a full disk is named, and another host’s silence is not blamed on the database', () => {
  expect(outageRefusal(failure('ENOSPC'))).toMatchObject({ status: 507, code: 'diskFull' });
  expect(outageRefusal(failure('ECONNREFUSED'))).toBeUndefined();
});

test('a job is kept while its worker lives, through an outage, and handed on once it dies', async () => {
  const log = pino({ level: 'silent' });
  const database = await openInMemory(await migratedSnapshot());
  let isDown = false;
  const driver = {
    ...database,
    soleUser: undefined,
    query: (...call) =>
      isDown ? Promise.reject(new DatabaseDown(failure())) : database.query(...call),
  };
  vi.useFakeTimers({ toFake: ['setInterval', 'clearInterval'] });
  const queue = await openJobQueue(driver, log);
  onTestFinished(async () => {
    await queue.stop();
    await database.close();
    vi.useRealTimers();
  });
  async function beat(times: number) {
    while (times-- > 0) {
      vi.advanceTimersByTime(5000);
      await setImmediate();
      for (let turn = 0; turn < 3; turn++) await database.query('SELECT 1');
    }
  }
  const jobs = async () =>
    (
      await database.query(`
        SELECT name, state, retry_count FROM pgboss.job WHERE name NOT LIKE '%pgboss%' ORDER BY name`)
    ).rows.map((row) => Object.values(row).join(' '));

  let finish;
  const run = vi
    .fn(() => new Promise<void>((resolve) => (finish = resolve)))
    .mockRejectedValueOnce(new DatabaseDown(failure()));
  await queue.send(driver, 'prune', {});
  await queue.work('prune', run);
  await vi.waitUntil(() => finish, 60_000);

  // Two jobs of other processes. One has ended its process at every try.
  await database.query(`
    INSERT INTO pgboss.job (name, state, retry_limit, retry_count)
    VALUES ('countRides', 'active', 8, 0), ('redrawTrips', 'active', 8, 8);
    UPDATE pgboss.job SET started_on = now() - interval '1 hour' WHERE state = 'active'`);
  isDown = true;
  await beat(3);
  isDown = false;
  await beat(1);
  expect(await jobs()).toEqual(['countRides active 0', 'prune active 0', 'redrawTrips active 8']);
  await beat(3);
  expect(await jobs()).toEqual(['countRides retry 0', 'prune active 0', 'redrawTrips failed 8']);

  finish();
  await vi.waitUntil(async () => (await jobs()).includes('prune completed 0'), 60_000);
  expect(run).toHaveBeenCalledTimes(2);
});
