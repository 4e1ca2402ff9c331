import { distanceBetween } from '@moto/core/geo/distance';
import type { Bounds } from '@moto/core/geo/line';
import type { Units } from '@moto/core/schemas/account.schemas';
import { formatDistance } from '@moto/core/units/format';
import type { MapLine } from '@/components/map/map-types';

export const middleOf = ({ minLat, minLon, maxLat, maxLon }: Bounds) => ({
  lat: (minLat + maxLat) / 2,
  lon: (minLon + maxLon) / 2,
});

/** "34.0 × 51.2 km", across and up through its middle. */
export function extentWords(box: Bounds, units: Units): string {
  const middle = middleOf(box);
  const across = formatDistance(2 * distanceBetween(middle, { ...middle, lon: box.maxLon }), units);
  const up = formatDistance(2 * distanceBetween(middle, { ...middle, lat: box.maxLat }), units);
  return `${across.value} × ${up.value} ${up.unit}`;
}

export const outlinesOf = (boxes: readonly Bounds[]): MapLine => ({
  id: 'regions',
  kind: 'gap',
  parts: boxes.map(({ minLat, minLon, maxLat, maxLon }) => [
    { lat: minLat, lon: minLon },
    { lat: minLat, lon: maxLon },
    { lat: maxLat, lon: maxLon },
    { lat: maxLat, lon: minLon },
    { lat: minLat, lon: minLon },
  ]),
});
