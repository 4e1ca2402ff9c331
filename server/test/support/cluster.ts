import { execFile } from 'node:child_process';
import { mkdtemp, rm } from 'node:fs/promises';
import { tmpdir } from 'node:os';
import { join } from 'node:path';
import { promisify } from 'node:util';
import pg from 'pg';
import { MANIFEST_FILE } from '../../src/config/paths';
import { apiAt, type TestRider } from './api';
import { launchCommand } from './command';
import { createPostgresDatabase } from './test-database';

const ROOT = join(MANIFEST_FILE, '..');
const BUILD = "await (await import('./scripts/lib/build.mjs')).buildServer()";

/** The same rider, whom the load balancer has sent to this server. */
export const via = ({ url }: { url: string }, rider: TestRider) => ({
  ...rider,
  ...apiAt(url, rider.token),
});

/** Runs the built command in separate processes, on one empty database and one empty folder. */
export async function openCluster() {
  await promisify(execFile)(process.execPath, ['--input-type=module', '-e', BUILD], { cwd: ROOT });
  const dataDir = await mkdtemp(join(tmpdir(), 'moto-social-'));
  const postgres = await createPostgresDatabase();
  const own = new pg.Client(postgres.url);
  await own.connect();
  const rows = async (text: string, ...values: unknown[]) => (await own.query(text, values)).rows;
  const ends = [];

  async function start() {
    const run = launchCommand([join(ROOT, 'dist/main.js'), 'serve'], {
      PORT: '0',
      DATA_DIR: dataDir,
      DATABASE_URL: postgres.url,
    });
    function end(signal: NodeJS.Signals) {
      run.child.kill(signal);
      return run.exited;
    }
    ends.push(end);
    return { url: await run.url(), end, output: () => run.output };
  }

  return {
    dataDir,
    rows,
    start,
    /** How many connections listen to the adapter's channel, and how many to the ordered one. */
    async listeners() {
      const [{ adapter, ordered }] = await rows(`
        SELECT count(*) FILTER (WHERE query = 'LISTEN "socket.io#/"')::int AS adapter,
          count(*) FILTER (WHERE query = 'LISTEN "sockets"')::int AS ordered
        FROM pg_stat_activity WHERE datname = current_database() AND state = 'idle'`);
      return [adapter, ordered];
    },
    /** What a restart of PostgreSQL does to the servers. */
    cutConnections: () =>
      rows(`SELECT pg_terminate_backend(pid, 10000) FROM pg_stat_activity
        WHERE datname = current_database() AND pid <> pg_backend_pid()`),
    async close() {
      await Promise.all([own.end(), ...ends.map((end) => end('SIGKILL'))]);
      await postgres.drop();
      await rm(dataDir, { recursive: true });
    },
  };
}
