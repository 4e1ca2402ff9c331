import { gunzipSync, gzipSync } from 'node:zlib';
import { distanceBetween } from '@moto/core/geo/distance';
import type { TileAddress } from '@moto/core/schemas/map.schemas';
import type { ArchiveTile } from '../../config/archive-types';
import { contains, coversTile } from './tile-grid';
import { decodeTile, encodeTile, splitTile, type Layers } from './tile-layers';
import { worldLand } from './world-land';
import { worldPlaces } from './world-places';

/** The two lists often spell one town differently, as Escaldes-Engordany and les Escaldes. */
const SAME_TOWN_M = 1000;
/** From here on an import names every village, so a bundled name beside those is a repeat. */
const ALL_TOWNS_ZOOM = 12;

const pointAt = ([lon = 0, lat = 0]: number[]) => ({ lat, lon });

/** The bundled names that the archives leave out, such as those beyond a region's edge. */
function missingPlaces(at: TileAddress, parts: ArchiveTile[], named: Layers[string]) {
  const imported = parts.some((part) => !part.hasEarth && part.at.z >= ALL_TOWNS_ZOOM);
  if (imported && named.length > 0) return [];
  const names = new Set(
    named.flatMap(({ properties }): unknown[] => [properties?.name, properties?.['name:en']]),
  );
  const spots = named.flatMap(({ geometry }) =>
    geometry.type === 'Point' ? pointAt(geometry.coordinates) : [],
  );
  const complete = parts.filter((part) => part.hasEarth && part.at.z === at.z);
  return worldPlaces(at).filter(({ geometry, properties }) => {
    const point = pointAt(geometry.coordinates);
    return (
      !names.has(properties.name) &&
      !spots.some((spot) => distanceBetween(spot, point) < SAME_TOWN_M) &&
      !complete.some(({ bounds }) => contains(bounds, point))
    );
  });
}

/** One gzipped tile from what the archives hold there, completed from the bundled world. */
export function composeTile({ at, parts }: { at: TileAddress; parts: ArchiveTile[] }): Uint8Array {
  // Enlarged from a smaller zoom, a tile would blur the same roads in a sharper one.
  const sharp = parts.some((part) => part.hasEarth && part.at.z === at.z);
  const used = sharp ? parts.filter((part) => part.at.z === at.z) : parts;
  const stored = used.flatMap((part) =>
    splitTile(gunzipSync(part.gzipped)).map(([name, bytes]) => ({ name, bytes, at: part.at })),
  );

  // Most layers come from one archive and gain nothing, so they go out as they are stored.
  const untouched = stored.filter(
    (layer) =>
      layer.at.z === at.z &&
      !['earth', 'places', 'sea'].includes(layer.name) &&
      stored.every((other) => other === layer || other.name !== layer.name),
  );
  const layers: Layers = {};
  for (const layer of stored.filter((layer) => !untouched.includes(layer))) {
    const features = decodeTile(layer.bytes, layer.at)[layer.name] ?? [];
    layers[layer.name] = [...(layers[layer.name] ?? []), ...features];
  }
  // An archive may stop at its bounds. Where it goes on, its land and water cover these.
  if (!used.some((part) => part.hasEarth && coversTile(part.bounds, at))) {
    const { sea = [], earth = [], boundaries = [] } = worldLand(at);
    layers.sea = sea;
    layers.earth = [...earth, ...(layers.earth ?? [])];
    if (!stored.some(({ name }) => name === 'boundaries')) layers.boundaries = boundaries;
  }
  const named = layers.places ?? [];
  layers.places = [...named, ...missingPlaces(at, used, named)];
  return gzipSync(Buffer.concat([...untouched.map(({ bytes }) => bytes), encodeTile(layers, at)]));
}
