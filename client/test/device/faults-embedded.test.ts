import { raw } from 'sql-template-tag';
import { test } from 'vitest';
import { startServer } from '../../../server/src/start-server';
import { audit } from './faults/audit';
import { startClub } from './faults/club';
import { startFleet } from './faults/fleet';
import { killInTurns } from './faults/kills';
import { createLedger } from './faults/ledger';

const KILLS = Number(process.env.FAULT_KILLS ?? 4);

test(
  'kills under load lose and double nothing in the embedded database',
  { timeout: 600_000 + KILLS * 60_000 },
  async () => {
    const ledger = createLedger();
    const fleet = await startFleet(ledger, ['only']);
    const club = await startClub(ledger, fleet.url);
    await ledger.untilMoreLines(100);
    await killInTurns(fleet, ledger, KILLS);
    await club.windDown();
    await fleet.servers[0].kill();

    // Only the process that holds the folder can look into its database.
    const server = await startServer({ ...fleet.env, LOG_LEVEL: 'error' });
    const query = (text: string) => server.db.query<Record<string, string>>(raw(text));
    await audit(query, ledger, fleet.dataDir).finally(server.close);
  },
);
