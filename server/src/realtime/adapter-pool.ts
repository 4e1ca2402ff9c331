import pg from 'pg';
import type { Queries } from '../db/database';

interface Hooks {
  /** After the first connection, and after each that replaces a lost one. */
  onListening: () => void;
  onError: (error: unknown) => void;
}

/**
 * The two calls that Socket.IO's adapter makes of a pool. A real one would lose a place at each
 * restart of PostgreSQL, since the adapter never gives back a connection that has died.
 */
export function adapterPool(url: string, db: Queries, hooks: Hooks) {
  const running = new Set<Promise<unknown>>();
  let listener: pg.Client | undefined;
  let closed = false;

  async function query(text: string, values: unknown[] = []) {
    const rows = db.query({ text, values });
    running.add(rows);
    return { rows: await rows.finally(() => running.delete(rows)) };
  }

  const hangUp = () => listener?.removeAllListeners('end').end();

  async function connect() {
    void hangUp();
    const client = new pg.Client({
      connectionString: url,
      connectionTimeoutMillis: 15_000,
      keepAlive: true,
      keepAliveInitialDelayMillis: 30_000,
    });
    client.on('error', hooks.onError).once('drain', () => closed || hooks.onListening());
    listener = client;
    await client.connect();
    return Object.assign(client, { release: () => undefined });
  }

  // The adapter tries again after any failure, even once it is closed.
  const never = new Promise(() => undefined);
  return {
    pool: { query, connect: () => (closed ? never : connect()) } as unknown as pg.Pool,
    close: async (): Promise<void> => {
      closed = true;
      await Promise.allSettled([...running, hangUp()]);
    },
  };
}
