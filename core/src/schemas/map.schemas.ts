import { z } from 'zod';
import { BYTES, type Contract } from './contract';

/** The map enlarges tiles of this zoom for closer views. */
export const MAX_TILE_ZOOM = 15;
export const MAP_FONT = 'Noto Sans Regular';

const whole = (name: string) =>
  z
    .string()
    .regex(/^\d{1,5}$/, `A tile's ${name} must be a whole number inside the map.`)
    .transform(Number);

const tileAddress = z
  .object({ z: whole('z'), x: whole('x'), y: whole('y') })
  .refine((at) => at.z <= MAX_TILE_ZOOM, `Tiles go up to zoom ${MAX_TILE_ZOOM}.`)
  .refine((at) => Math.max(at.x, at.y) < 2 ** at.z, 'This tile lies outside the map.');
export type TileAddress = z.output<typeof tileAddress>;

export const GLYPH_RANGES = new Set(
  Array.from({ length: 256 }, (_, n) => `${n * 256}-${n * 256 + 255}`),
);

export const regionBounds = z.object({
  minLat: z.number(),
  minLon: z.number(),
  maxLat: z.number(),
  maxLon: z.number(),
});

const mapInfo = z.object({
  /** Changes whenever the tiles do. */
  revision: z.string(),
  /** Whose data the tiles hold, to be shown on the map. */
  credits: z.array(z.string()),
  /** False where the server has only its bundled coasts, borders and towns. */
  hasRoads: z.boolean(),
  /** Of the region that was imported last, if any. */
  roadBounds: regionBounds.nullish(),
});
export type MapInfo = z.output<typeof mapInfo>;

export const mapContracts = {
  getMapInfo: {
    method: 'get',
    path: '/map',
    summary: 'The revision and credits of the basemap',
    response: mapInfo,
  },
  getMapTile: {
    method: 'get',
    path: '/map/tiles/:z/:x/:y',
    summary: 'A vector tile in Protomaps layers; cached for long when `v` is the revision',
    params: tileAddress,
    query: z.object({ v: z.string().optional() }),
    response: BYTES,
  },
  getMapGlyphs: {
    method: 'get',
    path: '/map/fonts/:font/:range',
    summary: 'The glyphs for map labels',
    params: z.object({
      font: z.literal(MAP_FONT, `The map's only font is ${MAP_FONT}.`),
      range: z.string().refine((range) => GLYPH_RANGES.has(range), 'Ask for a range like 0-255.'),
    }),
    response: BYTES,
  },
} as const satisfies Record<string, Contract>;
