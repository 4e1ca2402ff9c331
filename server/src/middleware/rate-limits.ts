import type { Request, Response } from 'express';
import { ipKeyGenerator, rateLimit } from 'express-rate-limit';
import type { ServerContext } from '../context';
import { Refusal } from '../errors';
import { rateCounts } from './rate-counts';
import { runMiddleware } from './run-middleware';

export interface RateLimit<Call> {
  /** Completes "Too many …". */
  what: string;
  limit: number;
  minutes: number;
  /** What is counted separately. Left out, it is the caller's network address. */
  per?: (call: Call) => string;
  failuresOnly?: boolean;
}

/** Where a limit applies. Each place counts by itself, over all server processes. */
export interface LimitedPlace {
  name: string;
  /** Whether its requests write to the database anyway. */
  writes: boolean;
}

/** Returns a check that throws a 429 refusal. Never call it from inside a transaction. */
export function createLimiter<Call>(
  rule: RateLimit<Call>,
  place: LimitedPlace,
  context: ServerContext,
) {
  const points = rule.limit * context.config.rateLimitFactor;
  const allowance = { name: `${place.name}: ${rule.what}`, points, duration: rule.minutes * 60 };
  const keys = new WeakMap<Request, string | undefined>();
  const limiter = rateLimit({
    windowMs: rule.minutes * 60_000,
    limit: points,
    store: rateCounts(context, allowance, place.writes),
    skipSuccessfulRequests: rule.failuresOnly ?? false,
    keyGenerator: (req) => keys.get(req) ?? ipKeyGenerator(req.ip ?? ''),
    standardHeaders: true,
    legacyHeaders: false,
    validate: false,
    handler(_req, res, next) {
      const minutes = Math.max(1, Math.ceil(Number(res.get('Retry-After')) / 60));
      const wait = minutes === 1 ? 'a minute' : `${minutes} minutes`;
      next(new Refusal(429, 'tooManyRequests', `Too many ${rule.what}. Try again in ${wait}.`));
    },
  });
  return (call: Call, req: Request, res: Response) => {
    keys.set(req, rule.per?.(call));
    return runMiddleware(limiter, req, res);
  };
}
