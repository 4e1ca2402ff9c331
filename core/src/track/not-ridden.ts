import { lengthOfLine } from '../geo/distance';
import { encodePolyline } from '../geo/polyline';
import { rankShapePoints } from '../geo/simplify';
import type { TrackRange } from '../schemas/track.schemas';
import { analyzeRanges, type ChunksByRecording, type TrackAnalysis } from './analysis';

const SHAPE_POINTS = 100;

/** A ferry, a train or a trailer: part of the journey, but not of the ride. */
export interface Crossing {
  polyline: string;
  t: number;
  durationS: number;
  /** How far the bike had been ridden when it began. */
  afterM: number;
  lengthM: number;
}

/** The stretches marked as not ridden, each joined to the riding on either side of it. */
export function crossingsOf(
  { points, runs = [] }: TrackAnalysis,
  ranges: readonly TrackRange[],
  chunks: ChunksByRecording,
): Crossing[] {
  const byNextFix = new Map<number, TrackRange[]>();
  ranges.forEach((range, at) => {
    if (range.use !== 'notRidden') return;
    const nextFix = runs.find((run) => run.range > at)?.index ?? Infinity;
    byNextFix.set(nextFix, [...(byNextFix.get(nextFix) ?? []), { ...range, use: 'ridden' }]);
  });

  return [...byNextFix].flatMap(([nextFix, carried]) => {
    const found = points.findIndex(({ index }) => index >= nextFix);
    const next = found < 0 ? points.length : found;
    const [before, after] = [points[next - 1], points[next]];
    const line = [before ?? [], analyzeRanges(carried, chunks).points, after ?? []].flat();
    const [first, last] = [line[0], line.at(-1)];
    if (!first || !last || first === last) return [];
    const ends = [0, line.length - 1];
    const kept = new Set([...ends, ...rankShapePoints(line, ends, SHAPE_POINTS)]);
    return {
      polyline: encodePolyline(line.filter((_, at) => kept.has(at))),
      t: first.t,
      durationS: Math.round((last.t - first.t) / 1000),
      afterM: before?.distanceM ?? 0,
      lengthM: Math.round(lengthOfLine(line)),
    };
  });
}
