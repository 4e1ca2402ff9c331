import pg from 'pg';
import { errorCode, Refusal } from '../errors';

/** The database is out of reach. A statement or a commit that was under way may have been applied. */
export class DatabaseDown extends Error {
  readonly code: string | undefined;

  constructor(cause: Error) {
    super(`The database is not answering: ${cause.message || errorCode(cause)}`, { cause });
    this.code = errorCode(cause);
  }
}

/** Shutting down, crashed or starting; out of connections; a standby after a failover. */
const OUTAGE_STATE = /^(57P0[123]|53300|25006|0800\d)$/;
const SYSTEM_ERROR = /^E(?!RR_)[A-Z_]+$/;

/** For what the PostgreSQL client throws. Its own errors about a connection have no code. */
export function asOutage(error: unknown): unknown {
  if (!(error instanceof Error)) return error;
  const code = errorCode(error) ?? '';
  const isOutage =
    error instanceof pg.DatabaseError
      ? OUTAGE_STATE.test(code)
      : SYSTEM_ERROR.test(code) || /connect/i.test(error.message);
  return isOutage ? new DatabaseDown(error) : error;
}

export const isDatabaseDown = (error: unknown) => error instanceof DatabaseDown;

/** No space, no quota, no larger file; and the database's own word for it. */
const DISK_FULL = ['ENOSPC', 'EDQUOT', 'EFBIG', '53100'];

/** The answer to a failure that is no fault of the request, and that a later try may not meet. */
export function outageRefusal(error: unknown): Refusal | undefined {
  if (isDatabaseDown(error)) {
    const message = 'The server cannot reach its database just now. Try again in a moment.';
    return new Refusal(503, 'databaseDown', message);
  }
  if (!DISK_FULL.includes(errorCode(error) ?? '')) return undefined;
  const message = 'The server’s disk is full. Try again later, or tell whoever runs it.';
  return new Refusal(507, 'diskFull', message);
}
