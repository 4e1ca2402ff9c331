import { isShortRide, SHORT_M } from '@moto/core/track/short-ride';
import { formatHeight } from '@moto/core/units/format';
import { router } from 'expo-router';
import { create } from 'zustand';
import { goBack } from '@/components/go-back';
import { sender } from '@/features/go-live/device-sender';
import type { RidePlan } from '@/recorder/ride-plan';
import { noteBatteryExplained, wasBatteryExplained } from '@/recorder/ride-record';
import { openDeviceDatabase } from '@/services/database/open-database';
import { canRecord } from '@/services/location/types';
import { notifications } from '@/services/notifications';
import { choose, confirm } from '@/store/dialog';
import { useSession } from '@/store/session';
import { toast, toastError } from '@/store/toast';
import { currentLocationSource, recorder } from './device-recorder';

interface RideStart {
  step: 'idle' | 'explaining' | 'starting';
  /** Waits through the explainer and the permission prompts, until the ride has it. */
  plan: RidePlan | null;
}

/** Where the way from Record to the first fix has got to. */
export const useRideStart = create<RideStart>(() => ({ step: 'idle', plan: null }));

useSession.subscribe(({ account }, before) => {
  if (account !== before.account) useRideStart.setState({ plan: null });
});

async function startRecorder(): Promise<void> {
  await recorder.start(useRideStart.getState().plan);
  if (recorder.state.getState().ride) useRideStart.setState({ plan: null });
}

async function starting(work: () => Promise<'explaining' | void>): Promise<void> {
  if (useRideStart.getState().step === 'starting') return;
  useRideStart.setState({ step: 'starting' });
  const next = await work().catch(toastError);
  useRideStart.setState({ step: next ?? 'idle' });
}

/** Starts or resumes the ride. Before the first one it stops at the battery explainer. */
export function startRide(): Promise<void> {
  return starting(async () => {
    const { account, demo } = useSession.getState();
    if (!account) return;
    await recorder.open(account);
    if (!demo && !(await wasBatteryExplained(await openDeviceDatabase()))) return 'explaining';
    // A rider who chose "while using the app" is not asked for more before every ride.
    await recorder.checkAccess({ ask: !canRecord(await currentLocationSource().access()) });
    return startRecorder();
  });
}

/** Opens the Ride screen and starts a new ride on it. */
export function setOff(plan: RidePlan | null): Promise<void> {
  useRideStart.setState({ plan });
  showRide();
  return startRide();
}

export function acceptExplainer(): Promise<void> {
  return starting(async () => {
    await noteBatteryExplained(await openDeviceDatabase());
    await recorder.checkAccess({ ask: true });
    await startRecorder();
    // Once, after the explainer has said what they are for. The ride does not wait for the answer.
    if (recorder.state.getState().ride) notifications.requestAccess().catch(() => undefined);
  });
}

export function declineExplainer(): void {
  useRideStart.setState({ step: 'idle' });
  leaveRide();
}

export function showRide(): void {
  router.navigate(recorder.state.getState().ride?.phase === 'stopped' ? '/save-ride' : '/ride');
}

/** The ride goes on; the strip above the tabs leads back to it. */
export function leaveRide(): void {
  if (useRideStart.getState().step !== 'starting') useRideStart.setState({ plan: null });
  goBack('/discover');
}

async function discardRide(): Promise<void> {
  await recorder.discard();
  toast('Ride discarded.');
  leaveRide();
}

export async function stopRide(): Promise<void> {
  const wasRecording = recorder.state.getState().ride?.phase === 'recording';
  await recorder.stop();
  const { ride, storage } = recorder.state.getState();
  if (!ride) return;
  const least = formatHeight(SHORT_M, useSession.getState().user?.units ?? 'km');
  // While fixes wait in memory the figures leave them out, and a long ride can look short.
  const answer =
    storage !== 'failing' && isShortRide(ride.figures)
      ? await choose({
          title: 'Discard short ride?',
          message: `This ride is under ${least.value} ${least.unit} or under a minute.`,
          options: [
            { value: 'discard', label: 'Discard', destructive: true },
            { value: 'keep', label: 'Keep it' },
          ],
          cancelLabel: 'Back to riding',
        })
      : 'keep';
  if (answer === 'keep') router.replace('/save-ride');
  else if (answer === 'discard') await discardRide().catch(toastError);
  else await (wasRecording ? recorder.start() : recorder.takeBackStop()).catch(toastError);
}

export async function confirmDiscard(): Promise<void> {
  const kept = recorder.state.getState().ride?.plan?.tripId ? ' Your planned trip stays.' : '';
  const agreed = await confirm({
    title: 'Discard this ride?',
    message: `Its track and photos will be deleted from this device. This cannot be undone.${kept}`,
    confirmLabel: 'Discard',
    destructive: true,
  });
  if (agreed) await discardRide().catch(toastError);
}

/** For a Stop pressed by accident. */
export function backToRiding(): Promise<void> {
  router.replace('/ride');
  return startRide();
}

/** The ride stays on the phone, and comes back when its owner signs in again. */
export function pauseRideForSignOut(): Promise<void> {
  // The server ends the session with the sign-in too, so nothing waits for the network.
  void sender.stop();
  return recorder.pause({ watch: false });
}
