import type { Fix } from '@moto/core/track/fix';
import { createStore } from 'zustand/vanilla';
import { ActiveRide } from './active-ride';
import type { RecorderEnvironment } from './environment';
import { initialState, viewOf, type RecorderState } from './recorder-state';
import { RideAlerts } from './ride-alerts';
import { RideGps } from './ride-gps';
import { placeOf, type RideMoment } from './ride-moment';
import type { RidePlan } from './ride-plan';
import { eraseRide, readRiderOfLiveRide, turnRideIntoTrip, type RideDetails } from './ride-record';
import { RideStorage } from './ride-storage';

/** Connects the GPS to one account's ride. Commands and writes run one at a time, in order. */
export class Recorder {
  readonly state = createStore<RecorderState>(() => initialState);
  /** Hears the fixes of a recording ride at once, before they are stored. */
  onFixes: (fixes: Fix[]) => void = () => undefined;

  private account: string | null = null;
  private ride: ActiveRide | null = null;
  private readonly gps: RideGps;
  private readonly storage: RideStorage;
  private readonly alerts: RideAlerts;
  private queue: Promise<unknown> = Promise.resolve();
  private nextWrite: Promise<void> | null = null;

  constructor(private readonly env: RecorderEnvironment) {
    this.gps = new RideGps(env, () => this.ride, this.receive);
    this.storage = new RideStorage(env, () => void this.writeSoon());
    this.alerts = new RideAlerts(env);
  }

  /** Brings up the account's ride: paused, if it was recording when the app died. */
  open(account: string): Promise<void> {
    return this.command(async () => {
      if (this.account === account) return;
      this.ride?.halt('paused', { watch: false });
      await this.ride?.write();
      await this.load(account, 'paused');
    });
  }

  /** Starts a ride, or resumes the one that is paused or stopped. Only a new one takes `plan`. */
  start(plan: RidePlan | null = null): Promise<void> {
    return this.command(async () => {
      const { account, env, ride: earlier } = this;
      if (!account || earlier?.isRecording) return;
      await this.gps.readAccess();
      if (!this.gps.isAllowed) return;
      const ride = (this.ride = earlier ?? ActiveRide.create(env, account));
      if (!earlier) ride.follow(plan);
      ride.begin(env.location().freshWithinMs);
      try {
        this.gps.restart();
        await this.gps.tune();
      } catch (error) {
        ride.halt('paused');
        this.ride = earlier;
        throw error;
      }
      await this.storage.reserve();
    });
  }

  /** Changes the route of the ride under way. A planned trip that it had is given back. */
  follow(plan: RidePlan | null): Promise<void> {
    return this.command(() => this.ride?.follow(plan));
  }

  /** With `watch`, a low-power watch looks out for a rider who forgets to resume. */
  pause({ watch = true } = {}): Promise<void> {
    return this.halt('paused', watch);
  }

  stop(): Promise<void> {
    return this.halt('stopped', false);
  }

  /** Turns a stopped ride back into a paused one. */
  takeBackStop(): Promise<void> {
    return this.command(() => this.ride?.takeBackStop());
  }

  /** Resolves to the trip's id, or null if there is no stopped ride, as on a second tap. */
  save(details: RideDetails): Promise<string | null> {
    return this.command(async () => {
      const { ride } = this;
      if (ride?.record.phase !== 'stopped') return null;
      const database = await this.env.database();
      await this.storage.withRoom(async () => {
        await ride.write();
        await database.transaction((sql) =>
          turnRideIntoTrip(sql, ride.account, ride.record, details),
        );
      });
      this.ride = null;
      this.env.onRideEnded();
      return ride.record.tripId;
    });
  }

  discard(): Promise<void> {
    return this.command(async () => {
      const { ride } = this;
      if (!ride || ride.isRecording) return;
      const database = await this.env.database();
      await this.storage.withRoom(() =>
        database.transaction((sql) => eraseRide(sql, ride.account, ride.record)),
      );
      this.ride = null;
      this.env.onRideEnded();
    });
  }

  /** Resolves once the fixes are stored, or are waiting for a retry. */
  readonly receive = async (fixes: Fix[]): Promise<void> => {
    if (fixes.length === 0 || !this.ride?.take(fixes, this.onFixes)) return;
    // Location came back while nobody was looking.
    if (!this.gps.isAllowed) void this.checkAccess().catch(() => undefined);
    await this.writeSoon();
    await this.alert(true);
  };

  /** The system may have started this process for these fixes alone, with no screen or session. */
  async receiveInBackground(fixes: Fix[]): Promise<void> {
    if (!this.ride?.isRecording && !this.ride?.isWatching) await this.run(() => this.wake());
    await this.receive(fixes);
  }

  /** Follows a change of permission, mid-ride too. With `ask`, shows the system's prompts first. */
  async checkAccess({ ask = false } = {}): Promise<void> {
    // Outside the queue: a prompt can stay open for minutes, and writes must not wait for it.
    if (ask) await this.env.location().requestAccess();
    await this.command(() => this.gps.followAccess());
  }

  /** Call when the app comes to the front or leaves it, and when the profile changes. */
  refresh(): Promise<void> {
    this.ride?.countTime();
    if (!this.env.isVisible()) return this.alert(false);
    return this.command(async () => {
      if (!this.ride) return;
      // Only from the front can Android's service be started again.
      this.gps.restart();
      if (this.storage.health === 'reserve') await this.storage.reserve();
    });
  }

  /** Call every second while the app is in front: a silent receiver brings no fix to act on. */
  async tick(): Promise<void> {
    const { ride } = this;
    if (!ride?.isRecording || !this.env.isVisible()) return;
    ride.countTime();
    this.publish();
    if (this.gps.attendToSilence(ride)) await this.checkAccess();
    await this.alert(true);
  }

  /** Null until a ride has been looked up. */
  moment(): RideMoment | null {
    const { account, ride } = this;
    if (account === null) return null;
    const isStoring = this.storage.health !== 'failing';
    const isListening = this.env.isVisible() && this.gps.isAllowed;
    const { tripId = null, phase = null } = ride?.record ?? {};
    return {
      account,
      tripId,
      phase,
      route: ride?.plan?.route ?? null,
      place: () => ride && placeOf(ride, { isStoring, isListening }),
    };
  }

  /** Names who follows the ride, or null. While someone does, fixes go on through a pause. */
  showLive(audience: string | null): void {
    if (this.gps.setAudience(audience)) void this.writeSoon();
  }

  private async wake(): Promise<void> {
    if (this.account === null) {
      const rider = await readRiderOfLiveRide(await this.env.database(), this.env.now());
      if (rider !== null) await this.load(rider, 'recording');
    }
    this.gps.noteFix();
    await this.gps.tune().catch(() => undefined);
    if (this.state.getState().account !== this.account) this.publish();
  }

  private async load(account: string, ifInterrupted: 'recording' | 'paused'): Promise<void> {
    const ride = await ActiveRide.load(this.env, account);
    if (ride?.isRecording) ride.recover(ifInterrupted);
    if (ride) await this.gps.readAccess();
    this.account = account;
    this.ride = ride;
  }

  private halt(phase: 'paused' | 'stopped', watch: boolean): Promise<void> {
    // At the tap, and not in its turn: fixes that arrive behind a slow write are not riding.
    if (this.ride?.isRecording) this.ride.halt(phase, { watch });
    return this.command(() => this.ride?.halt(phase, { watch }));
  }

  /** Brings the database and the receiver up to date. What fails is tried again the next time. */
  private async settle(): Promise<void> {
    // Until a ride has been looked up, updates and alerts that are on may be for it.
    if (this.account === null) return;
    await this.storage.write(async () => this.ride?.write());
    await this.gps.tune().catch(() => undefined);
  }

  /** Fixes that arrive while the database is busy share the next transaction. */
  private writeSoon(): Promise<void> {
    return (this.nextWrite ??= this.run(async () => {
      this.nextWrite = null;
      await this.settle();
      if (this.env.isVisible()) this.publish();
    }));
  }

  private async alert(isAlive: boolean): Promise<void> {
    if (this.account === null) return;
    return this.alerts.follow(this.ride, {
      access: this.gps.access,
      storage: this.storage.health,
      isAlive,
    });
  }

  private publish(): void {
    const { account, ride } = this;
    this.state.setState({
      account,
      access: this.gps.access,
      ride: ride && viewOf(ride),
      storage: this.storage.health,
      isBatteryLow: this.alerts.isBatteryLow,
    });
  }

  private command<Result>(work: () => Result | Promise<Result>): Promise<Result> {
    return this.run(async () => {
      try {
        return await work();
      } finally {
        await this.settle();
        this.publish();
      }
    }).finally(() => this.alert(false));
  }

  private run<Result>(work: () => Promise<Result>): Promise<Result> {
    const result = this.queue.then(work);
    this.queue = result.catch(() => undefined);
    return result;
  }
}
