import { act, render, screen } from '@testing-library/react-native';
import { OfflineHost } from '@/features/offline/OfflineHost';
import { OfflineIndicator } from '@/features/offline/OfflineIndicator';
import { recorder } from '@/features/ride/device-recorder';
import { readyRegions, useRegions } from '@/offline/regions';
import { setTier, useSession } from '@/store/session';
import { useSyncRunner } from '@/store/sync-runner';
import saved from './fixtures/session-v1.json';

jest.mock('expo-router', () => ({ router: {} }));
jest.mock('@/services/token-vault', () => ({ writeVault: async () => undefined }));
jest.mock('@/features/sync/useDeviceDatabase', () => ({ useDeviceDatabase: () => ({}) }));
jest.mock('@/features/ride/device-recorder', () => ({
  recorder: { state: require('zustand').createStore(() => ({})) },
}));

const { account, token } = saved['session.token'];
const region = { id: 'a', state: 'ready', minLat: 42, maxLat: 43, minLon: 179, maxLon: 181 };
const paidFor = (ms) => ({ isPro: true, proExpiresAt: new Date(Date.now() + ms).toISOString() });
const wait = (ms) => act(async () => jest.advanceTimersByTime(ms));
const setRide = (ride) => act(async () => recorder.state.setState({ account, ride }));

beforeEach(async () => {
  jest.useFakeTimers();
  const user = { ...saved['session.rider'].user, ...paidFor(60_000) };
  useSession.setState({ ...saved['session.rider'], user, account, token });
  useRegions.setState({ account, regions: [region, { ...region, id: 'b', state: 'downloading' }] });
  useSyncRunner.setState({ phase: 'idle' });
  recorder.state.setState({ account, ride: null });
  await render(
    <>
      <OfflineHost />
      <OfflineIndicator />
    </>,
  );
});
afterEach(() => jest.useRealTimers());

test('regions work with no server until the known expiry, then lock, and unlock on a purchase', async () => {
  await wait(59_000);
  expect(readyRegions()).toEqual([region]);
  await wait(1000);
  expect(readyRegions()).toEqual([]);
  await act(async () => setTier(account, paidFor(60_000)));
  expect(readyRegions()).toEqual([region]);
  await act(async () => useSession.setState({ account: 'https://club.example.com|other' }));
  expect(readyRegions()).toEqual([]);
});

test('a ride under way keeps its regions past the expiry, and the next ride does not', async () => {
  await setRide({ startedAt: Date.now(), position: null });
  await wait(120_000);
  await act(async () => setTier(account, { ...useSession.getState().user, isPro: false }));
  expect(readyRegions()).toEqual([region]);
  await setRide(null);
  expect(readyRegions()).toEqual([]);
  await setRide({ startedAt: Date.now(), position: null });
  expect(readyRegions()).toEqual([]);
});

test('the indicator shows only with no connection, and says whether a region holds the rider', async () => {
  const startedAt = Date.now();
  await setRide({ startedAt, position: { lat: 42.5, lon: -179.5 } });
  expect(screen.queryByText(/Offline/)).toBeNull();
  await act(async () => useSyncRunner.setState({ phase: 'offline' }));
  expect(screen.getByText('Offline · downloaded map')).toBeTruthy();
  await setRide({ startedAt, position: { lat: 42.5, lon: -178.5 } });
  expect(screen.getByText('Offline · no map here')).toBeTruthy();
});
