import { existsSync } from 'node:fs';
import { offsetBy } from '@moto/core/geo/distance';
import { decodePolyline } from '@moto/core/geo/polyline';
import { bendsAlong, CURVY, SUPER_CURVY } from '@moto/core/roads/curviness';
import { overlapWith } from '@moto/core/roads/overlap';
import { curvinessOf } from '@moto/core/test/curviness-of';
import { realDataPath } from '@moto/core/test/real-data';
import { beforeAll, describe, expect, test } from 'vitest';
import { pointOf, type Extract, type Tags } from '../src/map-import/extract';
import { readExtract } from '../src/map-import/read-extract';
import { buildSections, type BuiltSection } from '../src/map-import/sections/build-sections';
import { chainsOf } from '../src/map-import/sections/chains';
import { extractOfRoads, roadFrom } from './support/sections';

const START = { lat: 42.5, lon: 1.5 };
const road = roadFrom(START, 6000);
const build = (...how: Parameters<typeof extractOfRoads>) => buildSections(extractOfRoads(...how));
const summary = (sections: BuiltSection[]) => sections.map(({ name, lengthM }) => [name, lengthM]);

test('ways join by name or number, whichever way they are drawn, and go straight on at a fork', () => {
  const branch = [road[100], offsetBy(road[100], 1200, 0)];
  const sections = build([
    { line: branch, tags: { name: 'Ridge Road' } },
    { line: road.slice(100, 201).reverse(), tags: { name: 'Ridge Road', ref: 'B 2;E 5' } },
    { line: road.slice(0, 101), tags: { name: 'Ridge Road' } },
    { line: road.slice(200), tags: { name: undefined, ref: 'B 2' } },
  ]);
  expect(summary(sections)).toEqual([
    ['Ridge Road', 1200],
    ['Ridge Road (B 2)', 6000],
  ]);
});

test('a section is named for its pass, and a bare number for the nearest place', () => {
  const roads = [{ line: road, tags: { name: undefined, ref: 'CG-2' } }];
  const town = { ...offsetBy(road[150], 900, 0), tags: { place: 'village', name: 'Soldeu' } };
  const pass = { ...road[40], tags: { mountain_pass: 'yes', name: 'Port Vell' } };
  expect(build(roads, [town])[0].name).toBe('CG-2 near Soldeu');
  expect(build(roads, [town, pass])[0].name).toBe('Port Vell (CG-2)');
});

test.for([
  { surface: 'gravel' },
  { motorcycle: 'no' },
  { access: 'destination' },
  { highway: 'track' },
  { highway: 'motorway' },
  { highway: 'residential' },
  { junction: 'roundabout' },
  { name: ' ' },
])('a road with %o is no section', (tags) => {
  expect(build([{ line: road, tags }])).toEqual([]);
});

test('a section stops short of a barrier, and a one-way one runs with the traffic', () => {
  const bollard = { ...road[100], tags: { barrier: 'bollard' } };
  const sections = build([{ line: road, tags: { oneway: '-1' } }], [bollard]);
  expect(sections.map(({ lengthM }) => lengthM)).toEqual([3980, 1980]);
  expect(decodePolyline(sections[0].polyline)[0].lon).toBeCloseTo(road.at(-1)!.lon, 4);
});

test('a long road is cut at junctions, and loses nothing', () => {
  const line = roadFrom(START, 30_000);
  const sideRoad = { line: [line[720], offsetBy(line[720], 300, 0)] };
  expect(build([{ line }, sideRoad]).map(({ lengthM }) => lengthM)).toEqual([14_400, 15_600]);
});

test('a winding high street scores far less than the same road in the country', () => {
  const line = roadFrom(START, 3000, 30);
  const streets = line
    .filter((_, at) => at % 5 === 0)
    .map((at) => ({ line: [at, offsetBy(at, 200, 0)], tags: { highway: 'residential' } }));
  expect(build([{ line }])[0].curviness).toBeGreaterThan(SUPER_CURVY);
  expect(build([{ line }, ...streets])[0].curviness).toBeLessThan(0.2);
});

describe
  .skipIf(!existsSync(realDataPath('osm')))
  .each([
    { name: 'andorra', passes: ['Envalira', 'Ordino', 'Gallina', 'Beixalís', 'Cabús'] },
    { name: 'heidelberg', motorways: true },
    { name: 'malta' },
    { name: 'north-bayreuth', motorways: true },
  ])('$name', ({ name, motorways, passes = [] }) => {
  let extract: Extract;
  let sections: BuiltSection[];
  beforeAll(async () => {
    extract = await readExtract(realDataPath('osm', `${name}.osm.pbf`));
    sections = buildSections(extract);
  });
  const lineOf = (nodes: Iterable<number>) => Array.from(nodes, (node) => pointOf(extract, node));
  const waysWhere = (wanted: (tags: Tags) => unknown) =>
    extract.ways.filter(({ tags }) => wanted(tags));

  test('motorways, town streets and roundabouts score under 0.4', () => {
    const ways = waysWhere(
      ({ highway = '', junction }) =>
        /^(motorway|residential|living_street)/.test(highway) || junction === 'roundabout',
    );
    expect(ways.length).toBeGreaterThan(100);
    expect(ways.filter(({ nodes, tags }) => curvinessOf(lineOf(nodes), tags) >= CURVY)).toEqual([]);
  });

  if (motorways)
    test('motorways do so by their shape alone', () => {
      const pieces = waysWhere(({ highway }) => highway === 'motorway');
      const lines = [
        ...chainsOf(
          extract,
          pieces.map((way) => ({ ...way, oneWay: true })),
        ),
      ]
        .map(({ nodes }) => lineOf(nodes))
        .filter((line) => bendsAlong(line).alongM.at(-1)! > 1000);
      expect(lines.length).toBeGreaterThan(0);
      expect(Math.max(...lines.map((line) => curvinessOf(line)))).toBeLessThan(CURVY);
    });

  test('sections with a side street every 120 m score under 0.4', () => {
    const corners = new Set(
      waysWhere(({ highway }) => highway === 'residential').flatMap(({ nodes }) =>
        lineOf(nodes).map(({ lat, lon }) => `${Math.round(lat * 1e5)} ${Math.round(lon * 1e5)}`),
      ),
    );
    const inTown = sections.filter(({ polyline, lengthM }) => {
      const met = decodePolyline(polyline).filter(({ lat, lon }) =>
        corners.has(`${Math.round(lat * 1e5)} ${Math.round(lon * 1e5)}`),
      );
      return met.length * 120 >= lengthM;
    });
    if (/malta|heidelberg/.test(name)) expect(inTown.length).toBeGreaterThan(0);
    expect(
      inTown.filter(({ curviness }) => curviness >= CURVY).map((s) => [s.name, s.curviness]),
    ).toEqual([]);
  });

  test('every section has a name and a true length, and keeps off unpaved roads', () => {
    const unpaved = waysWhere(
      ({ highway, surface = '' }) => highway && /^(unpaved|gravel|dirt)$/.test(surface),
    );
    const shareUnpaved = overlapWith(
      unpaved.map(({ nodes }) => lineOf(nodes)),
      1,
    );
    expect(sections.length).toBeGreaterThan(10);
    for (const section of sections) {
      const line = decodePolyline(section.polyline);
      expect(section.name.trim()).not.toBe('');
      expect(bendsAlong(line).alongM.at(-1)! / section.lengthM).toBeCloseTo(1, 1);
      expect(shareUnpaved(line, false), section.name).toBeLessThan(0.06);
    }
  });

  test.for(passes)('the pass of %s scores above 0.65', (pass) => {
    const named = new RegExp(`^(Port|Coll|Collada) d.*${pass}`);
    const scores = sections.filter((s) => named.test(s.name)).map((s) => s.curviness);
    expect(scores.length).toBeGreaterThan(0);
    expect(Math.min(...scores)).toBeGreaterThan(SUPER_CURVY);
  });
});
