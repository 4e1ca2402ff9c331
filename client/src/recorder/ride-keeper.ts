import type { Fix } from '@moto/core/track/fix';
import { createTurns } from '@moto/core/turns';
import { createStore } from 'zustand/vanilla';
import { ActiveRide } from './active-ride';
import type { RecorderEnvironment } from './environment';
import { initialState, viewOf, type RecorderState } from './recorder-state';
import { RideAlerts } from './ride-alerts';
import { RideGps } from './ride-gps';
import { readRiderOfLiveRide } from './ride-record';
import { RideStorage } from './ride-storage';

/**
 * Holds one account's ride, and keeps the database, the receiver, the alerts and the screen in
 * step with it. Commands and writes run one at a time, in order.
 */
export class RideKeeper {
  readonly state = createStore<RecorderState>(() => initialState);
  readonly gps: RideGps;
  readonly storage: RideStorage;
  account: string | null = null;
  ride: ActiveRide | null = null;

  private readonly alerts: RideAlerts;
  private readonly turns = createTurns();
  private nextWrite: Promise<void> | null = null;

  constructor(
    private readonly env: RecorderEnvironment,
    receive: (fixes: Fix[]) => Promise<void>,
  ) {
    this.gps = new RideGps(env, () => this.ride, receive);
    this.storage = new RideStorage(env, () => void this.writeSoon());
    this.alerts = new RideAlerts(env);
  }

  /** Runs `work` in its turn, then stores and shows what it changed, even if it fails. */
  command<Result>(work: () => Result | Promise<Result>): Promise<Result> {
    return this.turns
      .run(async () => {
        try {
          return await work();
        } finally {
          await this.settle();
          this.publish();
        }
      })
      .finally(() => this.alert(false));
  }

  /** For fixes that arrive in the background: takes up the ride that they are for, if any. */
  wake(): Promise<void> {
    return this.turns.run(async () => {
      if (this.account === null) {
        const rider = await readRiderOfLiveRide(await this.env.database(), this.env.now());
        if (rider !== null) await this.load(rider, 'recording');
      }
      this.gps.noteFix();
      await this.gps.tune().catch(() => undefined);
      if (this.state.getState().account !== this.account) this.publish();
    });
  }

  async load(account: string, ifInterrupted: 'recording' | 'paused'): Promise<void> {
    const ride = await ActiveRide.load(this.env, account);
    if (ride?.isRecording) ride.recover(ifInterrupted);
    if (ride) await this.gps.readAccess();
    this.account = account;
    this.ride = ride;
  }

  /** Fixes that arrive while the database is busy share the next transaction. */
  writeSoon(): Promise<void> {
    return (this.nextWrite ??= this.turns.run(async () => {
      this.nextWrite = null;
      await this.settle();
      if (this.env.isVisible()) this.publish();
    }));
  }

  async alert(isAlive: boolean): Promise<void> {
    if (this.account === null) return;
    return this.alerts.follow(this.ride, {
      access: this.gps.access,
      storage: this.storage.health,
      isAlive,
    });
  }

  publish(): void {
    const { account, ride } = this;
    this.state.setState({
      account,
      access: this.gps.access,
      ride: ride && viewOf(ride),
      storage: this.storage.health,
      isBatteryLow: this.alerts.isBatteryLow,
    });
  }

  /** Brings the database and the receiver up to date. What fails is tried again the next time. */
  private async settle(): Promise<void> {
    // Until a ride has been looked up, updates and alerts that are on may be for it.
    if (this.account === null) return;
    await this.storage.write(async () => this.ride?.write());
    await this.gps.tune().catch(() => undefined);
  }
}
