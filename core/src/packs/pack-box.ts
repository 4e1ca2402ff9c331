import type { Bounds } from '../geo/line';

/**
 * The box with its corners in order, and its west edge from -180° up to 180°. Across the
 * antimeridian its east edge lies beyond 180°. A west edge that is given east of the east edge
 * means the narrower of the two boxes between them.
 */
export function tidyBox({ minLat, minLon, maxLat, maxLon }: Bounds): Bounds {
  const [west, east] =
    minLon - maxLon > 180
      ? [minLon, maxLon + Math.ceil((minLon - maxLon) / 360) * 360]
      : [Math.min(minLon, maxLon), Math.max(minLon, maxLon)];
  const turns = Math.floor((west + 180) / 360) * 360;
  // Rounded, so that a box which has been tidied, stored and sent back stays the same box.
  const rounded = (degrees: number) => Math.round(degrees * 1e6) / 1e6 + 0;
  return {
    minLat: rounded(Math.min(minLat, maxLat)),
    minLon: Math.min(rounded(west - turns), 179.999999),
    maxLat: rounded(Math.max(minLat, maxLat)),
    maxLon: rounded(Math.min(east, west + 360) - turns),
  };
}

/** A tidy box as one box within ±180°, or as two where it crosses the antimeridian. */
export function splitBox(box: Bounds): Bounds[] {
  if (box.maxLon <= 180) return [box];
  return [
    { ...box, maxLon: 180 },
    { ...box, minLon: -180, maxLon: box.maxLon - 360 },
  ];
}
