import { skiaChart } from '@/components/chart/skia-web';
import { mapLibreGl } from '@/components/map/maplibre-gl';
import { STILL_IN_USE, TAKE_OVER } from './messages';

const TAKE_OVER_WAIT_MS = 10_000;
const AFTER_FIRST_SCREEN_MS = 1000;

let keeping = false;

/** Stores the app's files in the browser, and those of each new release beside them. */
export function keepAppOnDevice(): void {
  if (keeping) return;
  keeping = true;
  installWorker().catch(holdDrawingInMemory);
}

async function installWorker() {
  if (__DEV__) throw new Error('Only a built app has a service worker.');
  const register = () => navigator.serviceWorker.register('/service-worker.js');
  // Registering again resumes a first download that the network cut short.
  const lookForRelease = () =>
    void register()
      .then((registration) => registration.update())
      .catch(() => undefined);
  const { active } = await register();
  if (active) lookForRelease();
  window.addEventListener('online', lookForRelease);
  document.addEventListener('visibilitychange', () => document.hidden || lookForRelease());
}

/** A browser that refuses service workers still draws maps and charts after losing its network. */
function holdDrawingInMemory() {
  // A failure is shown, and tried again, where the map or the chart is.
  void mapLibreGl.load().catch(() => undefined);
  setTimeout(() => void skiaChart.load().catch(() => undefined), AFTER_FIRST_SCREEN_MS);
}

/**
 * Reloads into a newer release, if one has been stored. Called only before the app starts, so it
 * never interrupts a ride or a form, and a link that works once is not used twice.
 */
export async function openNewestRelease(): Promise<void> {
  const workers = navigator.serviceWorker as ServiceWorkerContainer | undefined;
  if (!workers?.controller) return;
  const waiting = (await workers.getRegistration().catch(() => undefined))?.waiting;
  if (!waiting) return;
  const tookOver = await new Promise<boolean>((resolve) => {
    workers.addEventListener('controllerchange', () => resolve(true));
    workers.onmessage = ({ data }) => data === STILL_IN_USE && resolve(false);
    setTimeout(resolve, TAKE_OVER_WAIT_MS, false);
    waiting.postMessage(TAKE_OVER);
  });
  if (tookOver) await new Promise(() => location.reload());
}
