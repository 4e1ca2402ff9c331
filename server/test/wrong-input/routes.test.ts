import { readdir, rm } from 'node:fs/promises';
import { join } from 'node:path';
import { beforeAll, expect, test, vi } from 'vitest';
import { mailFolder } from '../../src/services/mailer';
import { createCast, type Cast } from '../access/table';
import { createRider } from '../support/api';
import { getawayOf } from '../support/getaways';
import { groupOf } from '../support/groups';
import { makePaid } from '../support/paid';
import { addPhoto } from '../support/photos';
import { BIKE, uploadRide } from '../support/rides';
import { jobsDone } from '../support/traces';
import { distinctSpoils, ROUTES } from './requests';
import { faultIn, send, watchTables } from './send';
import { server, validRequestOf } from './valid-requests';

// The sweep makes hundreds of accounts, so their passwords get the least work that bcrypt allows.
vi.mock('bcrypt', async (original) => {
  const { default: bcrypt } = await original();
  const hash = (text: string) => bcrypt.hash(text, 4);
  return { default: { ...bcrypt, hash, genSaltSync: () => bcrypt.genSaltSync(4) } };
});

const ONE_TIME_READS = ['providerCallback', 'downloadExport'];

let sharedCast: Cast;
let changedTables: () => Promise<string[]>;
/** A rider whom none of the cast knows, and a private record of each kind. */
let foreignIds: string[];

function faultOf(status: number, text: string) {
  // Node itself refuses an address of more than 16 kB, with a status that says why and no body.
  if (status < 400 || status === 431) return undefined;
  return status >= 500 || status === 429 ? text : faultIn(JSON.parse(text));
}

async function paidCast() {
  // A cast waits for its mails by reading all that there are.
  const mails = mailFolder(server.dataDir);
  for (const name of await readdir(mails).catch(() => []))
    await rm(join(mails, name), { force: true });
  const cast = await createCast(server);
  await makePaid(server, cast.owner);
  return cast;
}

beforeAll(async () => {
  const other = await createRider(server, 'far_away');
  const records = await Promise.all([
    other,
    uploadRide(other),
    other.ok('createBike', { body: BIKE }),
    other.ok('createFolder', { body: { name: 'Alps' } }),
    addPhoto(other),
    groupOf(other),
    getawayOf(other),
  ]);
  foreignIds = records.map(({ id }) => id);
  sharedCast = await paidCast();
  changedTables = await watchTables(server);
});

test.for(ROUTES)('%s', { timeout: 600_000 }, async ([route, contract]) => {
  const { row, viewer } = validRequestOf(route);
  const watched = contract.method !== 'get' || ONE_TIME_READS.includes(route);
  let cast = sharedCast;
  let valid;
  async function setUp() {
    if (row.freshCast) cast = await paidCast();
    valid = (await row.input?.(cast, server)) ?? {};
  }
  const ask = (input) => send(`${server.url}/api`, contract, input, cast[viewer].token);

  const faults: Record<string, string> = {};
  async function isRefused(spoil) {
    const input = spoil(valid);
    const { status, text } = await ask(input);
    const fault = faultOf(status, text);
    if (fault) faults[fault] = JSON.stringify(input).slice(0, 400);
    return status >= 400;
  }
  async function sendAll(spoils) {
    if (watched) await changedTables();
    let refused = true;
    for (const spoil of spoils) refused = (await isRefused(spoil)) && refused;
    return { refused, changes: watched ? await changedTables() : [] };
  }

  await setUp();
  const { refused, passing } = distinctSpoils(contract, valid, foreignIds);
  for (const spoils of [refused, ...passing.map((spoil) => [spoil])]) {
    let outcome = await sendAll(spoils);
    // A job may have been writing, but only a fault does so every time.
    for (let tries = 3; tries > 0 && outcome.refused && outcome.changes.length > 0; tries--) {
      await setUp();
      await jobsDone(server);
      outcome = await sendAll(spoils);
    }
    if (outcome.changes.length === 0) continue;
    if (outcome.refused) faults[`changed ${outcome.changes}`] = JSON.stringify(spoils[0](valid));
    // What was accepted may have used up the records, or ended the sign-in.
    else if (contract.method !== 'patch') await setUp();
  }
  expect(faults).toEqual({});

  if ((await ask(valid)).status < 400) return;
  // A ticket may have run out, or the patches may have left the record in another state.
  await setUp();
  expect(await ask(valid)).toSatisfy(({ status }) => status < 400);
});
