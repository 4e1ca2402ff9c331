import { randomUUID } from 'node:crypto';
import { setTimeout as sleep } from 'node:timers/promises';
import { ApiError, request } from '@/api/request';

/** Only a hung drill waits this long, however slow the machine. */
const PATIENCE_MS = 300_000;
/** No answer, an outage and a full disk. Any other error is a fault. */
const PASSING_TROUBLE = [0, 503, 507];

/** What the riders were told had been saved, kept outside the product, one line for each thing. */
export function createLedger() {
  const ledger = {
    lines: [] as string[],
    /** How often each error code was answered, and `repeat` for a write that had already landed. */
    answers: {} as Record<string, number>,
    surprises: [] as string[],
    count: (code: string) => void (ledger.answers[code] = (ledger.answers[code] ?? 0) + 1),
    surprise: (what: unknown) => void ledger.surprises.push(String(what)),

    /** Gives up at the first surprise, and then says what it was waiting for. */
    async until(what: string, isTrue: () => unknown) {
      const start = Date.now();
      while (!(await isTrue())) {
        if (ledger.surprises.length > 0 || Date.now() - start > PATIENCE_MS) {
          throw new Error([`Waited in vain until ${what}.`, ...ledger.surprises].join('\n'));
        }
        await sleep(25);
      }
    },

    async untilMoreLines(count: number) {
      const wanted = ledger.lines.length + count;
      await ledger.until('more writes were acknowledged', () => ledger.lines.length >= wanted);
    },
  };
  return ledger;
}
export type Ledger = ReturnType<typeof createLedger>;

/** A caller that repeats each request, under one operation id, until it is acknowledged. */
export function stubbornCaller(ledger: Ledger, connection, signal: AbortSignal) {
  return async (route, input = {}) => {
    const operationId = randomUUID();
    for (let tries = 0; ; tries++) {
      try {
        const answer = await request(connection, route, input, { operationId, signal });
        if (tries > 0 && answer === undefined) ledger.count('repeat');
        return answer;
      } catch (error) {
        if (!(error instanceof ApiError)) throw error;
        if (!PASSING_TROUBLE.includes(error.status)) {
          throw new Error(`${route} answered ${error.status}: ${error.message}`, { cause: error });
        }
        ledger.count(error.code);
        await sleep(100, undefined, { signal });
      }
    }
  };
}
