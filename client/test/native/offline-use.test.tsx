import { validateStyleMin } from '@maplibre/maplibre-gl-style-spec';
import { LogManager } from '@maplibre/maplibre-react-native';
import { encodePolyline } from '@moto/core/geo/polyline';
import { graphPath } from '@moto/core/packs/pack-layout';
import { cellAt } from '@moto/core/routing/tile-grid';
import { act, fireEvent, render, screen } from '@testing-library/react-native';
import { AppState } from 'react-native';
import { call, callAsGuest } from '@/api/call';
import { queryClient } from '@/api/query-client';
import { remoteKey } from '@/api/remote-query';
import { ApiError } from '@/api/request';
import { MapView } from '@/components/map/MapView';
import { isPaidNow } from '@/features/paywall/paid';
import { findRoute, pointAtFault } from '@/features/planner/find-route';
import { useRegions } from '@/offline/regions';
import { pacing } from '@/offline/route-pacing';
import { readDownloads } from '@/store/records/region-downloads';
import { useSession } from '@/store/session';
import { junction, middleOf, place, road, sourceOf } from '../../../core/test/routing/networks';

jest.mock('@maplibre/maplibre-react-native', () => ({
  Map: 'NativeMap',
  Camera: 'Camera',
  Layer: 'Layer',
  GeoJSONSource: 'Source',
  LogManager: { onLog: jest.fn() },
}));
jest.mock('@/api/call', () => ({ call: jest.fn(), callAsGuest: jest.fn() }));

let mockValues = {};
jest.mock('@/services/database/open-database', () => ({ openDeviceDatabase: async () => ({}) }));
jest.mock('@/store/records/values', () => ({
  readValue: async (_sql, account, key) => mockValues[`${account} ${key}`] ?? null,
}));
jest.mock('@/store/records/region-downloads', () => ({ readDownloads: jest.fn() }));
jest.mock('@/features/paywall/paid', () => ({ isPaidNow: jest.fn() }));

const mockFiles = new Map();
jest.mock('@/services/pack-store', () => ({
  packStore: {
    read: async (id, path) => mockFiles.get(`${id}/${path}`) ?? null,
    folderUri: (id) => `file:///documents/regions/${id}`,
  },
}));

const SERVER = 'https://rides.example.com';
const INFO = { revision: 'r1', credits: [], hasRoads: true };
const NO_ANSWER = new ApiError(0, 'unreachable', 'Cannot reach the server.');
const NEEDS_CONNECTION = 'Routing needs a connection.';

// One road of 37 km that runs east through four cells.
const junctions = Array.from({ length: 38 }, (_, km) =>
  junction(km + 1, place(500 + km * 1000, 5000)),
);
const edges = junctions.slice(1).map((to, at) => road(at + 1, junctions[at], to));
const box = (id, minLon, maxLon) => ({
  id,
  state: 'ready',
  minLat: 46,
  maxLat: 46.1,
  minLon,
  maxLon,
});
const [WEST, MIDDLE, EAST] = [box('w', 8, 8.12), box('m', 8.12, 8.38), box('e', 8.38, 8.49)];

function download(...regions) {
  const source = sourceOf(edges);
  for (const { id, minLon, maxLon } of regions) {
    const last = cellAt({ lat: 46.05, lon: maxLon });
    for (let cell = cellAt({ lat: 46.05, lon: minLon }); cell <= last; cell++) {
      mockFiles.set(`${id}/${graphPath(cell)}`, source(cell)[0]);
    }
  }
  useRegions.setState({ account: 'hairpin', regions, unlocked: true });
}

beforeEach(() => {
  mockFiles.clear();
  mockValues = {};
  jest.mocked(isPaidNow).mockReturnValue(false);
  useSession.setState({ serverUrl: SERVER, account: 'hairpin' });
  jest.mocked(call).mockRejectedValue(NO_ANSWER);
  jest.mocked(callAsGuest).mockResolvedValue(INFO);
});
afterEach(() => {
  jest.useRealTimers();
  queryClient.clear();
});

describe('the phone’s map', () => {
  const style = () => screen.root.findByType('NativeMap').props.mapStyle;
  const failTile = () =>
    jest.mocked(LogManager.onLog).mock.calls[0][0]({
      level: 'error',
      tag: 'Mbgl',
      message: 'Failed to load tile 14/8264/6046=>14 for source basemap: offline',
    });
  async function showMap() {
    render(<MapView camera={null} />);
    const layout = { width: 390, height: 300 };
    await act(async () =>
      fireEvent(screen.getByTestId('map'), 'layout', { nativeEvent: { layout } }),
    );
  }

  test('turns to the regions’ folders when tiles fail, and back when the server answers', async () => {
    jest.useFakeTimers();
    download(WEST, box('fiji', 177, 181));
    await showMap();
    const online = style();
    expect(Object.keys(online.sources)).toEqual(['basemap']);

    jest.mocked(callAsGuest).mockClear().mockRejectedValue(NO_ANSWER);
    await act(async () => void [failTile(), failTile(), failTile()]);
    expect(callAsGuest).toHaveBeenCalledTimes(1);
    const { sources, glyphs, layers } = style();
    expect(validateStyleMin({ ...style(), glyphs: online.glyphs })).toEqual([]);
    expect(glyphs).toBe('file:///documents/regions/w/glyphs/{range}.pbf');
    expect(sources['region-w']).toEqual({
      type: 'vector',
      tiles: ['file:///documents/regions/w/tiles/{z}/{x}/{y}.pbf'],
      maxzoom: 14,
      bounds: [8, 46, 8.12, 46.1],
    });
    expect(sources['region-fiji'].bounds).toEqual([-180, 46, 180, 46.1]);
    const labels = layers.filter(({ id }) => id.startsWith('places_locality'));
    expect(labels.map(({ source }) => source)).toEqual(['basemap', 'region-w', 'region-fiji']);

    jest.mocked(callAsGuest).mockResolvedValue(INFO);
    await act(() => jest.advanceTimersByTimeAsync(10_000));
    expect(style()).toEqual(online);
  });

  test('does not wait out a server that hangs, and draws no locked region', async () => {
    jest.useFakeTimers();
    download(WEST);
    jest.mocked(callAsGuest).mockReturnValue(new Promise(() => {}));
    await showMap();
    await act(() => jest.advanceTimersByTimeAsync(3000));
    expect(Object.keys(style().sources)).toEqual(['basemap', 'region-w']);

    act(() => useRegions.setState({ unlocked: false }));
    expect(JSON.stringify(style())).not.toContain('file://');
  });
});

describe('a route with no server', () => {
  const stop = (km) => ({ ...middleOf(edges[km]), label: null });
  const between = (from, to, mode = 'fastest') =>
    findRoute({ waypoints: [stop(from), stop(to)], mode });

  test('crosses adjoining regions, as the fastest one whatever the mode', async () => {
    download(WEST, MIDDLE, EAST);
    const route = await between(1, 35, 'supercurvy');
    expect(route).toMatchObject({ offline: true, noCurvierWay: false });
    expect(route.distanceM / 34_000).toBeCloseTo(1, 2);
    expect(route.steps.map(({ maneuver }) => maneuver)).toEqual(['depart', 'arrive']);
  });

  test('needs a connection outside the regions, across a gap between them and under the lock', async () => {
    download(WEST, EAST);
    await expect(between(1, 6)).resolves.toMatchObject({ offline: true });
    await expect(between(1, 15)).rejects.toThrow(NEEDS_CONNECTION);
    await expect(between(1, 35)).rejects.toThrow(NEEDS_CONNECTION);
    useRegions.setState({ unlocked: false });
    await expect(between(1, 6)).rejects.toThrow(NEEDS_CONNECTION);
  });

  test('is found in a process with no screen, for a paid rider only', async () => {
    download(WEST);
    useRegions.setState(useRegions.getInitialState());
    jest
      .mocked(readDownloads)
      .mockResolvedValue([{ id: 'w', state: 'ready', plan: { box: WEST } }]);
    await expect(between(1, 6)).rejects.toThrow(NEEDS_CONNECTION);
    jest.mocked(isPaidNow).mockReturnValue(true);
    await expect(between(1, 6)).resolves.toMatchObject({ offline: true });
  });

  test('is found with no screen for a ride that began paid, also behind a locked keychain', async () => {
    download(WEST);
    useRegions.setState(useRegions.getInitialState());
    jest
      .mocked(readDownloads)
      .mockResolvedValue([{ id: 'w', state: 'ready', plan: { box: WEST } }]);
    mockValues = {
      'device ride.rider': 'hairpin',
      'hairpin ride': { tripId: 'today', phase: 'recording' },
      'hairpin ride.course': { tripId: 'last week' },
      'hairpin ride.progress': {},
    };
    await expect(between(1, 6)).rejects.toThrow(NEEDS_CONNECTION);
    mockValues['hairpin ride.course'].tripId = 'today';
    await expect(between(1, 6)).resolves.toMatchObject({ offline: true });
    useSession.setState({ account: null });
    await expect(between(1, 6)).resolves.toMatchObject({ offline: true });
  });

  test('rides a section only if the device knows its line', async () => {
    download(WEST);
    const request = { waypoints: [stop(0)], mode: 'fastest', viaSectionId: 'pass' };
    await expect(findRoute(request)).rejects.toThrow(NEEDS_CONNECTION);
    queryClient.setQueryData([...remoteKey('getSection'), 'one', { params: { id: 'pass' } }], {
      polyline: encodePolyline([3, 4, 5].map(stop)),
    });
    expect((await findRoute(request)).distanceM / 5000).toBeCloseTo(1, 2);
  });

  test('names a point that is far from any road, and a region that is damaged', async () => {
    download(WEST);
    const summit = { ...place(4000, 8100), label: 'Summit' };
    const refusal = await findRoute({ waypoints: [stop(1), summit], mode: 'fastest' }).catch(
      (e) => e,
    );
    expect(refusal.message).toMatch(/^The destination \(Summit\) is too far from any road/);
    expect(pointAtFault(refusal)).toBe(1);

    for (const [path, bytes] of mockFiles) mockFiles.set(path, bytes.slice(0, 40));
    await expect(between(1, 6)).rejects.toThrow('Delete it and download it again.');
  });

  test('stands in for a server that hangs, but not for one that refuses', async () => {
    download(WEST);
    jest.mocked(call).mockRejectedValueOnce(new ApiError(402, 'paid', 'Part of the paid tier.'));
    await expect(between(1, 6, 'supercurvy')).rejects.toThrow('Part of the paid tier.');

    jest.useFakeTimers();
    jest
      .mocked(call)
      .mockImplementation(
        (_route, _input, { signal }) =>
          new Promise((_, reject) => signal.addEventListener('abort', () => reject(NO_ANSWER))),
      );
    const finding = between(1, 6);
    await jest.advanceTimersByTimeAsync(4100);
    await expect(finding).resolves.toMatchObject({ offline: true });
  });

  test('lets the screen draw, and waits for no timer while the screen is off', async () => {
    jest.useFakeTimers();
    const rest = pacing();
    AppState.currentState = 'active';
    jest.advanceTimersByTime(50);
    const resting = rest();
    expect(jest.getTimerCount()).toBe(1);
    jest.advanceTimersByTime(1);
    await resting;

    AppState.currentState = 'background';
    jest.advanceTimersByTime(50);
    await rest();
    expect(jest.getTimerCount()).toBe(0);
  });
});
