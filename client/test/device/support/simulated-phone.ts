import { mkdtempSync, rmSync } from 'node:fs';
import { tmpdir } from 'node:os';
import { join } from 'node:path';
import type { SignedIn, User } from '@moto/core/schemas/account.schemas';
import type { TripFields } from '@moto/core/schemas/trip.schemas';
import type { Sql } from '@/services/database/types';
import type { Settlement } from '@/store/record-changes';
import { createBike, listBikes } from '@/store/records/bikes';
import { deleteRecord } from '@/store/records/record-writes';
import { listTrips } from '@/store/records/trip-index';
import { changeTrip, readTrip } from '@/store/records/trips';
import { readUnsent } from '@/store/records/unsent';
import { createSyncEngine, type SyncEngine } from '@/sync/engine';
import type { Schedule } from '@/sync/lane';
import { openLink } from './flaky-link';
import { memoryPhotoFiles } from './memory-photo-files';
import { addSampleRide, SAMPLE_BIKE, type SampleRide } from './sample-rides';
import { openTestDatabase } from './test-database';

/** A SQLite file, the sync engine and a link to the server. It syncs only when told to, unless it has a `schedule`. */
export async function startPhone(
  serverUrl: string,
  rider: SignedIn,
  schedule: Schedule = () => () => undefined,
) {
  const folder = mkdtempSync(join(tmpdir(), 'moto-phone-'));
  const file = join(folder, 'device.db');
  const link = await openLink(serverUrl);
  let database = await openTestDatabase(file);
  let engine: SyncEngine | undefined;
  let session = rider;

  /** Runs a function of `store/records` for the signed-in account, in a transaction. */
  function run<Args extends unknown[], Result>(
    work: (sql: Sql, account: string, ...args: Args) => Promise<Result>,
    ...args: Args
  ) {
    return database.transaction((sql) => work(sql, phone.account, ...args));
  }

  const phone = {
    link,
    run,
    files: new Map<string, Blob>(),
    account: '',
    user: null as User | null,
    phase: 'idle',
    expiredTokens: [] as string[],
    settlements: [] as Settlement[],

    signIn(next: SignedIn) {
      engine?.stop();
      session = next;
      phone.account = `${link.url}|${next.user.id}`;
      engine = createSyncEngine({
        database,
        account: phone.account,
        connection: { serverUrl: link.url, token: next.token },
        photoFiles: memoryPhotoFiles(phone.files),
        schedule,
        onChange: () => undefined,
        onUser: (user) => (phone.user = user),
        onPhase: (phase) => (phone.phase = phase),
        onExpired: (token) => phone.expiredTokens.push(token),
        onSettled: (settlement) => phone.settlements.push(settlement),
      });
    },
    async restart() {
      engine?.stop();
      database.close();
      database = await openTestDatabase(file);
      phone.signIn(session);
    },
    async sync(times = 1) {
      while (times-- > 0) await engine!.syncNow();
    },
    wake: () => engine!.wake(),
    syncRecords: () => engine!.syncRecords(),
    close() {
      engine?.stop();
      link.close();
      database.close();
      rmSync(folder, { recursive: true, force: true });
    },

    ride: (ride?: SampleRide) => run(addSampleRide, ride),
    addBike: (fields = {}) => run(createBike, { ...SAMPLE_BIKE, ...fields }),
    edit: (id: string, fields: Partial<TripFields>) => run(changeTrip, id, fields),
    remove: (type: 'trip' | 'bike', id: string) => run(deleteRecord, { type, id }),
    trip: (id: string) => run(readTrip, id),
    trips: async () => (await run(listTrips)).items,
    bikes: () => run(listBikes),
    unsent: () => run(readUnsent),
  };
  phone.signIn(rider);
  return phone;
}
export type Phone = Awaited<ReturnType<typeof startPhone>>;
