import { gps, locations } from './support/phone-gps';
import { launchProcess, phone, resetPhone } from './support/phone-process';
import { tray } from './support/phone-tray';

const mockNetwork = { sent: [], answer: null };

jest.mock('@/api/request', () => ({
  ...jest.requireActual('@/api/request'),
  request(connection, route, input, options) {
    mockNetwork.sent.push({ token: connection.token, route, ...input, ...options });
    return mockNetwork.answer();
  },
}));

const SAVED = require('./fixtures/session-v1.json');
// A demo server would replace the phone's GPS.
SAVED['session.rider'].demo = false;
const { account: RIDER, token: TOKEN } = SAVED['session.token'];
const CLUB = { id: '0b6f1c52-7d1e-4c0a-9a53-2f1e8c7d4a03', name: 'Sunday Switchbacks' };
let startT;

function launch(appState: string) {
  const app = launchProcess(appState, 'android');
  const { sender } = require('@/features/go-live/device-sender');
  function deliver(from: number, to: number) {
    jest.setSystemTime(startT + (to - 1) * 1000);
    return app.deliver(locations(from, to, startT));
  }
  const storedCount = async () =>
    (await require('@/recorder/ride-record').readRide(phone.database, RIDER)).fixCount;
  return { recorder: app.recorder, sender, deliver, storedCount };
}

async function ridingLive() {
  const app = launch('active');
  await app.recorder.open(RIDER);
  await app.recorder.checkAccess({ ask: true });
  await app.recorder.start();
  await app.deliver(0, 30);
  await app.sender.goLive({ group: CLUB, start: { lat: 42.5, lon: 1.6 } });
  await jest.advanceTimersByTimeAsync(0);
  mockNetwork.sent = [];
  return app;
}

beforeEach(async () => {
  await resetPhone(SAVED);
  mockNetwork.answer = async () => ({ now: Date.now() });
  jest.useFakeTimers();
  startT = Date.now();
});
afterEach(() => jest.useRealTimers());

test('the ongoing notification names the audience, and a live pause keeps fixes coming', async () => {
  const { recorder, sender } = await ridingLive();
  const title = () => gps.taskOptions.foregroundService.notificationTitle;
  expect(title()).toBe('Live to Sunday Switchbacks · Recording your ride');
  await recorder.pause();
  expect(gps.taskOptions).toMatchObject({ timeInterval: 20_000, distanceInterval: 0 });
  await sender.stop();
  await jest.advanceTimersByTimeAsync(0);
  expect([title(), gps.taskOptions.distanceInterval]).toEqual(['Ride paused', 100]);
});

test('restarted in the background, the handler has sent by HTTP when it returns', async () => {
  await ridingLive();
  await launch('background').deliver(30, 40);
  expect(mockNetwork.sent.at(-1)).toMatchObject({
    route: 'reportLive',
    token: TOKEN,
    body: { type: 'pos', speedMs: 20 },
  });
});

test('a request that hangs is given up in time, and later fixes do not wait for it', async () => {
  const { deliver, storedCount } = await ridingLive();
  require('react-native').AppState.currentState = 'background';
  mockNetwork.answer = () => new Promise(() => undefined);
  const returned = jest.fn();
  void deliver(30, 41).then(returned);
  await jest.advanceTimersByTimeAsync(1000);
  await deliver(41, 42);
  expect([await storedCount(), returned.mock.calls.length]).toEqual([42, 0]);
  await jest.advanceTimersByTimeAsync(4000);
  expect(returned).toHaveBeenCalled();
  expect(mockNetwork.sent.map(({ signal }) => signal.aborted)).toEqual([true]);
});

test('a locked keychain costs reports and no fix, until it opens', async () => {
  await ridingLive();
  phone.isLocked = true;
  const { deliver, storedCount } = launch('background');
  await deliver(30, 40);
  expect([await storedCount(), mockNetwork.sent]).toEqual([40, []]);
  phone.isLocked = false;
  await deliver(40, 50);
  expect(mockNetwork.sent.at(-1).body.type).toBe('pos');
});

test('an end that the rider did not ask for is notified with the screen off', async () => {
  const { deliver } = await ridingLive();
  require('react-native').AppState.currentState = 'background';
  const { ApiError } = require('@/api/request');
  mockNetwork.answer = () => Promise.reject(new ApiError(404, 'liveEnded', 'It has ended.'));
  await deliver(30, 41);
  await jest.advanceTimersByTimeAsync(0);
  expect(tray.get('ride.live').content.title).toBe('Live tracking is off');
});
