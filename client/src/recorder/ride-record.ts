import type { TripFields } from '@moto/core/schemas/trip.schemas';
import type { FixMark } from '@moto/core/track/fix';
import { eraseGuidance } from '@/guidance/guidance-store';
import type { Sql } from '@/services/database/types';
import { inheritanceOf, retirePlan } from '@/store/records/plans';
import { deleteRecording, sealRecording } from '@/store/records/recordings';
import { addRecordedTrip } from '@/store/records/trips';
import { deleteValue, readValue, writeValue } from '@/store/records/values';
import type { RecorderEnvironment } from './environment';
import { readRidePlan, writeRidePlan } from './ride-plan';

/** `stopped` is between Stop and Save. */
export type RidePhase = 'recording' | 'paused' | 'stopped';

/** The ride under way. It is written in the same transaction as its fixes. */
export interface RideRecord {
  version: 1;
  tripId: string;
  recordingId: string;
  phase: RidePhase;
  startedAt: number;
  timeZone: string;
  fixCount: number;
  /** Time spent recording, up to `aliveAt`. */
  elapsedMs: number;
  /** When the recorder last knew that it was running. */
  aliveAt: number;
  /** Goes on the next fix. */
  nextMark: FixMark | null;
  /** When the app died under the ride, until the rider resumes or stops it. */
  interruptedAt?: number;
  /** Until when a paused ride looks out for the rider riding off. */
  watchUntil?: number;
  /** Takes the changes of the clock in this segment out of the times of its fixes. */
  clockShiftMs?: number;
}

export function newRecord(env: RecorderEnvironment, phase: RidePhase): RideRecord {
  const now = env.now();
  return {
    version: 1,
    tripId: env.newId(),
    recordingId: env.newId(),
    phase,
    startedAt: now,
    timeZone: env.timeZone(),
    fixCount: 0,
    elapsedMs: 0,
    aliveAt: now,
    nextMark: null,
  };
}

export type RideDetails = Pick<TripFields, 'title' | 'bikeId' | 'visibility'>;

const RIDE = 'ride';
const LAST_BIKE = 'ride.lastBike';
/** Holds what belongs to the phone and to none of its accounts. */
const DEVICE = 'device';
const RIDER = 'ride.rider';
const EXPLAINED = 'ride.batteryExplained';

export function readRide(sql: Sql, account: string): Promise<RideRecord | null> {
  return readValue<RideRecord>(sql, account, RIDE);
}

export function writeRide(sql: Sql, account: string, record: RideRecord): Promise<void> {
  return writeValue(sql, account, RIDE, record);
}

/** Whose ride the GPS feeds. A background start has no session to ask: the keychain may be locked. */
export async function readRiderOfLiveRide(sql: Sql, now: number): Promise<string | null> {
  const rider = await readValue<string>(sql, DEVICE, RIDER);
  const record = rider === null ? null : await readRide(sql, rider);
  return record && (record.phase === 'recording' || isWatching(record, now)) ? rider : null;
}

export function isWatching({ phase, watchUntil = 0 }: RideRecord, now: number): boolean {
  return phase === 'paused' && now < watchUntil;
}

export function writeRider(sql: Sql, account: string): Promise<void> {
  return writeValue(sql, DEVICE, RIDER, account);
}

export function readLastBike(sql: Sql, account: string): Promise<string | null> {
  return readValue<string>(sql, account, LAST_BIKE);
}

export async function wasBatteryExplained(sql: Sql): Promise<boolean> {
  return (await readValue<boolean>(sql, DEVICE, EXPLAINED)) === true;
}

export function noteBatteryExplained(sql: Sql): Promise<void> {
  return writeValue(sql, DEVICE, EXPLAINED, true);
}

/** Call in one transaction, so that a kill leaves the ride or the trip and never both. */
export async function turnRideIntoTrip(
  sql: Sql,
  account: string,
  { tripId, recordingId, timeZone }: RideRecord,
  details: RideDetails,
): Promise<void> {
  const count = await sealRecording(sql, account, recordingId);
  const plan = await readRidePlan(sql, account);
  const inherited = plan?.tripId ? await inheritanceOf(sql, account, plan.tripId) : null;
  await addRecordedTrip(sql, account, {
    ...details,
    ...inherited,
    followed: plan?.route,
    id: tripId,
    timeZone,
    ranges: count > 0 ? [{ recordingId, from: 0, to: count, use: 'ridden' }] : [],
  });
  if (inherited) await retirePlan(sql, account, inherited.planId, tripId);
  await writeRidePlan(sql, account, null);
  await eraseGuidance(sql, account);
  await writeValue(sql, account, LAST_BIKE, details.bikeId);
  await deleteValue(sql, account, RIDE);
}

export async function eraseRide(sql: Sql, account: string, record: RideRecord): Promise<void> {
  await deleteRecording(sql, account, record.recordingId);
  await writeRidePlan(sql, account, null);
  await eraseGuidance(sql, account);
  await deleteValue(sql, account, RIDE);
}
