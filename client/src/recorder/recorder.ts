import type { Fix } from '@moto/core/track/fix';
import { ActiveRide } from './active-ride';
import type { RecorderEnvironment } from './environment';
import { RideKeeper } from './ride-keeper';
import { placeOf, type RideMoment } from './ride-moment';
import type { RidePlan } from './ride-plan';
import { eraseRide, turnRideIntoTrip, type RideDetails } from './ride-record';

/** Connects the GPS to one account's ride: what the rider and the system can ask of it. */
export class Recorder {
  readonly state: RideKeeper['state'];
  /** Hears the fixes of a recording ride at once, before they are stored. */
  onFixes: (fixes: Fix[]) => void = () => undefined;

  private readonly keeper: RideKeeper;

  constructor(private readonly env: RecorderEnvironment) {
    this.keeper = new RideKeeper(env, this.receive);
    this.state = this.keeper.state;
  }

  /** Brings up the account's ride: paused, if it was recording when the app died. */
  open(account: string): Promise<void> {
    return this.keeper.command(async () => {
      if (this.keeper.account === account) return;
      this.keeper.ride?.halt('paused', { watch: false });
      await this.keeper.ride?.write();
      await this.keeper.load(account, 'paused');
    });
  }

  /** Starts a ride, or resumes the one that is paused or stopped. Only a new one takes `plan`. */
  start(plan: RidePlan | null = null): Promise<void> {
    return this.keeper.command(async () => {
      const { env } = this;
      const { account, ride: earlier } = this.keeper;
      if (!account || earlier?.isRecording) return;
      await this.keeper.gps.readAccess();
      if (!this.keeper.gps.isAllowed) return;
      const ride = (this.keeper.ride = earlier ?? ActiveRide.create(env, account));
      if (!earlier) ride.follow(plan);
      ride.begin(env.location().freshWithinMs);
      try {
        this.keeper.gps.restart();
        await this.keeper.gps.tune();
      } catch (error) {
        ride.halt('paused');
        this.keeper.ride = earlier;
        throw error;
      }
      await this.keeper.storage.reserve();
    });
  }

  /** Changes the route of the ride under way. A planned trip that it had is given back. */
  follow(plan: RidePlan | null): Promise<void> {
    return this.keeper.command(() => this.keeper.ride?.follow(plan));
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
    return this.keeper.command(() => this.keeper.ride?.takeBackStop());
  }

  /** Resolves to the trip's id, or null if there is no stopped ride, as on a second tap. */
  save(details: RideDetails): Promise<string | null> {
    return this.keeper.command(async () => {
      const { ride } = this.keeper;
      if (ride?.record.phase !== 'stopped') return null;
      const database = await this.env.database();
      await this.keeper.storage.withRoom(async () => {
        await ride.write();
        await database.transaction((sql) =>
          turnRideIntoTrip(sql, ride.account, ride.record, details),
        );
      });
      this.keeper.ride = null;
      this.env.onRideEnded();
      return ride.record.tripId;
    });
  }

  discard(): Promise<void> {
    return this.keeper.command(async () => {
      const { ride } = this.keeper;
      if (!ride || ride.isRecording) return;
      const database = await this.env.database();
      await this.keeper.storage.withRoom(() =>
        database.transaction((sql) => eraseRide(sql, ride.account, ride.record)),
      );
      this.keeper.ride = null;
      this.env.onRideEnded();
    });
  }

  /** Resolves once the fixes are stored, or are waiting for a retry. */
  readonly receive = async (fixes: Fix[]): Promise<void> => {
    if (fixes.length === 0 || !this.keeper.ride?.take(fixes, this.onFixes)) return;
    // Location came back while nobody was looking.
    if (!this.keeper.gps.isAllowed) void this.checkAccess().catch(() => undefined);
    await this.keeper.writeSoon();
    await this.keeper.alert(true);
  };

  /** The system may have started this process for these fixes alone, with no screen or session. */
  async receiveInBackground(fixes: Fix[]): Promise<void> {
    if (!this.keeper.ride?.isRecording && !this.keeper.ride?.isWatching) await this.keeper.wake();
    await this.receive(fixes);
  }

  /** Follows a change of permission, mid-ride too. With `ask`, shows the system's prompts first. */
  async checkAccess({ ask = false } = {}): Promise<void> {
    // Outside the queue: a prompt can stay open for minutes, and writes must not wait for it.
    if (ask) await this.env.location().requestAccess();
    await this.keeper.command(() => this.keeper.gps.followAccess());
  }

  /** Call when the app comes to the front or leaves it, and when the profile changes. */
  refresh(): Promise<void> {
    this.keeper.ride?.countTime();
    if (!this.env.isVisible()) return this.keeper.alert(false);
    return this.keeper.command(async () => {
      if (!this.keeper.ride) return;
      // Only from the front can Android's service be started again.
      this.keeper.gps.restart();
      if (this.keeper.storage.health === 'reserve') await this.keeper.storage.reserve();
    });
  }

  /** Call every second while the app is in front: a silent receiver brings no fix to act on. */
  async tick(): Promise<void> {
    const { ride } = this.keeper;
    if (!ride?.isRecording || !this.env.isVisible()) return;
    ride.countTime();
    this.keeper.publish();
    if (this.keeper.gps.attendToSilence(ride)) await this.checkAccess();
    await this.keeper.alert(true);
  }

  /** Null until a ride has been looked up. */
  moment(): RideMoment | null {
    const { account, ride } = this.keeper;
    if (account === null) return null;
    const isStoring = this.keeper.storage.health !== 'failing';
    const isListening = this.env.isVisible() && this.keeper.gps.isAllowed;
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
    if (this.keeper.gps.setAudience(audience)) void this.keeper.writeSoon();
  }

  private halt(phase: 'paused' | 'stopped', watch: boolean): Promise<void> {
    // At the tap, and not in its turn: fixes that arrive behind a slow write are not riding.
    if (this.keeper.ride?.isRecording) this.keeper.ride.halt(phase, { watch });
    return this.keeper.command(() => this.keeper.ride?.halt(phase, { watch }));
  }
}
