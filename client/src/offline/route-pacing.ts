import { AppState } from 'react-native';

const LONGEST_BURST_MS = 24;

/** Android runs no timers for an app in the background, where there is no screen to wait for. */
function screensTurn(): Promise<void> {
  if (AppState.currentState !== 'active') return Promise.resolve();
  return new Promise((resolve) => {
    const timer = setTimeout(resume);
    const leaving = AppState.addEventListener('change', resume);
    function resume() {
      clearTimeout(timer);
      leaving.remove();
      resolve();
    }
  });
}

/** A function to await often during long work. It lets the screen draw, and ends what is aborted. */
export function pacing(signal?: AbortSignal): () => Promise<void> {
  let burstStart = performance.now();
  return async () => {
    if (signal?.aborted) throw new Error('The route is no longer wanted.');
    if (performance.now() - burstStart < LONGEST_BURST_MS) return;
    await screensTurn();
    burstStart = performance.now();
  };
}
