import { brotliCompressSync, constants, gzipSync } from 'node:zlib';
import { BYTES, type Contract, type InputOf, type ResponseOf } from '@moto/core/schemas/contract';
import { contracts, type Contracts, type RouteName } from '@moto/core/schemas/contracts';
import type { Request, RequestHandler, Response } from 'express';
import type { Guard, Rider } from '../access/guard';
import { MEDIA_PATH } from '../access/media-access';
import type { Config } from '../config/settings';
import type { ServerContext } from '../context';
import type { Database, Queries, Transaction } from '../db/database';
import { authenticate } from '../middleware/authenticate';
import { createLimiter, type RateLimit } from '../middleware/rate-limits';
import { readAddress, readBody, readOperationId } from '../middleware/read-input';
import { claimOperation } from '../services/operation.service';
import { lockAccount } from '../services/revision.service';

/** An answer that a controller writes itself, such as a streamed download. */
export type Stream = (res: Response) => Promise<void>;

/** An answer that is already the JSON of its contract, with absolute addresses. */
export class JsonText {
  constructor(readonly text: string) {}
}

type Call<C extends Contract, NeedsRider> = InputOf<C> & {
  rider: NeedsRider extends true ? Rider : null;
} & Pick<ServerContext, 'config' | 'live'>;
type Answer<C extends Contract> = C['response'] extends typeof BYTES
  ? Uint8Array | Stream
  : ResponseOf<C> | JsonText;

interface Binding<C extends Contract, NeedsRider extends boolean, Prepared> {
  guard: Guard<NoInfer<InputOf<C>>, NeedsRider>;
  limits?: RateLimit<Call<C, NoInfer<NeedsRider>>>[];
  /** Runs a write as a read is run, with no transaction. Its `run` must leave `db` alone. */
  storesNothing?: true;
  /** Slow work (hashing, decoding, receiving an upload): after the guard, before the transaction. */
  prepare?(
    call: Call<C, NeedsRider> & { db: Database; req: Request; res: Response },
  ): Prepared | Promise<Prepared>;
  /** A write gets a transaction that holds the rider's account lock; a read gets none. */
  run(
    call: Call<C, NeedsRider> & { db: C['method'] extends 'get' ? Queries : Transaction },
    prepared: Prepared,
  ): Answer<C> | Promise<Answer<C>>;
  /** Tidies up what `prepare` made, whether `run` committed, failed or was skipped as a repeat. */
  finish?(context: ServerContext, prepared: Prepared): Promise<void>;
}

export interface Route<Name extends RouteName = RouteName> {
  name: Name;
  contract: Contract;
  needsRider: boolean;
  createHandler(context: ServerContext): RequestHandler;
}

/** A binding with its contract's types erased, as the one handler below sees it. */
interface AnyBinding {
  guard: Guard<object, boolean>;
  limits?: RateLimit<object>[];
  storesNothing?: true;
  prepare?(call: object): unknown;
  run(call: object, prepared: unknown): unknown;
  finish?(context: ServerContext, prepared: unknown): Promise<void>;
}

const MEDIA_FIELDS = new Set(['url', 'thumbnailUrl', 'avatarUrl', 'photoUrl', 'photoUrls']);

/** Services give a photo's address from the root. It leaves as one that any client can open. */
function withOrigin({ publicUrl }: Config) {
  const absolute = (value: unknown) =>
    typeof value === 'string' && value.startsWith(MEDIA_PATH) ? publicUrl + value : value;
  return (field: string, value: unknown) => {
    if (!MEDIA_FIELDS.has(field)) return value;
    return Array.isArray(value) ? value.map(absolute) : absolute(value);
  };
}

/** As small as the lightest gzip, in half of its time. */
const LIGHT_BROTLI = {
  params: { [constants.BROTLI_PARAM_QUALITY]: 1, [constants.BROTLI_PARAM_LGWIN]: 16 },
};

/** Lightly and in one call: for a few kilobytes, the middleware's stream costs more than the work. */
function sendJsonText(res: Response, { text }: JsonText): void {
  res.vary('Accept-Encoding').set('Content-Type', 'application/json; charset=utf-8');
  if (res.req.acceptsEncodings('br'))
    res.set('Content-Encoding', 'br').end(brotliCompressSync(text, LIGHT_BROTLI));
  else if (res.req.acceptsEncodings('gzip'))
    res.set('Content-Encoding', 'gzip').end(gzipSync(text, { level: 1 }));
  else res.send(text);
}

async function send(
  res: Response,
  config: Config,
  contract: Contract,
  answer: unknown,
): Promise<void> {
  if (!contract.response || answer === undefined) return void res.status(204).end();
  res.status(contract.creates ? 201 : 200);
  if (typeof answer === 'function') await (answer as Stream)(res);
  else if (contract.response === BYTES) res.type('application/octet-stream').send(answer);
  else if (answer instanceof JsonText) sendJsonText(res, answer);
  else res.type('json').send(JSON.stringify(answer, withOrigin(config)));
}

function createHandler(contract: Contract, binding: AnyBinding, context: ServerContext) {
  const { config, db, live } = context;
  const { guard } = binding;
  const writes = contract.method !== 'get' && !binding.storesNothing;
  const place = { name: `${contract.method} ${contract.path}`, writes };
  const limiters = (binding.limits ?? []).map((rule) => createLimiter(rule, place, context));

  return async (req: Request, res: Response) => {
    const rider = guard.needsRider ? await authenticate(context, req) : null;
    const input = { ...readAddress(contract, req), body: await readBody(contract, req, res) };
    const call = { ...input, rider, config, live };
    for (const limit of limiters) await limit(call, req, res);

    let prepared: unknown;
    if (binding.prepare) {
      await guard.check?.(db, rider, input);
      prepared = await binding.prepare({ ...call, db, req, res });
    }

    async function guardAndRun(queries: Queries): Promise<unknown> {
      await guard.check?.(queries, rider, input);
      return binding.run({ ...call, db: queries }, prepared);
    }
    async function write(tx: Transaction): Promise<unknown> {
      if (rider) {
        await lockAccount(tx, rider.id);
        const operationId = readOperationId(req);
        if (operationId && !(await claimOperation(tx, rider.id, operationId))) return undefined;
      }
      return guardAndRun(tx);
    }

    const running = writes ? db.transaction(write) : guardAndRun(db);
    const answer = await running.finally(() => binding.finish?.(context, prepared));
    await send(res, config, contract, answer);
  };
}

/** Binds a contract to its guard and its service. */
export function route<Name extends RouteName, NeedsRider extends boolean, Prepared = undefined>(
  name: Name,
  binding: Binding<Contracts[Name], NeedsRider, Prepared>,
): Route<Name> {
  const contract: Contract = contracts[name];
  return {
    name,
    contract,
    needsRider: binding.guard.needsRider,
    createHandler: (context) => createHandler(contract, binding as unknown as AnyBinding, context),
  };
}

type Unbound<Routes extends Route[]> = Exclude<RouteName, Routes[number]['name']>;

/** Fails to compile, naming the contract, when one has no route. */
export function everyRoute<Routes extends Route[]>(
  routes: Routes & ([Unbound<Routes>] extends [never] ? unknown : { unbound: Unbound<Routes> }),
): Route[] {
  return routes;
}
