import { bearingBetween } from '../geo/bearing';
import { distanceBetween } from '../geo/distance';
import type { Fix } from '../track/fix';
import { cheapest, turnBetween, type CourseLine, type Pass } from './course-line';

export const OFF_ROUTE_M = 50;
/** A heading over less than this is the receiver's noise. */
const HEADING_M = 12;
const SLACK_M = 40;
/** Longer than the battery saver's interval. */
const GAP_S = 6;
const TOP_SPEED_MS = 45;
/** Ends this close make a round trip. */
const LOOP_M = 300;
/** Up to here on a round trip, the rider is still finding their way out. */
const SETTING_OUT_M = 1000;

/** How the rider moves, whatever the route. */
export class Motion {
  heading: number | null = null;
  speedMs = 0;
  /** Since the fix before: as the crow flies, and the most that the road can have been. */
  movedM = 0;
  reachM = 0;
  private last: Fix | null = null;
  private anchor: Fix | null = null;

  see(fix: Fix): void {
    const { last } = this;
    const passedS = last ? Math.max(0, fix.t - last.t) / 1000 : 0;
    const isGap = passedS > GAP_S;
    const crowM = last ? distanceBetween(last, fix) : 0;
    this.speedMs = fix.speedMs ?? (passedS > 0 && !isGap ? crowM / passedS : this.speedMs);
    this.movedM = crowM;
    // A rider who is where they were has had a break, and has not ridden a lap.
    this.reachM =
      isGap && crowM > SLACK_M ? Math.max(passedS * TOP_SPEED_MS, crowM * 2) : crowM * 1.5;
    if (isGap && crowM > OFF_ROUTE_M) [this.anchor, this.heading] = [null, null];
    this.anchor ??= fix;
    if (distanceBetween(this.anchor, fix) >= Math.max(HEADING_M, fix.accuracyM ?? 0)) {
      this.heading = bearingBetween(this.anchor, fix);
      this.anchor = fix;
    }
    this.last = fix;
  }

  /** From 0, when riding along `bearing` or standing since the start, to 1 when riding against it. */
  against(bearing: number): number {
    return this.heading === null ? 0 : Math.abs(turnBetween(this.heading, bearing)) / 180;
  }
}

/**
 * How far along a line the rider is. Only the stretch that they can have reached is looked at, so
 * the next leg of a hairpin, the way back and a crossing are no candidates, however near.
 */
export class Tracker {
  private movedM = 0;
  private reachM = 0;
  /** How much further than its reach the next match may be. Null once the rider is followed. */
  private jumpM: number | null;
  /** Where progress is measured from. It can step back, so one wild fix is soon made good. */
  private matchedM: number;

  /** `alongM` is null until the rider has joined the line. */
  constructor(
    readonly line: CourseLine,
    public alongM: number | null,
  ) {
    this.matchedM = alongM ?? 0;
    this.jumpM = alongM === null ? Infinity : null;
  }

  /** Lets the next match be anywhere on the line that runs the rider's way, up to `aheadM` on. */
  loosen(aheadM = Infinity): void {
    this.jumpM = aheadM;
  }

  /** A round trip's last stretch also leads to its start, and riding it then is not arriving. */
  get joinableM(): number {
    const { line } = this;
    const isLoop = distanceBetween(line.point(0), line.point(Infinity)) < LOOP_M;
    const isSettingOut = (this.alongM ?? 0) <= Math.min(SETTING_OUT_M, line.lengthM / 4);
    return isLoop && isSettingOut ? line.lengthM / 2 : Infinity;
  }

  /** Returns whether the fix is on the route. */
  see(fix: Fix, motion: Motion): boolean {
    this.movedM += motion.movedM;
    this.reachM += motion.reachM;
    const near = this.nextPass(fix, motion);
    const pass = near ?? this.anyPass(fix, motion);
    if (!pass) return false;
    this.alongM = near ? Math.max(this.alongM ?? 0, pass.alongM) : pass.alongM;
    this.matchedM = pass.alongM;
    this.movedM = this.reachM = 0;
    this.jumpM = null;
    return true;
  }

  private nextPass(fix: Fix, motion: Motion): Pass | undefined {
    const { matchedM, alongM } = this;
    const expectedM = matchedM + this.movedM;
    const toM = Math.min(matchedM + this.reachM + SLACK_M, this.joinableM);
    const passes = this.line.passes(fix, OFF_ROUTE_M, (alongM ?? 0) - SLACK_M, toM);
    // After a long silence the distance ridden is a guess, and counts for little.
    const weight = 10 / (SLACK_M + this.reachM);
    return cheapest(
      passes,
      (pass) =>
        pass.offM + 25 * motion.against(pass.bearing) + weight * Math.abs(pass.alongM - expectedM),
    );
  }

  private anyPass(fix: Fix, motion: Motion): Pass | undefined {
    if (this.jumpM === null || motion.heading === null) return undefined;
    const toM = Math.min(this.matchedM + this.reachM + SLACK_M + this.jumpM, this.joinableM);
    const passes = this.line
      .passes(fix, OFF_ROUTE_M / 2, 0, toM)
      .filter(({ bearing }) => motion.against(bearing) < 0.25);
    return cheapest(passes, ({ offM, alongM }) => offM + Math.abs(alongM - this.matchedM) / 100);
  }
}
