/** Long enough for the page before a reload to let go. */
const LOCK_WAIT_MS = 5000;
const LOCK = 'moto-social-database';

let claimed = false;

/** Time alone shows nothing, since a busy device is also slow to grant a lock that is free. */
async function isWaitingBehindAnother(): Promise<boolean> {
  const { held = [], pending = [] } = await navigator.locks.query();
  return [held, pending].every((locks) => locks.some(({ name }) => name === LOCK));
}

/**
 * The browser's SQLite serves one tab, and cannot recover in a tab where it failed to start. So
 * the tab takes a lock first, and holds it for as long as it lives.
 */
export async function claimStorage(): Promise<void> {
  if (claimed) return;
  if (!window.isSecureContext) {
    throw new Error(
      'Browsers allow storage and GPS only over HTTPS or on localhost. Open the app at its https:// address.',
    );
  }
  const givingUp = new AbortController();
  const check = () => void isWaitingBehindAnother().then((is) => is && givingUp.abort());
  const checks = setInterval(check, LOCK_WAIT_MS);
  await new Promise<void>((resolve, reject) => {
    navigator.locks
      .request(LOCK, { signal: givingUp.signal }, () => {
        resolve();
        return new Promise<never>(() => undefined);
      })
      .catch(() =>
        reject(
          new Error('The app is open in another tab. Use that one, or close it and try again.'),
        ),
      );
  }).finally(() => clearInterval(checks));
  claimed = true;
  // Unless asked, a browser that is short of space may evict rides that are not uploaded yet.
  navigator.storage.persist().catch(() => undefined);
}
