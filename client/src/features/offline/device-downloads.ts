import { AppState } from 'react-native';
import type { Connection } from '@/api/request';
import { refreshEntitlement } from '@/features/paywall/billing';
import { isPaidNow } from '@/features/paywall/paid';
import { openDownloads, type Downloads } from '@/offline/downloads';
import { useRegions } from '@/offline/regions';
import type { DeviceDatabase } from '@/services/database/types';
import { onNetworkReturn } from '@/services/network';
import { packStore } from '@/services/pack-store';
import { expireSession } from '@/store/session';
import { toastError } from '@/store/toast';

let current: Promise<Downloads> | undefined;

/** The signed-in rider's downloads. */
export const deviceDownloads = (): Promise<Downloads> =>
  current ?? Promise.reject(new Error('Offline maps are not open yet. Try again.'));

export function resumeDownloads(): void {
  current?.then((downloads) => downloads.resume()).catch(() => undefined);
}

/** Connects one account's downloads to the app, and returns a function that stops them. */
export function startDownloads(
  database: DeviceDatabase,
  account: string,
  connection: Connection & { token: string },
): () => void {
  const stop = new AbortController();
  current = openDownloads({
    database,
    account,
    connection,
    store: packStore,
    signal: stop.signal,
    isPaid: isPaidNow,
    onChange: (regions) => useRegions.setState({ account, regions }),
    onRefused: (status) =>
      status === 401 ? expireSession(connection.token) : void refreshEntitlement(),
    schedule(task, delayMs) {
      const timer = setTimeout(task, delayMs);
      return () => clearTimeout(timer);
    },
  });
  current.catch(toastError);

  const stopWatchingNetwork = onNetworkReturn(resumeDownloads);
  const foreground = AppState.addEventListener('change', (state) => {
    if (state === 'active') resumeDownloads();
  });
  return () => {
    stop.abort();
    stopWatchingNetwork();
    foreground.remove();
    current = undefined;
  };
}
