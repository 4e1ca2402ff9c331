import type { User } from '@moto/core/schemas/account.schemas';
import { AppState } from 'react-native';
import { push } from '@/features/inbox/local-push';
import type { DeviceDatabase } from '@/services/database/types';
import { onNetworkReturn } from '@/services/network';
import { photoFiles } from '@/services/photos/photo-files';
import { announceSettlement, refreshDeviceQueries } from '@/store/record-changes';
import { expireSession, setUser, useSession } from '@/store/session';
import { useSyncRunner } from '@/store/sync-runner';
import { createSyncEngine, type SyncOptions } from '@/sync/engine';

/** While a long queue drains, screens read again at most this often. */
const REFRESH_MS = 150;

function adoptUser(user: User): void {
  // A pull that left before Profile setup was finished must not undo what was entered there.
  if (user.setupDone || !useSession.getState().user?.setupDone) setUser(user);
}

/** Connects an engine to the app, and returns a function that stops it. */
export function startSync(
  database: DeviceDatabase,
  account: string,
  connection: SyncOptions['connection'],
): () => void {
  let refresh: ReturnType<typeof setTimeout> | undefined;
  const engine = createSyncEngine({
    database,
    account,
    connection,
    photoFiles,
    onUser: adoptUser,
    onExpired: expireSession,
    onSettled: announceSettlement,
    onPhase: (phase) => useSyncRunner.setState({ phase }),
    onChange() {
      refresh ??= setTimeout(() => {
        refresh = undefined;
        void refreshDeviceQueries();
      }, REFRESH_MS);
    },
    // A ride keeps the app alive in a pocket for hours, where polling would only cost battery.
    shouldPoll: () => AppState.currentState === 'active',
  });

  const stopWatchingNetwork = onNetworkReturn(() => engine.wake());
  const foreground = AppState.addEventListener('change', (state) => {
    if (state === 'active') engine.wake();
  });
  // The socket is back within seconds of the server, while sync may have backed off to minutes.
  const stopWatchingSocket = push.onMessage(({ type }) => {
    if (type === 'caughtUp' && ['offline', 'failing'].includes(useSyncRunner.getState().phase))
      engine.wake();
  });
  useSyncRunner.setState({ runner: engine });
  engine.wake();

  return () => {
    engine.stop();
    stopWatchingNetwork();
    stopWatchingSocket();
    foreground.remove();
    useSyncRunner.setState({ runner: null, phase: 'idle' });
  };
}
