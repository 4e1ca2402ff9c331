import pg from 'pg';
import type { Logger } from 'pino';
import { errorCode, StartupError } from '../errors';
import { COLUMN_PARSERS, type Connection, type Driver } from './driver';
import { asOutage, isDatabaseDown } from './outage';
import { listenOnPostgres } from './postgres-listener';

const SESSION_SETTINGS = [
  'TimeZone=UTC',
  // Every statement here is short, and compiling one or starting workers for it takes far longer.
  'jit=off',
  'max_parallel_workers_per_gather=0',
  // A machine that loses power says no goodbye, and its riders' accounts would stay locked for hours.
  'tcp_keepalives_idle=15',
  'tcp_keepalives_interval=5',
  'tcp_keepalives_count=3',
];

function rethrow(error: unknown): never {
  throw asOutage(error);
}

const connectionTo = (target: pg.Pool | pg.PoolClient): Connection => ({
  query: (text, values, name) => target.query({ text, values, name }).catch(rethrow),
});

export async function openPostgres(url: string, log: Logger): Promise<Driver> {
  const types = new pg.TypeOverrides();
  for (const [oid, parse] of Object.entries(COLUMN_PARSERS))
    types.setTypeParser(Number(oid), parse);

  const pool = new pg.Pool({
    connectionString: url,
    types,
    options: SESSION_SETTINGS.map((setting) => `-c ${setting}`).join(' '),
    keepAlive: true,
    keepAliveInitialDelayMillis: 15_000,
    connectionTimeoutMillis: 15_000,
  });
  // Without listeners a restart of the database would end this process. The pool reconnects.
  pool.on('error', () => undefined);
  pool.on('connect', (client) =>
    client.on('error', (err) => log.warn({ err }, 'database connection lost')),
  );

  async function session<T>(work: (connection: Connection) => Promise<T>): Promise<T> {
    const client = await pool.connect().catch(rethrow);
    let lost = false;
    try {
      return await work(connectionTo(client));
    } catch (error) {
      lost = isDatabaseDown(error);
      throw error;
    } finally {
      client.release(lost);
    }
  }

  try {
    await pool.query('SELECT 1');
  } catch (error) {
    await pool.end();
    const reason = (error instanceof Error && error.message) || errorCode(error);
    throw new StartupError(`Cannot open the database at DATABASE_URL: ${reason}.`);
  }

  return {
    ...connectionTo(pool),
    listen: (...listener) => listenOnPostgres(url, log, ...listener),
    session,
    transaction: (work) =>
      session(async (connection) => {
        await connection.query('BEGIN');
        try {
          const result = await work(connection);
          await connection.query('COMMIT');
          return result;
        } catch (error) {
          // A rollback fails only on a dead connection, and the first error says more.
          await connection.query('ROLLBACK').catch(() => undefined);
          throw error;
        }
      }),
    close: () => pool.end(),
  };
}
