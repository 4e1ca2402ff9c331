import { at, lineThrough, routeThrough } from '../../../core/test/guidance/riding';
import { openTestDatabase } from '../device/support/test-database';
import * as phoneGps from './support/phone-gps';
import * as phoneVoice from './support/phone-voice';

const { locations, resetGps } = phoneGps;
const { voice } = phoneVoice;
const mockGps = phoneGps;
const mockVoice = phoneVoice;
const mockTasks = new Map();
const mockKeychain = { entries: new Map(), isLocked: false };
let mockDatabase, mockAnswer, startT;

jest.mock('expo-location', () => ({
  ...jest.requireActual('expo-location'),
  ...mockGps.nativeLocation,
}));
jest.mock('expo-speech', () => mockVoice.nativeSpeech);
jest.mock('expo-audio', () => mockVoice.nativeAudio);
jest.mock('expo-task-manager', () => ({ defineTask: (name, task) => mockTasks.set(name, task) }));
jest.mock('expo-crypto', () => ({ randomUUID: () => require('node:crypto').randomUUID() }));
jest.mock('expo-router/entry', () => ({}));
jest.mock('expo-secure-store', () => ({
  async getItemAsync(key) {
    if (mockKeychain.isLocked) throw new Error('User interaction is not allowed.');
    return JSON.stringify(mockKeychain.entries.get(key)) ?? null;
  },
}));
jest.mock('@/services/database/open-database', () => ({
  openDeviceDatabase: async () => mockDatabase,
}));
jest.mock('@/features/planner/find-route', () => ({ findRoute: (body) => mockAnswer(body) }));

const SAVED = require('./fixtures/session-v1.json');
// A demo server would replace the phone's GPS.
SAVED['session.rider'].demo = false;
Object.assign(SAVED['session.rider'].user, { isPro: true, proExpiresAt: null, units: 'mi' });
const RIDER = SAVED['session.token'].account;
const ELBOW = [at(0, 0), at(2000, 0), at(2000, -2000)];
const spoken = () => voice.calls.filter((call) => call.startsWith('speak'));

/** A new process, which runs the entry file alone: no screen is ever mounted. */
function launch(appState: string, system = 'ios') {
  jest.resetModules();
  require('react-native').AppState.currentState = appState;
  require('react-native').Platform.OS = system;
  require('../../index');
  const task = mockTasks.get(require('@/services/location/device-location').RIDE_TASK);
  const deliver = (from: number, to: number) =>
    task({ data: { locations: locations(from, to, startT) }, error: null });
  async function ride(from: number, to: number, batch = 1) {
    for (let second = from; second < to; second += batch) {
      jest.setSystemTime(startT + (second + batch - 1) * 1000);
      await deliver(second, second + batch);
      await jest.advanceTimersByTimeAsync(0);
    }
  }
  return { ride, deliver, recorder: require('@/features/ride/device-recorder').recorder };
}

async function setOff(system = 'ios') {
  const app = launch('active', system);
  await app.recorder.open(RIDER);
  await app.recorder.checkAccess({ ask: true });
  const route = { polyline: lineThrough(ELBOW).polyline, waypoints: [ELBOW[0], ELBOW[2]] };
  await app.recorder.start(require('@/recorder/ride-plan').copyOfRoute('Sunday', route));
  await jest.advanceTimersByTimeAsync(0);
  require('react-native').AppState.currentState = 'background';
  return app;
}

beforeEach(async () => {
  resetGps();
  Object.assign(voice, { calls: [], mode: null, endsByItself: true });
  mockDatabase = await openTestDatabase();
  Object.assign(mockKeychain, { entries: new Map(Object.entries(SAVED)), isLocked: false });
  mockAnswer = async () => routeThrough(ELBOW);
  jest.useFakeTimers();
  startT = Date.now();
});
afterEach(() => jest.useRealTimers());

test.each([
  ['ios', ['claim', 'speak Head off.', 'release']],
  ['android', ['claim', 'focus', 'speak Head off.', 'release']],
])(
  'with the screen off, %s turns music down for a sentence and up again',
  async (system, calls) => {
    await (await setOff(system)).ride(0, 5);
    expect(voice.calls).toEqual(calls);
    expect(voice.mode).toEqual({
      playsInSilentMode: true,
      shouldPlayInBackground: true,
      interruptionMode: 'duckOthers',
    });
  },
);

test('restarted by the system with the keychain locked, it goes on in the rider’s units', async () => {
  await (await setOff()).ride(0, 40);
  mockKeychain.isLocked = true;
  await launch('background').ride(40, 100);
  expect(spoken()).toEqual(['speak Head off.', 'speak In 0.3 miles, turn 1.', 'speak Turn 1.']);
});

test('the handler waits for a recalculation, so that the system lets it finish', async () => {
  const { ride, deliver } = await setOff('android');
  await ride(0, 113);
  mockAnswer = ({ waypoints }) =>
    new Promise((resolve) => setTimeout(resolve, 3000, routeThrough(waypoints)));
  const returned = jest.fn();
  void deliver(113, 114).then(returned);
  await jest.advanceTimersByTimeAsync(2000);
  expect([spoken().at(-1), returned.mock.calls.length]).toEqual(['speak Recalculating.', 0]);
  await jest.advanceTimersByTimeAsync(1500);
  expect(returned).toHaveBeenCalled();
});

test('of fixes handed over late, only what is still due is said', async () => {
  const { ride } = await setOff();
  await ride(0, 5);
  await ride(5, 98, 93);
  expect(spoken()).toEqual(['speak Head off.', 'speak Turn 1.']);
});

test('the voice switch ends the sentence, gives the sound back and says no more', async () => {
  const { ride } = await setOff();
  voice.endsByItself = false;
  await ride(0, 5);
  require('@/store/settings').useSettings.setState({ voice: false });
  await ride(5, 100);
  expect(voice.calls).toEqual(['claim', 'speak Head off.', 'stop', 'release']);
});
