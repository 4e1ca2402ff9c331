import { randomUUID } from 'node:crypto';
import { setMaxListeners } from 'node:events';
import { setTimeout as sleep } from 'node:timers/promises';
import { testReceipt } from '@moto/core/schemas/billing.schemas';
import { onTestFinished } from 'vitest';
import { request } from '@/api/request';
import { newAddress, PASSWORD } from '../../../../server/test/support/api';
import { startPhone } from '../support/simulated-phone';
import { stubbornCaller, type Ledger } from './ledger';
import { startLiveRider, startViewer } from './sockets';
import { apiWrites, writeOnPhone } from './writers';

const API_RIDERS = 4;
const PHONES = 2;
/** The most that a phone is given to send at a time. */
const PHONE_BACKLOG = 9;

/** The sync engine's own backoff, twenty times as fast. Nothing else ever tells it to try again. */
function hurriedTimer(task: () => void, delayMs: number) {
  const timer = setTimeout(task, delayMs / 20);
  return () => clearTimeout(timer);
}

/** Riders who write without rest through the API and from phones, one live, and a friend of all. */
export async function startClub(ledger: Ledger, serverUrl: string) {
  const over = new AbortController();
  setMaxListeners(0, over.signal);
  onTestFinished(() => over.abort());

  async function newRider(friend?) {
    const body = { email: newAddress(), password: PASSWORD, displayName: 'hairpin' };
    const session = await request({ serverUrl, token: null }, 'register', { body });
    const call = stubbornCaller(ledger, { serverUrl, token: session.token }, over.signal);
    const rider = { ...session, id: session.user.id, call };
    await call('sendReceipt', { body: testReceipt('monthly', randomUUID()) });
    if (friend) {
      // Asking each other makes friends.
      await call('requestFriend', { body: { addresseeId: friend.id } });
      await friend.call('requestFriend', { body: { addresseeId: rider.id } });
    }
    return rider;
  }
  const friend = await newRider();
  const riders = await Promise.all(
    Array.from({ length: API_RIDERS + PHONES }, () => newRider(friend)),
  );
  const writers = riders.slice(PHONES).map((rider) => apiWrites(ledger, rider, friend));
  const phones = await Promise.all(
    riders.slice(0, PHONES).map((rider) => startPhone(serverUrl, rider, hurriedTimer)),
  );
  onTestFinished(() => phones.forEach((phone) => phone.close()));
  const report = await startLiveRider(ledger, serverUrl, riders[0]);
  const viewers = [startViewer(ledger, serverUrl, friend, riders)];

  let writing = true;
  async function repeat(restMs: number, steps: (() => Promise<unknown>)[]) {
    for (let turn = 0; writing && !over.signal.aborted; turn++) {
      await steps[turn % steps.length]().catch(ledger.surprise);
      await sleep(restMs);
    }
  }
  async function hasRoom(phone) {
    const { waiting, problems } = await phone.unsent();
    for (const { label, message } of problems) ledger.surprise(`Set aside: ${label}: ${message}`);
    if (phone.expiredTokens.length > 0) ledger.surprise('A phone was signed out.');
    return waiting < PHONE_BACKLOG;
  }
  const load = Promise.all([
    ...writers.map((writes) => repeat(40, Object.values(writes))),
    ...phones.map((phone) =>
      repeat(700, [
        async () => (await hasRoom(phone)) && writeOnPhone(ledger.lines, phone, friend),
      ]),
    ),
    repeat(250, [report]),
  ]);

  return {
    phones,
    writes: writers[0],
    /** Opens the friend's app on one server, past the balancer. */
    watchOn: (url: string) => void viewers.push(startViewer(ledger, url, friend, riders)),

    /** Ends the load, and waits for every app to be up to date with no help. */
    async windDown() {
      writing = false;
      await load;
      for (const phone of phones) {
        const isSent = async () => (await hasRoom(phone)) && !(await phone.unsent()).labels.length;
        await ledger.until('a phone had sent everything', isSent);
      }
      await writers[0].message();
      const texts = ledger.lines.flatMap((line) => /^message (.*)/.exec(line)?.[1] ?? []);
      for (const viewer of viewers) {
        await ledger.until('a viewer had every message', () =>
          texts.every((text) => viewer.messages.has(text)),
        );
        await ledger.until('a viewer saw the live rider move', async () => {
          await report(46.6);
          return viewer.live.riders.some(({ position }) => position?.lat === 46.6);
        });
      }
    },
  };
}
