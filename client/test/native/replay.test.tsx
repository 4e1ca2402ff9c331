import { validateStyleMin } from '@maplibre/maplibre-gl-style-spec';
import { ownCourse } from '@moto/core/replay/course';
import { ribbonOf } from '@moto/core/replay/ribbon';
import { timelineOf } from '@moto/core/replay/timeline';
import { analyzeFixes } from '@moto/core/track/analysis';
import { act, fireEvent, render, screen } from '@testing-library/react-native';
import { State } from 'react-native-gesture-handler';
import { fireGestureHandler, getByGestureTestId } from 'react-native-gesture-handler/jest-utils';
import { ReplayStage } from '@/features/replay/ReplayStage';
import { simulated } from '../../../core/test/tracks';

const mockRenders = jest.fn();
const mockJump = jest.fn();
jest.mock('@maplibre/maplibre-react-native', () => {
  const { createElement, useImperativeHandle } = jest.requireActual('react');
  const counted = (type) => (props) => {
    mockRenders(type);
    return createElement(type, props);
  };
  return {
    Map: counted('NativeMap'),
    GeoJSONSource: counted('Source'),
    Layer: 'Layer',
    Camera: function Camera({ ref }) {
      useImperativeHandle(ref, () => ({ jumpTo: mockJump }));
      return null;
    },
  };
});
jest.mock('expo-router', () => ({
  useFocusEffect: (effect) => jest.requireActual('react').useEffect(effect, [effect]),
}));
const mockBasemap = { basemap: { serverUrl: 'http://example.com', revision: '1' }, credits: [] };
jest.mock('@/components/map/useBasemap', () => ({ useBasemap: () => mockBasemap }));

const timeline = timelineOf(ownCourse(analyzeFixes(simulated(601))));
const pass = (ms) => act(() => jest.advanceTimersByTimeAsync(ms));
const slider = () => screen.getByRole('slider');
const positionS = () => slider().props['aria-valuenow'];
const pose = () => mockJump.mock.lastCall[0];
const press = (name, role = 'button') => fireEvent.press(screen.getByRole(role, { name }));
const lay = (view, layout) => fireEvent(view, 'layout', { nativeEvent: { layout } });

beforeEach(() => {
  jest.useFakeTimers();
  mockJump.mockClear();
  const scene = { title: 'Stelvio', timeZone: 'Europe/Rome', timeline, ribbon: ribbonOf(timeline) };
  render(<ReplayStage scene={scene} />);
  lay(screen.getByTestId('replay-map'), { width: 390, height: 600 });
  lay(slider(), { width: 222, height: 44 });
  expect(mockJump).not.toHaveBeenCalled();
  fireEvent(screen.root.findByType('NativeMap'), 'didFinishLoadingStyle');
});
afterEach(() => jest.useRealTimers());

test('the ribbon is a valid extrusion, and a frame moves the camera and nothing else', async () => {
  const source = screen.root.findAllByType('Source').at(-1);
  const layers = source.findAllByType('Layer').map(({ props }) => props);
  const sources = { ribbon: { type: 'geojson', data: source.props.data } };
  expect(validateStyleMin({ version: 8, sources, layers })).toEqual([]);
  expect(layers.map(({ type }) => type)).toEqual(['fill-extrusion', 'fill-extrusion']);

  const first = pose();
  mockRenders.mockClear();
  await pass(2000);
  expect(mockJump.mock.calls.length).toBeGreaterThan(100);
  expect(pose().center).not.toEqual(first.center);
  expect(pose().pitch).toBeGreaterThan(45);
  expect(mockRenders).not.toHaveBeenCalled();
});

test('plays at the chosen rate, rests when paused, and starts again from the end', async () => {
  press('16×', 'radio');
  await pass(5050);
  press('Pause');
  expect(positionS()).toBe(80);
  await pass(100);
  mockJump.mockClear();
  await pass(1000);
  expect(mockJump).not.toHaveBeenCalled();

  press('Play');
  await pass(35_000);
  expect(positionS()).toBe(600);
  press('1×', 'radio');
  press('Play');
  await pass(3500);
  expect(positionS()).toBe(3);

  screen.unmount();
  await pass(100);
  mockJump.mockClear();
  await pass(1000);
  expect(mockJump).not.toHaveBeenCalled();
});

test('a finger and a screen reader scrub, and a drag orbits', async () => {
  press('Pause');
  const drag = (id, ...touches) =>
    fireGestureHandler(getByGestureTestId(id), [
      { state: State.BEGAN, ...touches[0] },
      ...touches.map((touch) => ({ state: State.ACTIVE, ...touch })),
      { state: State.END, ...touches.at(-1) },
    ]);
  drag('replay-scrub', { x: 30 }, { x: 111 });
  await pass(100);
  expect(slider().props['aria-valuetext']).toBe('0:05:00 of 0:10:00');
  expect(screen.getByLabelText('Time 09:19')).toBeTruthy();
  fireEvent(slider(), 'accessibilityAction', { nativeEvent: { actionName: 'increment' } });
  await pass(100);
  expect(positionS()).toBe(330);

  const before = pose();
  drag(
    'replay-orbit',
    { translationX: 0, translationY: 0 },
    { translationX: 200, translationY: 100 },
  );
  await pass(100);
  expect((pose().bearing - before.bearing + 360) % 360).toBeCloseTo(90);
  expect(pose().pitch).toBeCloseTo(before.pitch - 20);
});
