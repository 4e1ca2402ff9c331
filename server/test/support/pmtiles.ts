import { gzipSync } from 'node:zlib';
import { PbfWriter } from 'pbf';
import { zxyToTileId } from 'pmtiles';
import { tileAt } from '../../src/services/map/tile-grid';
import { encodeTile, type Layers } from '../../src/services/map/tile-layers';

const HEADER_BYTES = 127;

export const shape = (type: string, coordinates: unknown, properties: object) =>
  ({ type: 'Feature', geometry: { type, coordinates }, properties }) as Layers[string][number];

export const box = (west: number, south: number, east: number, north: number) => [
  [
    [west, south],
    [east, south],
    [east, north],
    [west, north],
    [west, south],
  ],
];

/** A made-up valley in the Pyrenees, with a lake, a road and a village. */
const VALLEY_BOUNDS = { minLon: 1.4, minLat: 42.4, maxLon: 1.8, maxLat: 42.7 };
export const VALLEY = {
  earth: [shape('Polygon', box(1.4, 42.4, 1.8, 42.7), { kind: 'earth' })],
  water: [shape('Polygon', box(1.57, 42.52, 1.63, 42.55), { kind: 'lake' })],
  roads: [
    shape(
      'LineString',
      [
        [1.45, 42.58],
        [1.75, 42.58],
      ],
      { kind: 'major_road', name: 'Pass Road' },
    ),
  ],
  places: [
    shape('Point', [1.6, 42.59], {
      kind: 'locality',
      name: 'Hairpin Village',
      min_zoom: 6,
      population_rank: 9,
    }),
  ],
};

function* tilesOver({ minLon, minLat, maxLon, maxLat }: typeof VALLEY_BOUNDS, maxZoom: number) {
  for (let z = 0; z <= maxZoom; z++) {
    const first = tileAt({ lat: maxLat, lon: minLon }, z);
    const last = tileAt({ lat: minLat, lon: maxLon }, z);
    for (let x = first.x; x <= last.x; x++)
      for (let y = first.y; y <= last.y; y++) yield { z, x, y };
  }
}

/** The bytes of a PMTiles 3 archive, small enough for one directory. */
export function buildArchive(
  layers: Layers,
  { bounds = VALLEY_BOUNDS, maxZoom = 12, tileType = 1, gzipped = true } = {},
) {
  const tiles = [...tilesOver(bounds, maxZoom)]
    .map((at) => {
      const bytes = encodeTile(layers, at);
      return { id: zxyToTileId(at.z, at.x, at.y), bytes: gzipped ? gzipSync(bytes) : bytes };
    })
    .sort((a, b) => a.id - b.id);

  const directory = new PbfWriter();
  const columns = [
    [tiles.length],
    tiles.map(({ id }, index) => id - (tiles[index - 1]?.id ?? 0)),
    tiles.map(() => 1),
    tiles.map(({ bytes }) => bytes.length),
    tiles.map((_, index) => (index === 0 ? 1 : 0)),
  ];
  for (const value of columns.flat()) directory.writeVarint(value);
  const sections = [
    gzipSync(directory.finish()),
    gzipSync(JSON.stringify({ vector_layers: Object.keys(layers).map((id) => ({ id })) })),
    Buffer.alloc(0),
    Buffer.concat(tiles.map(({ bytes }) => bytes)),
  ];

  const header = Buffer.alloc(HEADER_BYTES);
  header.write('PMTiles\x03');
  let offset = HEADER_BYTES;
  sections.forEach(({ length }, index) => {
    header.writeBigUInt64LE(BigInt(offset), 8 + index * 16);
    header.writeBigUInt64LE(BigInt(length), 16 + index * 16);
    offset += length;
  });
  header.set([1, 2, gzipped ? 2 : 1, tileType, 0, maxZoom], 96);
  [bounds.minLon, bounds.minLat, bounds.maxLon, bounds.maxLat].forEach((degrees, index) =>
    header.writeInt32LE(Math.round(degrees * 1e7), 102 + index * 4),
  );
  return Buffer.concat([header, ...sections]);
}
