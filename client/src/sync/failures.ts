import { ApiError } from '@/api/request';

/** A write gets this many server errors, from a server that otherwise works, before it is set aside. */
export const MAX_SERVER_ERRORS = 5;

/** 503 and 507 are an outage behind the server and its full disk, however long they last. */
const NOT_NOW = [0, 401, 408, 429, 502, 503, 504, 507];

/** Whether the server turned down this very request, as opposed to being out of reach or busy. */
export function isRejection(error: unknown): error is ApiError {
  return error instanceof ApiError && !NOT_NOW.includes(error.status);
}

export function isServerError(error: ApiError): boolean {
  return error.status >= 500;
}

/** The server has judged the request itself, so sending it again would change nothing. */
export function isFinalRefusal(error: unknown): error is ApiError {
  return isRejection(error) && !isServerError(error);
}

export function isUnreachable(error: unknown): boolean {
  return error instanceof ApiError && error.status === 0;
}

/** Such a try costs the server next to nothing, so any sign of its return is worth another. */
export function isOutage(error: unknown): boolean {
  return isUnreachable(error) || (error instanceof ApiError && error.code === 'databaseDown');
}

/** What a write's count of failures and its problem become after a rejection. */
export function afterRejection(failures: number, error: ApiError) {
  const final = !isServerError(error) || failures + 1 >= MAX_SERVER_ERRORS;
  return { failures: failures + 1, problem: final ? error.message : null };
}
