import type { TrackFigures } from '../schemas/track.schemas';
import type { Fix } from './fix';
import { ClockGuard } from './guards/clock-guard';
import { JumpGuard } from './guards/jump-guard';
import { SignalGuard } from './guards/signal-guard';
import { SpikeGuard } from './guards/spike-guard';
import { WanderGuard } from './guards/wander-guard';
import { Odometer, type TrackPoint } from './odometer';
import { reportedSpeed } from './sample';
import { isPosition } from './stored-fix';

export type { TrackPoint };

/** Stored with a trip, so that figures from older rules can be told apart and recomputed. */
export const PIPELINE_VERSION = 3;

const STANDING_MS = 1;
/** A step is the present speed for twice its own time, and at least this long. */
const FRESH_MS = 3000;

export interface TrackPipeline {
  push(fix: Fix): void;
  /** Of the fixes settled so far. Doubtful ones wait until later fixes explain them. */
  figures(): TrackFigures;
  /** Null until there is a good fix. */
  currentSpeedMs(): number | null;
  isStanding(): boolean;
  /** The times of the first and the latest fix, in Unix milliseconds. */
  timeSpan(): { firstT: number | null; lastT: number | null };
  /** Settles the fixes that still wait, as a pause does. */
  finish(): void;
}

const toKmh = (speedMs: number) => Math.round(speedMs * 36) / 10;

/** Decides which fixes count and keeps the running figures. The rules: docs/architecture.md. */
export function createTrackPipeline(onPoint?: (point: TrackPoint) => void): TrackPipeline {
  const odometer = new Odometer(onPoint);
  const wander = new WanderGuard(odometer);
  const signal = new SignalGuard(new SpikeGuard(new JumpGuard(wander)));
  const clock = new ClockGuard(signal);
  let index = -1;
  let latest: Fix | null = null;

  function currentSpeedMs(): number | null {
    const reportedMs = latest && reportedSpeed(latest);
    if (reportedMs !== null) return reportedMs;
    if (!signal.latestGood) return latest?.speedMs === 0 ? 0 : null;
    const move = wander.latestTravel;
    if (!move) return 0;
    const ageMs = signal.latestGood.t - move.sample.t;
    return ageMs <= Math.max(FRESH_MS, 2000 * move.seconds) ? move.speedMs : 0;
  }

  return {
    push(fix) {
      index++;
      if (fix.mark === 'pause' || fix.mark === 'interrupted') clock.endSegment();
      if (!isPosition(fix)) return;
      latest = fix;
      const { t, lat, lon, altM, speedMs, accuracyM } = fix;
      clock.push({
        t,
        lat,
        lon,
        altM,
        speedMs,
        accuracyM,
        index,
        afterGap: false,
        measuredM: NaN,
        measuredFrom: -1,
      });
    },
    figures() {
      const { distanceM, movingS } = odometer;
      const averageMs = movingS > 0 ? distanceM / movingS : 0;
      return {
        distanceM: Math.round(distanceM),
        durationS: Math.round(signal.durationMs / 1000),
        movingS: Math.round(movingS),
        maxSpeedKmh: toKmh(odometer.topSpeedMs),
        avgSpeedKmh: toKmh(averageMs),
        ascentM: Math.round(odometer.ascent.totalM),
      };
    },
    currentSpeedMs,
    isStanding: () => (currentSpeedMs() ?? 0) < STANDING_MS,
    timeSpan: () => ({ firstT: signal.firstT, lastT: signal.lastT }),
    finish: () => clock.endSegment(),
  };
}
