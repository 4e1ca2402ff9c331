import { createAdapter } from '@socket.io/postgres-adapter';
import type { Logger } from 'pino';
import type { Server } from 'socket.io';
import type { Queries } from '../db/database';
import { errorCode } from '../errors';
import { adapterPool } from './adapter-pool';

/** A process that was killed is missed only after ten seconds, which nobody should wait for. */
const ANSWER_WAIT_MS = 1000;

/**
 * The other server processes on this database, reached through Socket.IO's PostgreSQL adapter.
 * It sends outside any transaction, keeps no order and drops what it cannot deliver, so it carries
 * only counts. What must follow a commit, or never be missed, goes by `tell-riders.ts`.
 */
export function createPeers(databaseUrl: string | undefined, db: Queries, log: Logger) {
  let io: Server | undefined;
  let leave: (() => Promise<void>) | undefined;
  const onError = (error: unknown) =>
    log.warn({ code: errorCode(error) }, 'the other servers could not be reached');

  return {
    /** With the embedded database there are never any others. */
    possible: Boolean(databaseUrl),

    /** Comes before the other calls. From here on, an emit that is not `local` leaves this process. */
    join(server: Server): void {
      if (!databaseUrl) return;
      // The adapter greets before it listens, and so would miss the answers.
      const onListening = () => void server.sockets.adapter.init();
      const { pool, close } = adapterPool(databaseUrl, db, { onListening, onError });
      server.adapter(
        createAdapter(pool, { tableName: 'cluster.long_messages', errorHandler: onError }),
      );
      io = server;
      leave = async () => {
        io = undefined;
        await server.sockets.adapter.close();
        await close();
      };
    },

    /** Hears the others, never this process. */
    hear<Message>(topic: string, take: (message: Message) => void): void {
      io?.on(topic, take);
    },
    tell: (topic: string, message: unknown): void => void io?.serverSideEmit(topic, message),

    answerCount(topic: string, count: (key: string) => number): void {
      io?.on(topic, (key: string, answer: (count: number) => void) => answer(count(key)));
    },
    /** The sum of the others' answers, or 0 if one is late. */
    askCount: (topic: string, key: string) =>
      new Promise<number>((resolve) => {
        if (!io) return resolve(0);
        setTimeout(resolve, ANSWER_WAIT_MS, 0).unref();
        io.serverSideEmit(topic, key, (_late: Error | null, counts: number[]) =>
          resolve(counts.reduce((sum, count) => sum + count, 0)),
        );
      }),

    close: async () => leave?.(),
  };
}
export type Peers = ReturnType<typeof createPeers>;
