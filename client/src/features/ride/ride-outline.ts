import { encodePolyline } from '@moto/core/geo/polyline';
import type { TrackView } from '@/recorder/live-track';

const ABOUT_POINTS = 600;

/** The line of a ride that is not saved yet, thinned for a card. */
export function rideOutline({
  lines,
  start,
  position,
}: Pick<TrackView, 'lines' | 'start' | 'position'>): string[] {
  const parts = lines.flatMap(({ kind, parts }) => (kind === 'track' ? parts : []));
  if (!start || !position || parts.length === 0) return [];
  const step = Math.ceil(parts.reduce((sum, part) => sum + part.length, 0) / ABOUT_POINTS);
  const thinned = parts.map((part) =>
    part.filter((_, at) => at % step === 0 || at === part.length - 1),
  );
  // The pieces are not in the order ridden, so the two ends stand as parts of their own.
  return [[start], ...thinned, [position]].map((part) => encodePolyline(part));
}
