import { wrapLongitude } from '@moto/core/geo/distance';
import { project } from '@moto/core/geo/mercator';
import type { TileAddress } from '@moto/core/schemas/map.schemas';
import Flatbush from 'flatbush';
import type { Feature, Point } from 'geojson';
import polylabel from 'polylabel';
import { feature } from 'topojson-client';
import { lazily } from './bundled-data';
import { populationRank } from './population-rank';
import { tileBounds } from './tile-grid';
import { isCapital, isDistrict, nameOf, populationOf, positionOf, townList } from './town-list';
import { flatPolygons, readAtlas } from './world-land';

/** A label in the `places` layer of Protomaps. */
export type Place = Feature<
  Point,
  { kind: string; name: string; min_zoom: number; sort_key: number; population_rank: number }
>;

/** The fewest people that a town needs to be named at each zoom. Closer in, every town is. */
const POPULATION_BY_ZOOM = [Infinity, Infinity, Infinity, 2e6, 5e5, 1e5, 3e4, 5e3, 0, 0];
const CAPITAL_ZOOM = 4;
const DISTRICT_ZOOM = 11;
const LAST_COUNTRY_ZOOM = 6;
/** A tile is 512 px wide, so this leaves one name to each 85 px square. */
const CELLS_PER_TILE = 6;

/** The zoom at which each town first has room for its name. Bigger towns choose first. */
const firstZooms = lazily(() => {
  const { count } = townList();
  const zooms = new Uint8Array(count).fill(POPULATION_BY_ZOOM.length);
  const taken = POPULATION_BY_ZOOM.map(() => new Set<number>());
  for (let row = 0; row < count; row++) {
    if (isDistrict(row)) {
      zooms[row] = DISTRICT_ZOOM;
      continue;
    }
    const { x, y } = project(positionOf(row));
    let shown = false;
    for (const [zoom, cells] of taken.entries()) {
      const across = CELLS_PER_TILE * 2 ** zoom;
      const cell = Math.floor(y * across) * across + Math.floor(x * across);
      const fits = populationOf(row) >= (POPULATION_BY_ZOOM[zoom] ?? 0) && !cells.has(cell);
      if (!shown && (fits || (zoom === CAPITAL_ZOOM && isCapital(row)))) {
        shown = true;
        zooms[row] = zoom;
      }
      if (shown) cells.add(cell);
    }
  }
  return zooms;
});

function place(coordinates: number[], properties: Place['properties']): Place {
  return { type: 'Feature', geometry: { type: 'Point', coordinates }, properties };
}

const townIndex = lazily(() => {
  const { count, lats, lons } = townList();
  const index = new Flatbush(count);
  for (let row = 0; row < count; row++) index.add(lons[row] ?? 0, lats[row] ?? 0);
  index.finish();
  return index;
});

function townsIn(at: TileAddress): Place[] {
  const { minLat, minLon, maxLat, maxLon } = tileBounds(at);
  const zooms = firstZooms();
  const rows = townIndex().search(
    minLon,
    minLat,
    maxLon,
    maxLat,
    (row) => (zooms[row] ?? 0) <= at.z,
  );
  return rows
    .sort((a, b) => a - b)
    .map((row) => {
      const { lat, lon } = positionOf(row);
      return place([lon, lat], {
        kind: isDistrict(row) ? 'neighbourhood' : 'locality',
        name: nameOf(row),
        min_zoom: zooms[row] ?? 0,
        sort_key: row,
        population_rank: populationRank(populationOf(row)),
      });
    });
}

/** Each country's name, in the roomiest spot of its land, from the zoom at which it fits there. */
const countryNames = lazily(() => {
  const atlas = readAtlas('50m');
  return feature(atlas, atlas.objects.countries).features.flatMap(({ geometry, properties }) => {
    const spots = flatPolygons(geometry).map(({ coordinates }) =>
      polylabel(coordinates as [number, number][][], 0.1),
    );
    const [best] = spots.sort((a, b) => b.distance - a.distance);
    const [lon, lat] = best ?? [];
    if (!best || lon === undefined || lat === undefined) return [];
    const zoom = Math.max(1, Math.min(LAST_COUNTRY_ZOOM, Math.ceil(Math.log2(10 / best.distance))));
    return place([wrapLongitude(lon), lat], {
      kind: 'country',
      name: properties.name,
      min_zoom: zoom,
      sort_key: -Math.round(best.distance * 100),
      population_rank: 14 - zoom,
    });
  });
});

export function worldPlaces(at: TileAddress): Place[] {
  const countries = at.z <= LAST_COUNTRY_ZOOM ? countryNames() : [];
  return [...countries.filter(({ properties }) => properties.min_zoom <= at.z), ...townsIn(at)];
}
