import { expect, test } from 'vitest';
import { audit } from './faults/audit';
import { startClub } from './faults/club';
import { startFleet } from './faults/fleet';
import { killInTurns } from './faults/kills';
import { createLedger } from './faults/ledger';
import { startOwnPostgres } from './faults/own-postgres';
import { PHOTO } from './faults/writers';

const KILLS = Number(process.env.FAULT_KILLS ?? 0);

async function setUp() {
  const ledger = createLedger();
  const postgres = await startOwnPostgres();
  const fleet = await startFleet(ledger, ['one', 'other'], postgres.url);
  return { ledger, postgres, fleet, club: await startClub(ledger, fleet.url) };
}

async function untilAnswered(ledger, code: string, times: number) {
  const wanted = (ledger.answers[code] ?? 0) + times;
  await ledger.until(`riders were told ${code}`, () => ledger.answers[code] >= wanted);
}

/** With room for nothing, for part of an upload, and for an upload but not what is made of it. */
async function fillDisk({ ledger, fleet, club }) {
  const tries = () => club.phones.map(({ link }) => link.sent('POST /media').length);
  const before = tries();
  for (const bytes of [PHOTO.length + 100, 2000, 0]) {
    for (const server of fleet.servers) server.limitFiles(bytes);
    await untilAnswered(ledger, 'diskFull', 12);
  }
  await ledger.until('the phones had tried more often than a refused photo is tried', () =>
    tries().every((count, place) => count > before[place] + 6),
  );
  for (const server of fleet.servers) server.limitFiles('unlimited');
  await ledger.untilMoreLines(50);
}

async function restartPostgres({ ledger, fleet, postgres }, mode: 'fast' | 'immediate') {
  await postgres.stop(mode);
  await untilAnswered(ledger, 'databaseDown', 80);
  for (const { url } of fleet.servers) expect((await fetch(`${url}/health`)).status).toBe(503);
  await postgres.start();
  await ledger.untilMoreLines(100);
}

/** Holds an import in the middle of a file, and kills for good the server that runs it. */
async function killWorker({ ledger, fleet, postgres, club }) {
  const holder = await postgres.connect();
  await holder.query('BEGIN; LOCK import_files IN EXCLUSIVE MODE');
  // An earlier import that is held too would keep its rider's account locked.
  const uploading = club.writes.zip();
  let worker;
  await ledger.until('an import was under way', async () => {
    [worker] = await postgres.query(`
      SELECT application_name AS name FROM pg_locks JOIN pg_stat_activity USING (pid)
      WHERE relation = 'import_files'::regclass AND NOT granted`);
    return worker;
  });
  await fleet.servers.find(({ name }) => name === worker.name).kill();
  await holder.query('ROLLBACK');
  holder.release();
  await uploading;
}

test.runIf(KILLS > 0)(
  'kills, a full disk and database restarts under load lose and double nothing',
  { timeout: 900_000 + KILLS * 30_000 },
  async () => {
    const drill = await setUp();
    const { ledger, postgres, fleet, club } = drill;
    await killInTurns(fleet, ledger, KILLS);

    // From here on no server is started again, so each has to recover by itself.
    for (const { url } of fleet.servers) club.watchOn(url);
    await fillDisk(drill);
    await restartPostgres(drill, 'fast');
    await restartPostgres(drill, 'immediate');
    await club.windDown();
    await killWorker(drill);

    await audit(postgres.query, ledger, fleet.dataDir);
    console.log(`${KILLS} kills: ${ledger.lines.length} things checked.`, ledger.answers);
  },
);
