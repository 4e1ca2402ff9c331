import { createTurns } from '@moto/core/turns';
import { canRecord, type LocationAccess } from '@/services/location/types';
import type { ActiveRide } from './active-ride';
import { ALERT_KINDS, type AlertKind, type RecorderEnvironment } from './environment';
import type { StorageHealth } from './ride-storage';

export const PARKED_REMINDER_S = 30 * 60;
/** Indoors a parked phone may hear nothing for a whole lunch, and that is no fault. */
const SILENT_AFTER_S = { riding: 5 * 60, parked: 45 * 60 };
const PUSH_BACK_EVERY_MS = 60_000;

/** The stretch of recording for which the alarm was last pushed back. */
interface Push {
  elapsedMs: number;
  isParked: boolean;
  clockChanges: number;
}

/** What the rider is told by notification. It never throws: a ride goes on without them. */
export class RideAlerts {
  isBatteryLow = false;
  /** Null until those that an earlier run of the app left behind have been withdrawn. */
  private raised: Set<AlertKind> | null = null;
  private pushed: Push | null = null;
  private readonly turns = createTurns();

  constructor(private readonly env: RecorderEnvironment) {}

  /** `isAlive`: a fix has arrived or the rider is looking, so the alarm can wait. */
  follow(
    ride: ActiveRide | null,
    status: { access: LocationAccess; storage: StorageHealth; isAlive: boolean },
  ): Promise<void> {
    return this.turns.attempt(async () => {
      const recording = ride?.isRecording ? ride : null;
      const isBlind = status.access !== 'undecided' && !canRecord(status.access);
      if (!recording) {
        this.pushed = null;
        await this.set('silent', false);
      } else if (status.isAlive || !this.pushed) await this.pushBack(recording);
      const parkedInS = PARKED_REMINDER_S - (recording?.segment?.standingS ?? 0);
      await this.set('parked', recording?.segment?.isParked === true, Math.max(0, parkedInS));
      await this.set('rodeOff', ride?.rodeOff === true);
      await this.setIfUnseen('access', recording !== null && isBlind);
      await this.setIfUnseen('storage', ride !== null && status.storage !== 'fine');
      const offersSaver = this.isBatteryLow && this.env.profile() === 'precise';
      await this.setIfUnseen('battery', recording !== null && offersSaver);
    });
  }

  /** A dead recorder cannot speak, so its warning is always with the system already. */
  private async pushBack({ record, segment, clockChanges }: ActiveRide): Promise<void> {
    const isParked = segment?.isParked ?? false;
    const { pushed } = this;
    const sinceMs = pushed ? Math.abs(record.elapsedMs - pushed.elapsedMs) : Infinity;
    // Android keeps the time of a notification by the clock that has just changed.
    const isRedated = pushed !== null && pushed.clockChanges !== clockChanges;
    if (sinceMs < PUSH_BACK_EVERY_MS && pushed?.isParked === isParked && !isRedated) return;
    this.pushed = { elapsedMs: record.elapsedMs, isParked, clockChanges };
    if (isRedated) await this.set('parked', false);
    // After a silence it may be on show. Otherwise it is replaced, so that there is always one.
    if (sinceMs >= SILENT_AFTER_S.riding * 1000) await this.set('silent', false);
    (await this.known()).delete('silent');
    await this.set('silent', true, SILENT_AFTER_S[isParked ? 'parked' : 'riding']);
    this.isBatteryLow = await this.env.isBatteryLow();
  }

  /** The Ride screen says these itself. */
  private async setIfUnseen(kind: AlertKind, isWanted: boolean): Promise<void> {
    if (!isWanted || !this.env.isVisible()) await this.set(kind, isWanted);
  }

  private async set(kind: AlertKind, isWanted: boolean, delayS = 0): Promise<void> {
    const raised = await this.known();
    if (raised.has(kind) === isWanted) return;
    if (isWanted) {
      raised.add(kind);
      await this.env.alert(kind, delayS);
    } else {
      await this.env.withdrawAlert(kind);
      raised.delete(kind);
    }
  }

  private async known(): Promise<Set<AlertKind>> {
    if (!this.raised) await Promise.all(ALERT_KINDS.map((kind) => this.env.withdrawAlert(kind)));
    return (this.raised ??= new Set());
  }
}
