import { distanceBetween } from '../geo/distance';
import type { Units } from '../schemas/account.schemas';
import type { FoundRoute, RouteRequest } from '../schemas/routing.schemas';
import type { Fix } from '../track/fix';
import { dueCues, type Cue, type Said } from './announcer';
import { secondsTo, type Course, type CourseStep } from './course';
import { CourseLine, lastUpTo } from './course-line';
import { planDetour, type Detour } from './detour';
import { Motion, OFF_ROUTE_M, Tracker } from './tracker';

const OFF_ROUTE_FOR_MS = 10_000;
const RECALCULATE_EVERY_MS = 15_000;
const U_TURN: Pick<CourseStep, 'maneuver' | 'instruction' | 'road'> = {
  maneuver: 'uTurn',
  instruction: 'Turn around when it is safe.',
  road: null,
};

/** With the course, all that a guide needs to go on after the app was killed. */
export interface GuideProgress {
  alongM: number | null;
  said: Said;
  /** The last fix that was seen. */
  fix: Fix | null;
}

export interface GuideView {
  /** `lost`: off the route, and no new one could be found. */
  status: 'waiting' | 'onRoute' | 'offRoute' | 'recalculating' | 'lost' | 'arrived';
  step: CourseStep;
  stepInM: number;
  leftM: number;
  leftS: number;
}

const isWaypoint = ({ maneuver }: CourseStep) => maneuver === 'waypoint';
const news = (text: string): Cue => ({ kind: 'news', text });

/** Turns fixes into progress, cues and requests for a new route. It has no clock and no I/O. */
export class Guide {
  private tracker: Tracker;
  private said: Said = { ahead: 0, now: 0 };
  private readonly motion = new Motion();
  private fix: Fix | null = null;
  private isOnRoute: boolean | null = null;
  private offSince: number | null = null;
  private askedAt = -Infinity;
  /** The most that the rider can have ridden since then. */
  private sinceAskedM = 0;
  /** Where the rider was when the course was last calculated. */
  private answeredAt: Fix | null = null;
  private pending: Detour | null = null;
  private isLost = false;

  constructor(
    public course: Course,
    private readonly mode: RouteRequest['mode'],
    saved?: GuideProgress,
  ) {
    this.tracker = new Tracker(new CourseLine(course.polyline), saved?.alongM ?? null);
    if (saved) [this.said, this.fix] = [{ ...saved.said }, saved.fix];
    if (this.fix) this.motion.see(this.fix);
  }

  get hasArrived(): boolean {
    return this.said.now >= this.course.steps.length;
  }

  progress(): GuideProgress {
    return { alongM: this.tracker.alongM, said: { ...this.said }, fix: this.fix };
  }

  /** Answer a `request` with `reroute` or `keepCourse`. No other is made until then. */
  see(fix: Fix, units: Units): { cues: Cue[]; request?: RouteRequest } {
    // A rougher fix cannot tell on the route from off it.
    if (this.hasArrived || (fix.accuracyM ?? 0) > OFF_ROUTE_M) return { cues: [] };
    const { tracker, motion } = this;
    // The ten seconds must be seen: a pause or a tunnel does not count towards them.
    if (this.fix && Math.abs(fix.t - this.fix.t) > OFF_ROUTE_FOR_MS) this.offSince = null;
    if (fix.t < this.askedAt) this.askedAt = fix.t;
    this.fix = fix;
    motion.see(fix);
    this.sinceAskedM += motion.reachM;
    const beforeM = tracker.alongM ?? 0;
    this.isOnRoute = tracker.see(fix, motion);
    if (!this.isOnRoute) return this.stray(fix);

    const alongM = tracker.alongM ?? 0;
    // Back on the line further up, the turns between are to be ridden again.
    if (alongM < beforeM) this.said = { ahead: this.nextIndex(), now: this.nextIndex() };
    const cues = this.isLost ? [news('Back on the route.')] : [];
    [this.offSince, this.isLost] = [null, false];
    cues.push(...dueCues(this.course.steps, this.said, { alongM, speedMs: motion.speedMs, units }));
    return { cues };
  }

  reroute(route: FoundRoute): void {
    const detour = this.pending;
    this.pending = null;
    // The rider has found the way back meanwhile.
    if (!detour || this.isOnRoute) return;
    const course = detour.courseOf(route, this.course);
    const line = new CourseLine(course.polyline);
    const [depart] = course.steps;
    // The router does not know which way the bike points.
    if (depart?.maneuver === 'depart' && this.motion.against(line.bearingOver(0, 30)) > 0.7) {
      course.steps[0] = { ...depart, ...U_TURN, maneuver: 'depart' };
    }
    this.course = course;
    this.tracker = new Tracker(line, 0);
    this.tracker.loosen(this.sinceAskedM);
    this.said = { ahead: 0, now: 0 };
    this.answeredAt = this.fix;
    [this.offSince, this.isLost, this.isOnRoute] = [null, false, true];
  }

  /** No new route could be had. Says so once, however many tries follow. */
  keepCourse(): Cue[] {
    this.pending = null;
    if (this.isOnRoute) return [];
    this.tracker.loosen();
    if (this.isLost) return [];
    this.isLost = true;
    return [news('No new route could be found. Head back to the line on the map.')];
  }

  /** Takes the turns of the same line, once they are known. */
  learnSteps(course: Course): void {
    if (course.polyline !== this.course.polyline || this.hasArrived) return;
    const said = this.course.steps.slice(0, this.said.now);
    // The router can put a waypoint that has been announced a little further on.
    const reached = course.steps.filter(isWaypoint)[said.filter(isWaypoint).length - 1];
    const passed = Math.max(said.at(-1)?.atM ?? -1, reached?.atM ?? -1);
    this.course = course;
    const now = course.steps.findIndex(({ atM }) => atM > passed + 0.5);
    this.said = { ahead: 0, now: now < 0 ? course.steps.length - 1 : now };
  }

  view(): GuideView {
    const { course, tracker } = this;
    const { lengthM } = tracker.line;
    const alongM = this.hasArrived ? lengthM : (tracker.alongM ?? 0);
    const [depart] = course.steps;
    const mustTurn = depart?.instruction === U_TURN.instruction && alongM < OFF_ROUTE_M / 2;
    const step = mustTurn
      ? { ...depart, ...U_TURN }
      : (course.steps[this.nextIndex()] as CourseStep);
    return {
      status: this.status(),
      step,
      stepInM: Math.max(0, step.atM - alongM),
      leftM: lengthM - alongM,
      leftS: secondsTo(course, lengthM) - secondsTo(course, alongM),
    };
  }

  private status(): GuideView['status'] {
    if (this.hasArrived) return 'arrived';
    if (this.isOnRoute === null) return 'waiting';
    if (this.isOnRoute) return 'onRoute';
    if (this.isLost) return 'lost';
    return this.pending ? 'recalculating' : 'offRoute';
  }

  private nextIndex(): number {
    const { steps } = this.course;
    const alongM = this.hasArrived ? Infinity : (this.tracker.alongM ?? 0);
    const last = lastUpTo(steps.length, (at) => steps[at]?.atM ?? 0, alongM);
    return Math.min((steps[last]?.atM ?? 0) > alongM ? last : last + 1, steps.length - 1);
  }

  private stray(fix: Fix): ReturnType<Guide['see']> {
    this.offSince ??= fix.t;
    const isDue =
      fix.t - this.offSince >= OFF_ROUTE_FOR_MS && fix.t - this.askedAt >= RECALCULATE_EVERY_MS;
    // In a car park far from any road, asking again would give the same route.
    const isSamePlace = this.answeredAt && distanceBetween(this.answeredAt, fix) <= OFF_ROUTE_M;
    if (!isDue || isSamePlace || this.pending) return { cues: [] };
    [this.askedAt, this.sinceAskedM] = [fix.t, 0];
    this.pending = planDetour(this.course, this.tracker, fix, this.mode);
    return { cues: this.isLost ? [] : [news('Recalculating.')], request: this.pending.request };
  }
}
