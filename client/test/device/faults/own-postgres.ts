import { execFile, spawn } from 'node:child_process';
import { once } from 'node:events';
import { readFileSync, statSync } from 'node:fs';
import { dirname, join } from 'node:path';
import { createInterface } from 'node:readline';
import { promisify } from 'node:util';
import pg from 'pg';
import { onTestFinished } from 'vitest';
import { fromRoot } from '../../../../scripts/lib/shell.mjs';

/** A cluster that no other test uses, so that it can be stopped. */
export async function startOwnPostgres() {
  // The script removes the cluster once its input ends, also if this process dies.
  const keeper = spawn(
    'bash',
    [fromRoot('scripts/with-postgres.sh'), 'bash', '-c', 'echo "$TEST_DATABASE_URL"; cat'],
    { stdio: ['pipe', 'pipe', 'inherit'] },
  );
  const removed = once(keeper, 'exit');
  const pool = new pg.Pool({ connectionString: await firstLine(keeper.stdout) });
  pool.on('error', () => undefined).on('connect', (client) => client.on('error', () => undefined));
  onTestFinished(async () => {
    keeper.stdin.end();
    await removed;
  });

  const query = async (text: string) => (await pool.query(text)).rows;
  const [{ data_directory: data }] = await query('SHOW data_directory');
  const [program] = readFileSync(join(data, 'postmaster.opts'), 'utf8').split(' "');
  const { uid, gid } = statSync(data);
  const control = (...args: string[]) =>
    promisify(execFile)(
      join(dirname(program), 'pg_ctl'),
      ['-D', 'data', '-l', 'log', '-w', '-t', '300', ...args],
      { uid, gid, cwd: dirname(data) },
    );

  return {
    url: pool.options.connectionString,
    query,
    connect: () => pool.connect(),
    /** `immediate` writes no checkpoint, so the next start is a recovery from a crash. */
    stop: (mode: 'fast' | 'immediate') => control('-m', mode, 'stop'),
    /** Unlike `start`, this takes the options of the last run. */
    start: () => control('restart'),
  };
}

async function firstLine(input) {
  for await (const line of createInterface({ input })) return line;
  throw new Error('PostgreSQL did not start.');
}
