import type { MapInfo } from '@moto/core/schemas/map.schemas';
import AsyncStorage from '@react-native-async-storage/async-storage';
import { useEffect, useMemo } from 'react';
import { AppState } from 'react-native';
import { create } from 'zustand';
import { createJSONStorage, persist } from 'zustand/middleware';
import { callAsGuest } from '@/api/call';
import { useReadyRegions } from '@/offline/regions';
import { addressOf } from '@/offline/tiles';
import { useSession } from '@/store/session';
import { keepTrying } from './keep-trying';

const UNKNOWN: MapInfo = { revision: '', credits: [], hasRoads: false, roadBounds: null };

/** Stored, because the tiles that a map has cached are found again only by their revision. */
const useKnownBasemap = create<MapInfo & { serverUrl: string }>()(
  persist(() => ({ ...UNKNOWN, serverUrl: '' }), {
    name: 'basemap',
    version: 1,
    storage: createJSONStorage(() => AsyncStorage),
  }),
);

/** On a weak signal a request hangs for long before it fails. */
const PATIENCE_MS = 3000;

const useServerIsAway = create(() => false);
export const serverIsAway = () => useServerIsAway.getState();

let checksUnderWay = 0;
let answers = 0;

/** Asks whether the server is in reach, and whether its operator has imported a map since. */
export async function recheckBasemap(): Promise<void> {
  const { serverUrl } = useSession.getState();
  const answersBefore = answers;
  const giveUp = () => answers === answersBefore && useServerIsAway.setState(true);
  const timer = setTimeout(giveUp, PATIENCE_MS);
  checksUnderWay++;
  try {
    const info = await callAsGuest('getMapInfo', {});
    answers++;
    useKnownBasemap.setState({ ...UNKNOWN, ...info, serverUrl });
    useServerIsAway.setState(false);
  } catch {
    giveUp();
  } finally {
    checksUnderWay--;
    clearTimeout(timer);
  }
}

/** A tile has failed. They fail by the dozen, and one question is enough. */
export function doubtServer(): void {
  if (checksUnderWay === 0 && !serverIsAway()) void recheckBasemap();
}

/** Asks while the server is away, and whenever the app returns. Returns a function that gives up. */
function follow(): () => void {
  const answersBefore = answers;
  const ask = () => void recheckBasemap();
  const stopTrying = keepTrying(() => (answers === answersBefore || serverIsAway()) && ask());
  const returns = AppState.addEventListener('change', (state) => state === 'active' && ask());
  ask();
  return () => {
    stopTrying();
    returns.remove();
  };
}

/** What this server last said of its map. */
export function useBasemapInfo(): MapInfo {
  const serverUrl = useSession((session) => session.serverUrl);
  const known = useKnownBasemap();
  return known.serverUrl === serverUrl ? known : UNKNOWN;
}

export const useBasemapHasRoads = () => useBasemapInfo().hasRoads;

/** Where to draw the ground from: the server, and the downloaded regions while that is away. */
export function useBasemap() {
  const serverUrl = useSession((session) => session.serverUrl);
  const { revision, credits } = useBasemapInfo();
  const ready = useReadyRegions();
  const regions = useServerIsAway((isAway) => (isAway && ready.length > 0 ? ready : undefined));
  useEffect(() => (serverUrl ? follow() : undefined), [serverUrl]);
  const basemap = useMemo(
    () => ({ serverUrl, revision, regions: regions?.map(addressOf) }),
    [serverUrl, revision, regions],
  );
  return { basemap, credits };
}
