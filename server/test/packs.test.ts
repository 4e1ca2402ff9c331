import { mkdtempSync, rmSync, writeFileSync } from 'node:fs';
import { tmpdir } from 'node:os';
import { join } from 'node:path';
import { DEMO_TOWNS } from '@moto/core/demo/demo-country';
import { glyphPath, graphPath, sizeOnDevice, tilePath } from '@moto/core/packs/pack-layout';
import { Network } from '@moto/core/routing/network';
import { findRoute } from '@moto/core/routing/steps/find-route';
import { cellAt } from '@moto/core/routing/tile-grid';
import { GLYPH_RANGES, MAP_FONT } from '@moto/core/schemas/map.schemas';
import fc from 'fast-check';
import { zxyToTileId } from 'pmtiles';
import { afterAll, beforeAll, describe, expect, onTestFinished, test } from 'vitest';
import { tileAt } from '../src/services/map/tile-grid';
import { spansOver } from '../src/services/packs/tile-spans';
import { apiAt, createRider } from './support/api';
import { importDemoMap, importOsm } from './support/maps';
import { downloadPack, paidRider, partOf, planFor } from './support/packs';
import { expirePaid } from './support/paid';
import { buildArchive, VALLEY } from './support/pmtiles';
import { suiteServer } from './support/suite-server';
import { startTestServer } from './support/test-server';

const SLOW = { timeout: 120_000 };
const boxOf = (minLat, minLon, maxLat, maxLon) => ({ minLat, minLon, maxLat, maxLon });
const ANDORRA = boxOf(42.43, 1.44, 42.62, 1.78);
const at = ({ lat, lon }) => ({ lat, lon });
const same = (a, b) => Buffer.from(a).equals(b);

/** One road through the given points. Node ids start at `firstId`. */
function roadThrough(points: number[][], firstId: number) {
  const nodes = points.map(([lat, lon], index) => ({ id: firstId + index, lat, lon }));
  const refs = nodes.map(({ id }) => id);
  return { nodes, ways: [{ id: firstId, refs, tags: { highway: 'primary' } }] };
}

const offlineRoute = ({ byPath }, waypoints) =>
  findRoute(new Network((cell) => [byPath.get(graphPath(cell))].filter(Boolean)), {
    waypoints,
    mode: 'fastest',
    date: new Date(),
  });

describe('with imported regions', SLOW, () => {
  const server = suiteServer();
  let rider, pack;
  beforeAll(async () => {
    await importDemoMap(server);
    rider = await paidRider(server);
    pack = await downloadPack(rider, ANDORRA);
  }, SLOW.timeout);

  test('a pack holds each file once, and takes about the size that was promised', () => {
    expect(pack.byPath.size).toBe(pack.files.length);
    expect(pack.plan).toMatchObject({
      box: ANDORRA,
      credits: expect.arrayContaining(['© OpenStreetMap']),
    });
    expect(pack.plan.sizeBytes / sizeOnDevice(pack.files)).toBeGreaterThan(0.9);
    expect(pack.plan.sizeBytes / sizeOnDevice(pack.files)).toBeLessThan(1.15);
  });

  test('its tiles and glyphs are those of the online map, and none lies outside the box', async () => {
    for (let z = 0; z <= 14; z++) {
      const tile = tileAt(DEMO_TOWNS.canillo, z);
      expect(
        same(pack.byPath.get(tilePath(tile)), await rider.ok('getMapTile', { params: tile })),
      ).toBe(true);
    }
    const latin = await rider.ok('getMapGlyphs', { params: { font: MAP_FONT, range: '0-255' } });
    expect(same(pack.byPath.get(glyphPath('0-255')), latin)).toBe(true);
    expect([...GLYPH_RANGES].filter((range) => !pack.byPath.has(glyphPath(range)))).toEqual([]);
    expect(pack.byPath.has(tilePath(tileAt(DEMO_TOWNS.foix, 14)))).toBe(false);
    expect(pack.byPath.has(graphPath(cellAt(DEMO_TOWNS.foix)))).toBe(false);
  });

  test("routes from the pack equal the server's, steps included", async () => {
    const { canillo, ordino, pas, julia, soldeu, vella } = DEMO_TOWNS;
    const towns = [canillo, ordino, pas, julia, soldeu, vella].map(at);
    const pairs = towns.flatMap((from) =>
      towns.filter((to) => to !== from).map((to) => [from, to]),
    );
    for (const waypoints of [...pairs, towns]) {
      const online = await rider.ok('findRoute', { body: { waypoints, mode: 'fastest' } });
      expect(offlineRoute(pack, waypoints)).toEqual(online);
    }
  });

  test('swapped corners, and a map dragged once round the world, give the same pack', async () => {
    expect(await planFor(rider, boxOf(42.62, 1.78, 42.43, 1.44))).toEqual(pack.plan);
    expect(await planFor(rider, boxOf(42.43, 361.44, 42.62, 361.78))).toEqual(pack.plan);
  });

  test('a box round the whole world holds what the server has, not empty land', async () => {
    const { sizeBytes } = await planFor(rider, boxOf(-90, -180, 90, 180));
    expect(sizeBytes).toBeGreaterThan(pack.plan.sizeBytes);
    expect(sizeBytes).toBeLessThan(60e6);
  });

  test('a box with no map in it, a box off the earth and a part too many are explained', async () => {
    const empty = await rider.call('planPack', { body: { box: boxOf(48, 2, 49, 3) } });
    expect(empty).toMatchObject({ status: 422, error: { code: 'noMapHere' } });
    const off = await rider.call('planPack', { body: { box: boxOf(42, 1, 91, 2) } });
    expect(JSON.stringify(off.error)).toContain('A latitude lies between -90 and 90.');
    const { box, revision, parts } = pack.plan;
    const beyond = await rider.call('getPackPart', { body: { box, revision, part: parts } });
    expect(beyond).toMatchObject({
      status: 404,
      error: { message: `This pack has parts 0 to ${parts - 1}.` },
    });
  });

  test('a free rider is refused, and so is one whose subscription ends mid-download', async () => {
    const lapsed = await paidRider(server);
    const { box, revision } = await planFor(lapsed, ANDORRA);
    await partOf(lapsed, pack.plan, 1);
    await expirePaid(server, lapsed);
    for (const refused of [lapsed, await createRider(server)]) {
      expect((await refused.call('planPack', { body: { box } })).status).toBe(402);
      expect((await refused.call('getPackPart', { body: { box, revision, part: 2 } })).status).toBe(
        402,
      );
    }
  });

  test('a box across the antimeridian holds both sides, however it is written', async () => {
    await importOsm(
      server,
      roadThrough(
        [
          [-16.8, 179.9],
          [-16.8, 179.98],
        ],
        9e8,
      ),
      'west',
    );
    await importOsm(
      server,
      roadThrough(
        [
          [-16.8, -179.98],
          [-16.8, -179.9],
        ],
        8e8,
      ),
      'east',
    );
    const { plan, byPath } = await downloadPack(rider, boxOf(-16.9, 179.8, -16.7, -179.8));
    expect(plan.box).toEqual(boxOf(-16.9, 179.8, -16.7, 180.2));
    expect(await planFor(rider, boxOf(-16.9, -180.2, -16.7, -179.8))).toEqual(plan);
    for (const lon of [179.95, -179.95]) {
      expect(byPath.has(tilePath(tileAt({ lat: -16.8, lon }, 14)))).toBe(true);
      expect(byPath.has(graphPath(cellAt({ lat: -16.8, lon })))).toBe(true);
    }
  });

  test('an import elsewhere lets a download go on; one in its box ends it, and is in the next', async () => {
    await importOsm(
      server,
      roadThrough(
        [
          [10, 10],
          [10, 10.02],
        ],
        7e8,
      ),
      'elsewhere',
    );
    expect(await planFor(rider, ANDORRA)).toEqual(pack.plan);

    const lane = [
      [42.61, 1.51],
      [42.61, 1.53],
    ];
    await importOsm(server, roadThrough(lane, 6e8), 'lane');
    const { box, revision } = pack.plan;
    const refused = await rider.call('getPackPart', { body: { box, revision, part: 1 } });
    expect(refused).toMatchObject({ status: 409, error: { code: 'mapChanged' } });

    // Both regions have roads in this cell.
    const next = await downloadPack(rider, ANDORRA);
    const onLane = lane.map(([lat, lon]) => ({ lat, lon }));
    for (const waypoints of [onLane, [DEMO_TOWNS.vella, DEMO_TOWNS.ordino].map(at)]) {
      const online = await rider.ok('findRoute', { body: { waypoints, mode: 'fastest' } });
      expect(offlineRoute(next, waypoints)).toEqual(online);
    }
  });
});

describe('with a ready-made archive of the world, to zoom 3', SLOW, () => {
  const folder = mkdtempSync(join(tmpdir(), 'moto-packs-'));
  afterAll(() => rmSync(folder, { recursive: true }));
  function copyNamed(name: string) {
    const bounds = boxOf(-85, -180, 85, 180);
    writeFileSync(join(folder, name), buildArchive(VALLEY, { bounds, maxZoom: 3 }));
    return join(folder, name);
  }
  const server = suiteServer({ BASEMAP_FILE: copyNamed('world.pmtiles') });
  const SMALL = boxOf(42.56, 1.58, 42.6, 1.62);

  test('a region is offered up to 2 GB, and refused beyond', async () => {
    const rider = await paidRider(server);
    const { sizeBytes } = await planFor(rider, boxOf(40, 0, 50, 10.5));
    expect(sizeBytes).toBeGreaterThan(1.6e9);
    for (const box of [boxOf(40, 0, 50, 14), boxOf(-90, -180, 90, 180)]) {
      const { status, error } = await rider.call('planPack', { body: { box } });
      expect([status, error.code]).toEqual([422, 'regionTooLarge']);
      expect(error.message).toContain('2 GB');
      const part = await rider.call('getPackPart', {
        body: { box, revision: '0'.repeat(16), part: 0 },
      });
      expect(part.status).toBe(422);
    }
  });

  test('a server with its own copy of the file goes on with the download, at a limited rate', async () => {
    const rider = await paidRider(server);
    const { plan, byPath } = await downloadPack(rider, SMALL);
    expect(byPath.has(tilePath(tileAt({ lat: 42.58, lon: 1.6 }, 14)))).toBe(true);

    const other = await startTestServer({
      BASEMAP_FILE: copyNamed('copy.pmtiles'),
      RATE_LIMIT_FACTOR: '1',
    });
    onTestFinished(() => other.close());
    const there = await paidRider(other);
    expect(same(await partOf(there, plan, 1), await partOf(rider, plan, 1))).toBe(true);

    const ask = (caller) => caller.call('planPack', { body: { box: SMALL } });
    const answers = await Promise.all(Array.from({ length: 121 }, () => ask(there)));
    expect(answers.filter(({ status }) => status === 429)).toHaveLength(1);
    expect((await ask(apiAt(other.url))).status).toBe(401);
  });
});

test('the spans over a box are exactly its tiles, in order', () => {
  const range = (limit) =>
    fc
      .tuple(fc.integer({ min: -limit, max: limit }), fc.integer({ min: -limit, max: limit }))
      .map((ends) => ends.sort((a, b) => a - b));
  fc.assert(
    fc.property(range(90), range(180), fc.nat(6), ([south, north], [west, east], z) => {
      const [from, to] = [
        tileAt({ lat: north, lon: west }, z),
        tileAt({ lat: south, lon: east }, z),
      ];
      const ids = [];
      for (let x = from.x; x <= to.x; x++)
        for (let y = from.y; y <= to.y; y++) ids.push(zxyToTileId(z, x, y));
      const spanned = spansOver([boxOf(south, west, north, east)], z).flatMap(({ first, end }) =>
        Array.from({ length: end - first }, (_, step) => first + step),
      );
      expect(spanned).toEqual(ids.sort((a, b) => a - b));
    }),
    { seed: 8 },
  );
});
