import { gps, locations } from './support/phone-gps';
import { launchProcess, phone, resetPhone } from './support/phone-process';
import { tray } from './support/phone-tray';

const RIDER = 'https://club.example.com|6f1c1c1e-0c55-4a0e-9d3a-6a5d1f1b2c01';

function launch(appState: string, os = 'ios') {
  const app = launchProcess(appState, os);
  const stored = () =>
    require('@/store/records/recordings').readFixes(
      phone.database,
      RIDER,
      app.recorder.state.getState().ride.recordingId,
    );
  return { ...app, stored };
}

async function riding(os = 'ios') {
  const app = launch('active', os);
  await app.recorder.open(RIDER);
  await app.recorder.checkAccess({ ask: true });
  await app.recorder.start();
  return app;
}

beforeEach(() => resetPhone());

test('the task is started with options that keep every fix coming, and ends at Stop', async () => {
  const { recorder } = await riding();
  const { Accuracy, ActivityType } = require('expo-location');
  expect(gps.taskOptions).toMatchObject({
    accuracy: Accuracy.BestForNavigation,
    activityType: ActivityType.OtherNavigation,
    pausesUpdatesAutomatically: false,
    distanceInterval: 0,
    timeInterval: 1000,
    deferredUpdatesInterval: 0,
    deferredUpdatesDistance: 0,
    foregroundService: { killServiceOnDestroy: false },
  });
  await recorder.pause();
  expect(gps.taskOptions).toMatchObject({ accuracy: Accuracy.Balanced, distanceInterval: 100 });
  await recorder.stop();
  expect(gps.taskOptions).toBeNull();
});

test('a batch is in the database when the handler returns, without the cached fix', async () => {
  const { deliver, stored, recorder } = await riding();
  await deliver([...locations(-7200, -7199), ...locations(0, 51)]);
  expect(await stored()).toHaveLength(51);
  expect(recorder.state.getState().ride.figures.distanceM).toBe(1000);
});

test('restarted in the background, the handler goes on storing', async () => {
  const first = await riding();
  const startT = Date.now();
  await first.deliver(locations(0, 10, startT));
  const headless = launch('background');
  await headless.deliver(locations(10, 20, startT));
  expect(await headless.stored()).toHaveLength(20);
  expect(gps.taskOptions).not.toBeNull();
});

test('opened by the rider after a kill, the ride is paused and the GPS turned down', async () => {
  await (await riding()).deliver(locations(0, 10));
  const reopened = launch('active');
  await reopened.deliver(locations(10, 20));
  await reopened.recorder.open(RIDER);
  expect(reopened.recorder.state.getState().ride).toMatchObject({ phase: 'paused', fixCount: 10 });
  expect(gps.taskOptions).toMatchObject({ distanceInterval: 100 });
});

test('an error for a withdrawn permission marks the gap and keeps the ride', async () => {
  const { deliver, task, stored } = await riding();
  await deliver(locations(0, 10));
  gps.foreground = 'denied';
  await task({ data: null, error: { code: 1, message: 'kCLErrorDenied' } });
  await deliver(locations(60, 61));
  expect((await stored()).at(-1).mark).toBe('permissionLost');
});

test('allowing "always" mid-ride moves from the watch to the task', async () => {
  gps.answers.background = 'denied';
  const { recorder } = await riding();
  expect(gps).toMatchObject({ taskOptions: null, watcher: expect.any(Function) });
  gps.background = 'granted';
  await recorder.checkAccess();
  expect(gps).toMatchObject({ taskOptions: expect.any(Object), watcher: null });
  await recorder.pause();
});

function moveApp(state: string) {
  const { AppState } = require('react-native');
  AppState.currentState = state;
  for (const [, listener] of AppState.addEventListener.mock.calls) listener(state);
}

const standing = (from: number, to: number, startT: number) =>
  locations(from, to, startT).map(({ timestamp }) => ({
    timestamp,
    coords: { ...locations(0, 1)[0].coords, speed: 0 },
  }));

test('Android changes pace in the background without naming its service, and names it again in front', async () => {
  const { deliver } = await riding('android');
  const startT = Date.now();
  moveApp('background');
  await deliver(standing(0, 130, startT));
  expect(gps.taskOptions).toMatchObject({ timeInterval: 5000 });
  await deliver(locations(130, 131, startT));
  expect(gps.taskOptions).toMatchObject({ timeInterval: 1000 });
  expect(gps.taskOptions).not.toHaveProperty('foregroundService');
  moveApp('active');
  await deliver(locations(131, 132, startT));
  expect(gps.taskOptions).toHaveProperty('foregroundService');
});

test('iOS, which keeps its pace, has its parked fixes thinned up to the first move', async () => {
  const { deliver, stored } = await riding();
  const startT = Date.now();
  await deliver(standing(0, 130, startT));
  await deliver(standing(130, 182, startT));
  expect(await stored()).toHaveLength(130 + 11);
  await deliver(locations(182, 183, startT));
  expect(await stored()).toHaveLength(130 + 12);
});

test('the system holds the warning from Start to Pause, with a link to the ride', async () => {
  const { recorder } = await riding('android');
  expect(tray.get('ride.silent')).toMatchObject({
    content: { title: 'Recording may have stopped', data: { link: '/ride' } },
    trigger: { type: 'timeInterval', seconds: 300, channelId: 'ride' },
  });
  await recorder.pause();
  expect(tray.size).toBe(0);
});

test('an error as the first event of a new process leaves the task on, and tells the rider', async () => {
  await (await riding()).deliver(locations(0, 10));
  gps.switchedOn = false;
  await launch('background').task({ data: null, error: { code: 1, message: 'kCLErrorDenied' } });
  expect(gps.taskOptions).not.toBeNull();
  expect(tray.get('ride.access').content.title).toBe('Recording has lost your location');
});
