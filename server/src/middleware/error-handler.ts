import type { ErrorBody } from '@moto/core/schemas/common';
import type { ErrorRequestHandler } from 'express';
import type { Logger } from 'pino';
import { z } from 'zod';
import { outageRefusal } from '../db/outage';
import { errorCode, notFound, Refusal } from '../errors';
import { routeOf } from './request-log';

/** What Express, its body parsers and its file server throw at a bad request. */
const httpError = z.object({
  status: z.int().min(400).max(499),
  type: z.string().optional(),
  limit: z.number().optional(),
});

function asRefusal(error: unknown): Refusal | undefined {
  if (error instanceof Refusal) return error;
  // SQL's class 22: a value that passed its contract but that no column can hold.
  if (errorCode(error)?.startsWith('22')) {
    return new Refusal(400, 'invalid', 'A value that was sent is out of range.');
  }

  const { data } = httpError.safeParse(error);
  if (!data) return undefined;
  if (data.status === 404) return notFound('page');
  if (data.limit !== undefined) {
    return new Refusal(413, 'tooLarge', `A request can hold at most ${data.limit / 1e6} MB.`);
  }
  const problem = data.type === 'entity.parse.failed' ? 'is not valid JSON' : 'could not be read';
  return new Refusal(data.status, 'badRequest', `The request ${problem}.`);
}

export function errorHandler(log: Logger): ErrorRequestHandler {
  // Express knows an error handler by its four parameters.
  return (error: unknown, req, res, _next) => {
    const refusal = asRefusal(error);
    // A refusal that is the server's own fault carries the reason, for the operator alone.
    const fault = refusal ? refusal.status >= 500 && refusal.cause : error;
    if (fault) log.error({ err: fault, route: routeOf(req) }, 'request failed');
    if (res.headersSent) return void res.destroy();

    const { status, code, message, fields } =
      refusal ??
      outageRefusal(error) ??
      new Refusal(500, 'serverError', 'Something went wrong on the server. Try again.');
    res.status(status).json({ error: { code, message, fields } } satisfies ErrorBody);
  };
}
