import { at, lineThrough, routeThrough } from '../../../core/test/guidance/riding';
import { locations } from './support/phone-gps';
import { launchProcess, phone, resetPhone } from './support/phone-process';
import { voice } from './support/phone-voice';

let mockAnswer, startT;

jest.mock('@/features/planner/find-route', () => ({ findRoute: (body) => mockAnswer(body) }));

const SAVED = require('./fixtures/session-v1.json');
// A demo server would replace the phone's GPS.
SAVED['session.rider'].demo = false;
Object.assign(SAVED['session.rider'].user, { isPro: true, proExpiresAt: null, units: 'mi' });
const RIDER = SAVED['session.token'].account;
const ELBOW = [at(0, 0), at(2000, 0), at(2000, -2000)];
const spoken = () => voice.calls.filter((call) => call.startsWith('speak'));

function launch(appState: string, system = 'ios') {
  const app = launchProcess(appState, system);
  const deliver = (from: number, to: number) => app.deliver(locations(from, to, startT));
  async function ride(from: number, to: number, batch = 1) {
    for (let second = from; second < to; second += batch) {
      jest.setSystemTime(startT + (second + batch - 1) * 1000);
      await deliver(second, second + batch);
      await jest.advanceTimersByTimeAsync(0);
    }
  }
  return { ride, deliver, recorder: app.recorder };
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
  await resetPhone(SAVED);
  Object.assign(voice, { calls: [], mode: null, endsByItself: true });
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
  phone.isLocked = true;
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
