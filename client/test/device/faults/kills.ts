import { setTimeout as sleep } from 'node:timers/promises';
import fc from 'fast-check';
import type { Fleet } from './fleet';
import type { Ledger } from './ledger';

const moment = fc.record({
  afterWrites: fc.integer({ min: 1, max: 25 }),
  thenMs: fc.integer({ min: 0, max: 30 }),
  intoStartMs: fc.integer({ min: 100, max: 1500 }),
});

/** The servers take turns. A moment is counted in writes, so a slow machine gets the same load. */
export async function killInTurns({ servers }: Fleet, ledger: Ledger, kills: number) {
  const seed = Number(process.env.FAULT_SEED ?? 1);
  const moments = fc.sample(fc.noBias(moment), { seed, numRuns: kills });
  for (const [turn, { afterWrites, thenMs, intoStartMs }] of moments.entries()) {
    const server = servers[turn % servers.length];
    for (const each of servers) await each.ready();
    await ledger.untilMoreLines(afterWrites);
    const betweenCommitAndAnswer = [0, 3].includes(turn % 4);
    if (betweenCommitAndAnswer) {
      // Several, since some writes are safe to repeat whatever the server remembers.
      let withheld = 0;
      server.onCreated = () => void (++withheld === 6 && server.kill());
      await ledger.until('a write was committed', () => !server.url);
    } else {
      await sleep(thenMs);
    }
    await server.kill();
    server.start();
    if (turn % 5 !== 2) continue;
    // An extra one, while it migrates, recovers or takes the set-up lock.
    await sleep(intoStartMs);
    await server.kill();
    server.start();
  }
  for (const each of servers) await each.ready();
}
