import { distanceBetween } from '../../geo/distance';
import { MINUTE_MS } from '../../units/time';
import { stepBetween, type Sample } from '../sample';
import { LookAheadGuard } from './look-ahead';

/** Clocks are put forward by whole half hours; any other silence is taken for a stop. */
const ZONE_STEP_MS = 30 * MINUTE_MS;
/** No stop within a segment lasts this long, so the date itself changed. */
const LONGEST_STOP_MS = 7 * 24 * 60 * MINUTE_MS;
/** Old fixes are delivered late, or twice, by up to this much. */
const LATEST_DELIVERY_MS = 15 * MINUTE_MS;
const STALE_START_MS = 5 * MINUTE_MS;
const LONGEST_BRIDGE_MS = 10 * MINUTE_MS;
const ORDINARY_INTERVAL_MS = 5000;
const WITNESSES_OF_A_GAP = 2;
const WITNESSES_OF_A_STEP_BACK = 5;
const MOVING_MS = 2;
const POSITION_SLACK_M = 15;

/**
 * Gives fixes one timeline that only runs forward. It drops repeats, latecomers and times that the
 * next fixes contradict, and takes a lasting change of the clock out of the times that follow.
 */
export class ClockGuard extends LookAheadGuard {
  private last: Sample | null = null;
  private beforeLast: Sample | null = null;
  /** Added to the device's time. It outlives a segment only to keep the timeline in order. */
  private offsetMs = 0;
  private latestT = -Infinity;
  private isReplaying = false;

  protected reset(): void {
    this.last = this.beforeLast = null;
    this.isReplaying = false;
  }

  protected rule(sample: Sample, later: readonly Sample[], isEnd: boolean): boolean {
    const { last } = this;
    if (!last) return this.ruleOnFirst(sample, later, isEnd);
    const lastClock = last.t - this.offsetMs;
    const intervalMs = sample.t - lastClock;
    if (intervalMs === 0) return true;

    if (intervalMs < 0) {
      if (this.isReplaying && -intervalMs < LATEST_DELIVERY_MS) return true;
      if (later.some(({ t }) => t >= lastClock)) return true;
      if (later.length < WITNESSES_OF_A_STEP_BACK) return isEnd;
      if (later.some(({ t }) => t < sample.t)) return true;
      this.isReplaying = -intervalMs < LATEST_DELIVERY_MS && !this.adjoins(last, sample);
      if (!this.isReplaying) this.passOnNewClock(last, sample);
      return true;
    }

    if (intervalMs > Math.max(ORDINARY_INTERVAL_MS, 3 * this.lastIntervalMs(last))) {
      if (later.some(({ t }) => t >= lastClock && t < sample.t)) return true;
      if (later.length < WITNESSES_OF_A_GAP && !isEnd) return false;
      if (intervalMs > LONGEST_STOP_MS || this.isZoneChange(last, sample, intervalMs)) {
        this.passOnNewClock(last, sample);
        return true;
      }
    }
    this.pass(sample);
    return true;
  }

  /** A receiver often starts with a remembered fix, or before it knows the date. */
  private ruleOnFirst(sample: Sample, later: readonly Sample[], isEnd: boolean): boolean {
    const [second, third] = later;
    if (!third && !isEnd) return false;
    if (second && third && third.t >= second.t) {
      const isAhead = third.t < sample.t;
      const isStale = second.t - sample.t > Math.max(STALE_START_MS, 30 * (third.t - second.t));
      if (isAhead || isStale) return true;
    }
    this.offsetMs = Math.max(0, this.latestT + 1 - sample.t);
    this.pass(sample);
    return true;
  }

  /** Capped, so that one stop does not make a wrong time look ordinary. */
  private lastIntervalMs(last: Sample): number {
    return Math.min(last.t - (this.beforeLast?.t ?? last.t), 2 * MINUTE_MS);
  }

  private lastSpeedMs(last: Sample): number {
    return this.beforeLast ? stepBetween(this.beforeLast, last).speedMs : 0;
  }

  /** Whether the sample lies about where the very next fix would. */
  private adjoins(last: Sample, sample: Sample): boolean {
    const lastStepM = this.beforeLast ? distanceBetween(this.beforeLast, last) : 0;
    return distanceBetween(last, sample) <= 2 * lastStepM + POSITION_SLACK_M;
  }

  private isZoneChange(last: Sample, sample: Sample, intervalMs: number): boolean {
    const zoneSteps = Math.round(intervalMs / ZONE_STEP_MS);
    const restMs = intervalMs - zoneSteps * ZONE_STEP_MS;
    return (
      zoneSteps > 0 &&
      restMs > 0 &&
      restMs <= 3 * this.lastIntervalMs(last) &&
      this.lastSpeedMs(last) > MOVING_MS &&
      distanceBetween(last, sample) > (MOVING_MS * restMs) / 1000 &&
      this.adjoins(last, sample)
    );
  }

  /** The step across a clock change takes as long as it would have at the speed before it. */
  private passOnNewClock(last: Sample, sample: Sample): void {
    const speedMs = Math.max(this.lastSpeedMs(last), MOVING_MS);
    const travelMs = (1000 * distanceBetween(last, sample)) / speedMs;
    const stepMs = this.adjoins(last, sample) ? this.lastIntervalMs(last) || 1000 : travelMs;
    if (stepMs > LONGEST_BRIDGE_MS) {
      this.reset();
      this.next.endSegment();
    }
    this.offsetMs = last.t + Math.ceil(Math.min(stepMs, LONGEST_BRIDGE_MS)) - sample.t;
    this.pass(sample);
  }

  private pass(sample: Sample): void {
    sample.t += this.offsetMs;
    this.latestT = sample.t;
    this.beforeLast = this.last;
    this.last = sample;
    this.isReplaying = false;
    this.next.push(sample);
  }
}
