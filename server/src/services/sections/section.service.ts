import { METRES_PER_DEGREE, RADIANS_PER_DEGREE, type LatLon } from '@moto/core/geo/distance';
import type { Bounds } from '@moto/core/geo/line';
import { decodePolyline, encodePolyline } from '@moto/core/geo/polyline';
import { rankShapePoints } from '@moto/core/geo/simplify';
import { section, type Section, type SectionCluster } from '@moto/core/schemas/section.schemas';
import { MOST_WEATHER_CHIPS } from '@moto/core/schemas/weather.schemas';
import sql from 'sql-template-tag';
import { columnsOf } from '../../db/columns';
import type { Queries } from '../../db/database';
import { notFound } from '../../errors';
import { inBox } from './section-boxes';

const COLUMNS = columnsOf(section);
const BEST_FIRST = sql`ride_count DESC, curviness DESC, id`;

const NEAR_M = 50_000;
const MOST_LISTED = 100;

const WORLD_PIXELS = 512;
const SHORTEST_LINE_PIXELS = 16;
const PIXELS_A_POINT = 2;
const CLUSTER_PIXELS = 128;
/** However large a box is for its zoom, it has at most this many clusters along a side. */
const CLUSTERS_ACROSS = 16;

const narrowing = (lat: number) => Math.max(0.01, Math.cos(lat * RADIANS_PER_DEGREE));

export async function readSection(db: Queries, id: string): Promise<Section> {
  const found = await db.first<Section>(sql`SELECT ${COLUMNS} FROM sections WHERE id = ${id}`);
  if (!found) throw notFound('section');
  return found;
}

/** Those that may reach into the radius, going by their box, their middle and their length. */
export async function listSections(db: Queries, { lat, lon }: LatLon, radiusM = NEAR_M) {
  const north = radiusM / METRES_PER_DEGREE;
  const east = north / narrowing(lat);
  const box = { minLat: lat - north, maxLat: lat + north, minLon: lon - east, maxLon: lon + east };
  const items = await db.query<Section>(sql`
    SELECT ${COLUMNS} FROM sections
    WHERE ${inBox(box)} AND ${METRES_PER_DEGREE} * acosd(least(1,
      sind(${lat}) * sind(centroid_lat) + cosd(${lat}) * cosd(centroid_lat) * cosd(centroid_lon - ${lon})
    )) - length_m / 2 <= ${radiusM}
    ORDER BY ${BEST_FIRST} LIMIT ${MOST_LISTED}`);
  return { items };
}

function lightened(polyline: string, budget: number): string {
  const line = decodePolyline(polyline);
  if (line.length <= budget) return polyline;
  const ends = [0, line.length - 1];
  const kept = new Set([...ends, ...rankShapePoints(line, ends, budget)]);
  return encodePolyline(line.filter((_, at) => kept.has(at)));
}

export async function sectionMap(db: Queries, given: Bounds, zoom: number) {
  const across = given.maxLon - given.minLon;
  const width = Math.min(360, across < 0 ? (across % 360) + 360 : across);
  const shown = inBox({ ...given, maxLon: given.minLon + width });
  const scale = narrowing((given.minLat + given.maxLat) / 2);
  const pixelM = (360 * METRES_PER_DEGREE * scale) / (WORLD_PIXELS * 2 ** zoom);

  const best = await db.query<Section>(sql`
    SELECT ${COLUMNS} FROM sections
    WHERE ${shown} AND length_m >= ${SHORTEST_LINE_PIXELS * pixelM}::float8
    ORDER BY ${BEST_FIRST} LIMIT ${MOST_WEATHER_CHIPS}`);

  // The grid follows whole zoom levels, so that clusters stay put while the map moves.
  const cell = Math.max(
    (360 * CLUSTER_PIXELS) / (WORLD_PIXELS * 2 ** Math.round(zoom)),
    Math.max(width, given.maxLat - given.minLat) / CLUSTERS_ACROSS,
  );
  const clusters = await db.query<SectionCluster>(sql`
    SELECT avg(centroid_lat) AS lat, avg(centroid_lon) AS lon, count(*) FROM sections
    WHERE ${shown} AND id <> ALL (${best.map(({ id }) => id)}::uuid[])
    GROUP BY floor(centroid_lat / ${cell}), floor(centroid_lon / ${cell}) ORDER BY 1, 2`);

  const items = best.map((item) => ({
    ...item,
    polyline: lightened(item.polyline, Math.ceil(item.lengthM / pixelM / PIXELS_A_POINT)),
  }));
  return { items, clusters };
}
