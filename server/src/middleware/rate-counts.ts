import { createHmac } from 'node:crypto';
import type { Store } from 'express-rate-limit';
import {
  RateLimiterMemory,
  RateLimiterPostgres,
  type RateLimiterAbstract,
} from 'rate-limiter-flexible';
import type { ServerContext } from '../context';
import type { Statement } from '../db/prepared';

export interface Allowance {
  /** The same in every server process, and different for every limit. */
  name: string;
  points: number;
  /** In seconds. */
  duration: number;
}

/** A process tells the others each time a caller has used this share of a limit on it. */
const TOLD_SHARE = 1 / 20;
const GATHER_MS = 100;

function storeOn(counts: RateLimiterAbstract, keyOf = (caller: string) => caller): Store {
  return {
    async increment(caller) {
      const { consumedPoints, msBeforeNext } = await counts.penalty(keyOf(caller));
      return { totalHits: consumedPoints, resetTime: new Date(Date.now() + msBeforeNext) };
    },
    // The answer has left by now, so a failure has nobody to go to. It costs the caller one try.
    decrement: async (caller) => void (await counts.reward(keyOf(caller)).catch(() => undefined)),
    resetKey: async (caller) => void (await counts.delete(keyOf(caller))),
  };
}

/** A caller is an e-mail or network address, or a rider. None of them reaches the database. */
function disguise({ config }: ServerContext, { name }: Allowance) {
  return (caller: string) =>
    createHmac('sha256', config.signingKey).update(`${name} ${caller}`).digest('base64url');
}

/** Exact, and outlasts the process. One statement, made while the request holds no connection. */
function countedInDatabase(context: ServerContext, allowance: Allowance): Store {
  const counts = new RateLimiterPostgres({
    ...allowance,
    keyPrefix: '',
    storeType: 'client',
    storeClient: {
      query: async (statement: Statement) => ({ rows: await context.db.query(statement) }),
    },
    schemaName: 'cluster',
    tableName: 'rate_counts',
    tableCreated: true,
    clearExpiredByTimeout: false,
  });
  return storeOn(counts, disguise(context, allowance));
}

/** Never waits for the database. Ordinary use stays below the share, and so is never told at all. */
function countedAmongPeers(context: ServerContext, allowance: Allowance): Store {
  const { peers } = context;
  const everywhere = new RateLimiterMemory(allowance);
  const here = new RateLimiterMemory(allowance);
  const step = Math.ceil(allowance.points * TOLD_SHARE);
  const keyOf = disguise(context, allowance);
  const store = storeOn(everywhere);
  const untold = new Map<string, number>();

  function tellPeers(): void {
    peers.tell(allowance.name, [...untold]);
    untold.clear();
  }
  peers.hear<[key: string, hits: number][]>(allowance.name, (told) => {
    for (const [key, hits] of told) void everywhere.penalty(key, hits);
  });

  return {
    ...storeOn(everywhere, keyOf),
    async increment(caller) {
      const key = keyOf(caller);
      const counted = await store.increment(key);
      const isAllowed = counted.totalHits <= allowance.points;
      if (isAllowed && (await here.penalty(key)).consumedPoints % step === 0) {
        if (untold.size === 0) setTimeout(tellPeers, GATHER_MS).unref();
        untold.set(key, (untold.get(key) ?? 0) + step);
      }
      return counted;
    },
  };
}

export function rateCounts(context: ServerContext, allowance: Allowance, writes: boolean): Store {
  if (!context.peers.possible) return storeOn(new RateLimiterMemory(allowance));
  return (writes ? countedInDatabase : countedAmongPeers)(context, allowance);
}
