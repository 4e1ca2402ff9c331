import type { Fix } from '@moto/core/track/fix';
import { createTurns } from '@moto/core/turns';
import { createStore } from 'zustand/vanilla';
import { readGuidance } from './guidance-store';
import {
  GuidedRide,
  type GuidanceEnvironment,
  type GuidanceView,
  type RideOnRoute,
} from './guided-ride';

const isSame = (a: RideOnRoute | null | undefined, b: RideOnRoute | null) =>
  a?.account === b?.account && a?.tripId === b?.tripId && a?.route.polyline === b?.route.polyline;

/** Guides whichever ride the recorder has, if it has a route and the paid tier. Needs no screen. */
export class Guidance {
  readonly state = createStore<{ view: GuidanceView | null }>(() => ({ view: null }));

  private guided: GuidedRide | null = null;
  /** The last ride that was found to have no guidance stored. */
  private unguided: RideOnRoute | null = null;
  /** A route that is taken up again in the same ride starts afresh. */
  private lastTripId: string | null = null;
  private readonly turns = createTurns();

  constructor(private readonly env: GuidanceEnvironment) {}

  /** Call with every change of the ride, and with its fixes as they come. Never rejects. */
  follow(ride: RideOnRoute | null, isRiding: boolean, fixes: Fix[] = []): Promise<void> {
    if (this.guided && !this.guided.isSilent && !(isRiding && isSame(this.guided.ride, ride))) {
      this.guided.isSilent = true;
      this.env.hush();
    }
    const step = async () => {
      await this.attach(ride);
      if (this.guided) this.guided.isSilent = !isRiding;
      this.guided?.see(fixes);
      this.publish();
    };
    // A database that will not open is the recorder's to report. The next fix tries again.
    return this.turns.attempt(step);
  }

  /** Resolves once nothing is being asked or written. */
  async settled(): Promise<void> {
    await this.turns.ended();
    await this.guided?.settled();
  }

  private async attach(ride: RideOnRoute | null): Promise<void> {
    const rider = ride && (await this.env.rider(ride.account));
    if (this.guided && isSame(this.guided.ride, ride)) {
      if (rider) this.guided.units = rider.units;
      return;
    }
    this.guided?.close();
    this.guided = null;
    if (!ride || (!rider?.isPaid && isSame(this.unguided, ride))) return;

    const stored = await readGuidance(await this.env.database(), ride.account);
    // A ride that began with the paid tier keeps its guidance to the end.
    const ofThisRide = stored?.tripId === ride.tripId ? stored : null;
    if (!rider?.isPaid && !ofThisRide) {
      this.unguided = ride;
      return;
    }
    const goesOn = ofThisRide?.planned === ride.route.polyline && this.lastTripId !== ride.tripId;
    const saved = goesOn ? ofThisRide : null;
    this.lastTripId = ride.tripId;
    const units = rider?.units ?? ofThisRide?.progress.units ?? 'km';
    this.guided = new GuidedRide(this.env, ride, units, saved, () => this.publish());
  }

  private publish(): void {
    const view = this.guided?.view() ?? null;
    if (view || this.state.getState().view) this.state.setState({ view });
  }
}
