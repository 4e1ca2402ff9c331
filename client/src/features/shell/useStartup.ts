import { focusManager } from '@tanstack/react-query';
import * as SplashScreen from 'expo-splash-screen';
import { useEffect } from 'react';
import { Appearance, AppState, Platform } from 'react-native';
import { queryClient } from '@/api/query-client';
import { keepRemoteCache } from '@/api/remote-cache';
import { refreshRemote } from '@/api/remote-query';
import { request } from '@/api/request';
import { openNewestRelease } from '@/offline-app/releases';
import { onNetworkReturn } from '@/services/network';
import { cancelDialogs } from '@/store/dialog';
import { restoreSession, setServer, useSession } from '@/store/session';
import { useSettings } from '@/store/settings';

void SplashScreen.preventAutoHideAsync();
const newestRelease = openNewestRelease();

/** Asks whether the server is a demo. With no answer, the remembered one stands. */
async function refreshServerInfo(serverUrl: string) {
  const info = await request({ serverUrl, token: null }, 'serverInfo', {}).catch(() => null);
  if (info && useSession.getState().serverUrl === serverUrl) setServer(serverUrl, info.demo);
}

/** Reads the saved session, which never waits for a network. True once the app can be drawn. */
export function useStartup(): boolean {
  const ready = useSession((session) => session.ready);
  const serverUrl = useSession((session) => session.serverUrl);
  const theme = useSettings((settings) => settings.theme);

  useEffect(() => {
    const restore = () => void newestRelease.then(restoreSession);
    restore();
    const appState = AppState.addEventListener('change', (state) => {
      focusManager.setFocused(state === 'active');
      if (state === 'active') restore();
    });
    const stopWatching = useSession.subscribe((session, before) => {
      if (!before.account || session.account === before.account) return;
      queryClient.clear();
      cancelDialogs();
    });
    const stopKeeping = keepRemoteCache();
    const stopListening = onNetworkReturn(() => void refreshRemote());
    return () => {
      stopKeeping();
      stopListening();
      appState.remove();
      stopWatching();
    };
  }, []);

  useEffect(() => {
    if (!ready) return;
    SplashScreen.hide();
    if (serverUrl) void refreshServerInfo(serverUrl);
  }, [ready, serverUrl]);

  useEffect(() => {
    // The system's own pickers and sheets follow the app's theme.
    if (Platform.OS !== 'web')
      Appearance.setColorScheme(theme === 'system' ? 'unspecified' : theme);
  }, [theme]);

  return ready;
}
