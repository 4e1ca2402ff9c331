import type { Cue } from '@moto/core/guidance/announcer';
import type { Course } from '@moto/core/guidance/course';
import { Guide, type GuideView } from '@moto/core/guidance/guide';
import { courseOfPlan, hasWaypoints, requestsForPlan } from '@moto/core/guidance/planned-course';
import type { Units } from '@moto/core/schemas/account.schemas';
import type { FoundRoute, RouteRequest } from '@moto/core/schemas/routing.schemas';
import type { TripPlan } from '@moto/core/schemas/trip.schemas';
import type { Fix } from '@moto/core/track/fix';
import { ApiError } from '@/api/request';
import type { DeviceDatabase } from '@/services/database/types';
import { writeGuidance, type readGuidance } from './guidance-store';

/** Everything that guidance takes from the device. */
export interface GuidanceEnvironment {
  database(): Promise<DeviceDatabase>;
  /** Null while the account's session cannot be read. */
  rider(account: string): Promise<{ isPaid: boolean; units: Units } | null>;
  findRoute(request: RouteRequest): Promise<FoundRoute>;
  say(text: string): void;
  hush(): void;
}

export interface RideOnRoute {
  account: string;
  tripId: string;
  route: TripPlan;
}

export interface GuidanceView extends GuideView {
  account: string;
  polyline: string;
  /** Why the turns or a new route are missing, in the router's words. */
  problem: string | null;
  hasTurns: boolean;
}

const ASK_FOR_TURNS_EVERY_MS = 30_000;
const SAVE_EVERY_MS = 15_000;
/** The system can hand over minutes of fixes at once. What was due back then is not said. */
const STALE_MS = 5000;

const messageOf = (error: unknown) =>
  error instanceof ApiError ? error.message : 'The route could not be calculated.';
/** The router has no road there, and will not have one in a minute either. */
const isFinal = (error: unknown) => error instanceof ApiError && error.status === 422;

/** One ride along one plan: gives its guide routes, a voice and a memory. */
export class GuidedRide {
  isSilent = false;
  private readonly guide: Guide;
  private hasTurns: boolean;
  private problem: string | null = null;
  private readonly answers: (FoundRoute | null)[] = [];
  private askingForTurns: Promise<void> | null = null;
  private askedForTurnsAt: number | null = null;
  private savedCourse: Course | null;
  private savedAt = -Infinity;
  private isClosed = false;
  private readonly work = new Set<Promise<unknown>>();

  constructor(
    private readonly env: GuidanceEnvironment,
    readonly ride: RideOnRoute,
    public units: Units,
    saved: Awaited<ReturnType<typeof readGuidance>>,
    private readonly onChange: () => void,
  ) {
    const { route } = ride;
    const course = saved?.course ?? courseOfPlan(route);
    this.guide = new Guide(course, route.routeMode ?? 'fastest', saved?.progress);
    this.hasTurns = saved?.hasTurns ?? false;
    this.savedCourse = saved?.course ?? null;
    if (!saved) this.save();
    if (!this.hasTurns) this.run(this.askForTurns());
  }

  see(fixes: Fix[]): void {
    const now = fixes.at(-1)?.t;
    if (now === undefined) return;
    let hasCues = false;
    for (const fix of fixes) {
      const { cues, request } = this.guide.see(fix, this.units);
      if (now - fix.t <= STALE_MS) this.say(cues);
      else if (this.guide.hasArrived) this.say(cues.slice(-1));
      if (request) this.run(this.recalculate(request));
      hasCues ||= cues.length > 0;
    }
    if (hasCues || Math.abs(now - this.savedAt) >= SAVE_EVERY_MS) {
      this.savedAt = now;
      this.save();
    }
    this.askedForTurnsAt ??= now;
    if (!this.hasTurns && Math.abs(now - this.askedForTurnsAt) >= ASK_FOR_TURNS_EVERY_MS) {
      this.askedForTurnsAt = now;
      this.run(this.askForTurns());
    }
  }

  view(): GuidanceView {
    const { guide, problem, hasTurns, ride } = this;
    const { polyline } = guide.course;
    return { ...guide.view(), account: ride.account, polyline, problem, hasTurns };
  }

  close(): void {
    this.isClosed = this.isSilent = true;
  }

  async settled(): Promise<void> {
    while (this.work.size > 0) await Promise.all(this.work);
  }

  private async find(request: RouteRequest): Promise<FoundRoute> {
    try {
      return await this.env.findRoute(request);
    } catch (error) {
      // The subscription ended on the way. Guidance goes on, in the nearest free mode.
      if (!(error instanceof ApiError) || error.status !== 402) throw error;
      return this.env.findRoute({ ...request, mode: 'curvy' });
    }
  }

  private askForTurns(): Promise<void> {
    return (this.askingForTurns ??= this.learnTurns().finally(() => {
      this.askingForTurns = null;
      this.onChange();
    }));
  }

  private async learnTurns(): Promise<void> {
    if (this.guide.hasArrived) return;
    const { route } = this.ride;
    try {
      for (const request of requestsForPlan(route).slice(this.answers.length)) {
        if (this.isClosed) return;
        const answer = await this.find(request).catch((error: unknown) => {
          if (!isFinal(error)) throw error;
          this.problem = 'The map has no roads for this route.';
          return null;
        });
        this.answers.push(answer);
      }
      if (this.hasTurns || this.answers.every((answer) => !answer)) return;
      this.guide.learnSteps(courseOfPlan(route, this.answers));
      this.hasTurns = true;
      this.save();
    } catch (error) {
      this.problem = messageOf(error);
    }
  }

  private async recalculate(request: RouteRequest): Promise<void> {
    const { guide } = this;
    // The way back keeps the rest of a bare line, so that needs its turns first.
    if (!this.hasTurns && !hasWaypoints(this.ride.route)) await this.askForTurns();
    const before = guide.course;
    try {
      guide.reroute(await this.find(request));
      this.hasTurns ||= guide.course !== before;
      this.save();
    } catch (error) {
      this.problem = messageOf(error);
      this.say(guide.keepCourse());
    }
    this.onChange();
  }

  private say(cues: Cue[]): void {
    if (!this.isSilent) for (const { text } of cues) this.env.say(text);
  }

  private save(): void {
    const write = async () => {
      const database = await this.env.database();
      if (this.isClosed) return;
      const { guide, hasTurns, units } = this;
      const { account, tripId, route } = this.ride;
      const { course } = guide;
      const changed =
        course === this.savedCourse
          ? null
          : { version: 1 as const, tripId, planned: route.polyline, course, hasTurns };
      await writeGuidance(database, account, { ...guide.progress(), units }, changed);
      this.savedCourse = course;
    };
    // The recorder reports a full disk. Guidance goes on from memory, and the next save makes up.
    this.run(write().catch(() => undefined));
  }

  private run(work: Promise<unknown>): void {
    const tracked = work.finally(() => this.work.delete(tracked));
    this.work.add(tracked);
  }
}
