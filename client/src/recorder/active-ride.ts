import type { Fix, FixMark } from '@moto/core/track/fix';
import { suggestTitle } from '@moto/core/track/title';
import { HOUR_MS } from '@moto/core/units/time';
import { appendFixes, readFixes } from '@/store/records/recordings';
import type { RecorderEnvironment } from './environment';
import { createFreshFixGate } from './fresh-fixes';
import { LiveTrack } from './live-track';
import { RideClock } from './ride-clock';
import { RideOffWatch } from './ride-off';
import { readRidePlan, writeRidePlan, type RidePlan } from './ride-plan';
import {
  isWatching,
  newRecord,
  readLastBike,
  readRide,
  turnRideIntoTrip,
  writeRide,
  writeRider,
  type RideRecord,
} from './ride-record';
import { Segment } from './segment';

/** A restart that is quicker than this has missed no more than a short tunnel would hide. */
const REAL_BREAK_MS = 30_000;
/** Covers a long lunch, and does not run all night. */
const WATCH_PAUSE_MS = 6 * HOUR_MS;

/**
 * One account's ride. It changes in memory at once, and `write` brings the database up to date.
 * Only stored fixes reach `track`, so the screen never shows what a kill would lose.
 */
export class ActiveRide {
  /** Null unless recording. */
  segment: Segment | null = null;
  rodeOff = false;
  clockChanges = 0;
  plan: RidePlan | null = null;
  private storedPlan: RidePlan | null = null;
  private unwritten: Fix[] = [];
  private changed = false;
  private isRiderWritten = false;
  private rideOff = new RideOffWatch();

  private constructor(
    private readonly env: RecorderEnvironment,
    readonly account: string,
    public record: RideRecord,
    public track: LiveTrack,
  ) {}

  static create(env: RecorderEnvironment, account: string): ActiveRide {
    return new ActiveRide(env, account, newRecord(env, 'paused'), new LiveTrack());
  }

  static async load(env: RecorderEnvironment, account: string): Promise<ActiveRide | null> {
    const database = await env.database();
    const record = await readRide(database, account);
    if (!record) return null;
    const stored = await readFixes(database, account, record.recordingId);
    const ride = new ActiveRide(env, account, record, new LiveTrack(stored));
    ride.plan = ride.storedPlan = await readRidePlan(database, account);
    return ride;
  }

  get isRecording(): boolean {
    return this.record.phase === 'recording';
  }

  get isWatching(): boolean {
    return isWatching(this.record, this.env.now());
  }

  /** Opens a segment, whose first fix must be no older than `freshWithinMs`. */
  begin(freshWithinMs: number): void {
    const now = this.env.now();
    const gate = createFreshFixGate(
      now - freshWithinMs,
      this.unwritten.at(-1) ?? this.track.lastFix,
    );
    this.segment = new Segment(new RideClock(this.env, now), gate);
    this.rodeOff = false;
    this.update({ phase: 'recording', aliveAt: now, interruptedAt: undefined, clockShiftMs: 0 });
  }

  halt(phase: 'paused' | 'stopped', { watch = true } = {}): void {
    if (this.record.phase === 'stopped') return;
    if (this.isRecording) {
      this.countTime();
      this.mark('pause');
    }
    this.segment = null;
    this.rodeOff = false;
    this.rideOff = new RideOffWatch();
    this.update({ phase, watchUntil: watch ? this.env.now() + WATCH_PAUSE_MS : undefined });
  }

  follow(plan: RidePlan | null): void {
    this.plan = plan;
    this.changed = true;
  }

  takeBackStop(): void {
    if (this.record.phase !== 'stopped') return;
    this.update({ phase: 'paused', watchUntil: this.env.now() + WATCH_PAUSE_MS });
  }

  /** The ride was recording when its process died. The time since then is not riding time. */
  recover(phase: 'recording' | 'paused'): void {
    const now = this.env.now();
    const { aliveAt, clockShiftMs } = this.record;
    const isBreak = phase === 'paused' || Math.abs(now - aliveAt) > REAL_BREAK_MS;
    if (isBreak) this.mark('interrupted');
    if (phase === 'paused') {
      this.update({ phase, interruptedAt: aliveAt, watchUntil: aliveAt + WATCH_PAUSE_MS });
    } else {
      this.segment = new Segment(new RideClock(this.env, isBreak ? now : aliveAt, clockShiftMs));
    }
  }

  /** A mark that ends a segment is never replaced, so nothing can come to bridge it. */
  mark(mark: FixMark): void {
    const { nextMark, fixCount } = this.record;
    if (nextMark === 'pause' || nextMark === 'interrupted') return;
    if (fixCount + this.unwritten.length > 0) this.update({ nextMark: mark });
  }

  /** Returns whether there is anything to act on. The fixes of a paused ride are never kept. */
  take(received: Fix[], onAdmitted: (fixes: Fix[]) => void): boolean {
    const { segment } = this;
    if (!segment) return this.watch(received);
    this.countTime(received[0]);
    const admitted = segment.admit(received);
    for (const fix of admitted) {
      if (this.unwritten.length >= this.env.heldPoints) {
        this.mark('storageFull');
        break;
      }
      this.unwritten.push({ ...fix, mark: this.record.nextMark });
      if (this.record.nextMark) this.update({ nextMark: null });
    }
    this.update({ clockShiftMs: segment.clock.shiftMs });
    onAdmitted(admitted);
    return true;
  }

  /** In memory only: the next write takes it along. */
  countTime(next?: Fix): void {
    if (!this.segment) return;
    const { passedMs, wasChanged } = this.segment.advance(next);
    if (wasChanged) this.clockChanges++;
    this.update({ elapsedMs: this.record.elapsedMs + passedMs, aliveAt: this.env.now() });
  }

  /** Writes all that is waiting, which stays in memory if that fails. Run one call at a time. */
  async write(): Promise<void> {
    // Later arrivals have a call of their own, so a steady stream never keeps Pause waiting.
    let waiting = this.unwritten.length;
    if (waiting === 0 && this.changed) await this.writeBatch([]);
    while (waiting > 0) {
      if (this.record.fixCount >= this.env.tripPoints) await this.carryOnInNewTrip();
      const count = Math.min(waiting, this.env.tripPoints - this.record.fixCount);
      await this.writeBatch(this.unwritten.slice(0, count));
      waiting -= count;
    }
    if (!this.isRecording && this.unwritten.length === 0) this.track.settle();
  }

  /** One reminder is enough, so the watch ends with it. */
  private watch(received: Fix[]): boolean {
    if (this.record.phase !== 'paused' || this.record.watchUntil === undefined) return false;
    if (this.isWatching) {
      this.rodeOff = received.some((fix) => this.rideOff.sees(fix));
      if (!this.rodeOff) return false;
    }
    this.update({ watchUntil: undefined });
    return true;
  }

  private async writeBatch(batch: Fix[]): Promise<void> {
    const { account, record, plan } = this;
    const fixCount = record.fixCount + batch.length;
    this.changed = false;
    try {
      const database = await this.env.database();
      await database.transaction(async (sql) => {
        if (batch.length > 0) {
          await appendFixes(sql, account, record.recordingId, record.fixCount, batch);
        }
        await writeRide(sql, account, { ...record, fixCount });
        if (plan !== this.storedPlan) await writeRidePlan(sql, account, plan);
        if (!this.isRiderWritten) await writeRider(sql, account);
      });
    } catch (error) {
      this.changed = true;
      throw error;
    }
    this.isRiderWritten = true;
    this.storedPlan = plan;
    this.unwritten = this.unwritten.slice(batch.length);
    this.record = { ...this.record, fixCount };
    this.track.push(batch);
  }

  private async carryOnInNewTrip(): Promise<void> {
    const { account, record, env } = this;
    const next = newRecord(env, record.phase);
    const plan = this.plan && { ...this.plan, tripId: null };
    const title = suggestTitle(record.startedAt, record.timeZone);
    const database = await env.database();
    await database.transaction(async (sql) => {
      const bikeId = await readLastBike(sql, account);
      await turnRideIntoTrip(sql, account, record, { title, bikeId, visibility: 'private' });
      await writeRide(sql, account, next);
      await writeRidePlan(sql, account, plan);
    });
    this.plan = this.storedPlan = plan;
    this.update({ ...next, phase: this.record.phase, nextMark: this.record.nextMark });
    this.track = new LiveTrack();
    env.onRideEnded();
  }

  private update(change: Partial<RideRecord>): void {
    this.record = { ...this.record, ...change };
    this.changed = true;
  }
}
