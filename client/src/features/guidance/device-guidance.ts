import type { Fix } from '@moto/core/track/fix';
import { findRoute } from '@/features/planner/find-route';
import { recorder } from '@/features/ride/device-recorder';
import { Guidance } from '@/guidance/guidance';
import { within } from '@/live/sender-line';
import { openDeviceDatabase } from '@/services/database/open-database';
import { hush, say } from '@/services/speech';
import { paidUntil } from '@/store/entitlement';
import { restoreSession, useSession } from '@/store/session';
import { useSettings } from '@/store/settings';

const HOLD_TASK_MS = 10_000;

/** Lives outside React, as the recorder does, so it speaks with the screen off. */
export const guidance = new Guidance({
  database: openDeviceDatabase,
  async rider(account) {
    // A process that the system started for the ride has read no session or setting yet.
    await restoreSession();
    if (!useSettings.persist.hasHydrated()) await useSettings.persist.rehydrate();
    const { user, account: signedIn } = useSession.getState();
    if (!user || signedIn !== account) return null;
    return { isPaid: paidUntil(user) > Date.now(), units: user.units };
  },
  findRoute,
  say: (text) => void (useSettings.getState().voice && say(text)),
  hush,
});

function follow(fixes?: Fix[]): void {
  const { account, tripId, phase, route } = recorder.moment() ?? {};
  const ride = account && tripId && route ? { account, tripId, route } : null;
  void guidance.follow(ride, phase === 'recording', fixes);
}

let isTaskHeld = false;

/** For the location task: Android runs timers only while a handler is pending. One is enough. */
export async function guideFromTask(): Promise<void> {
  if (isTaskHeld) return;
  isTaskHeld = true;
  await within(HOLD_TASK_MS, () => guidance.settled()).catch(() => undefined);
  isTaskHeld = false;
}

recorder.onFixes = follow;
recorder.state.subscribe(() => follow());
// A purchase in mid-ride starts the guidance at once.
useSession.subscribe((session, before) => {
  if (session.user !== before.user) follow();
});
useSettings.subscribe(({ voice }) => {
  if (!voice) hush();
});
follow();
