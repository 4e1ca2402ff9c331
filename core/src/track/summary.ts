import { encodePolyline } from '../geo/polyline';
import { rankShapePoints, rankShapePointsInSteps } from '../geo/simplify';
import type { TrackSummary } from '../schemas/track.schemas';
import { atOnce } from '../steps';
import type { TrackAnalysis } from './analysis';
import { countBends } from './bends';
import { PIPELINE_VERSION, type TrackPoint } from './pipeline';

const LINE_POINTS = 1000;
const OUTLINE_POINTS = 80;
/** Only the longest gaps are dashed, so that a patchy track leaves points for its shape. */
const DASHED_GAPS = 100;

export const EMPTY_SUMMARY: TrackSummary = {
  distanceM: 0,
  durationS: 0,
  movingS: 0,
  maxSpeedKmh: 0,
  avgSpeedKmh: 0,
  ascentM: 0,
  bends: null,
  startedAt: null,
  endedAt: null,
  polyline: '',
  breaks: [],
  gaps: [],
  outline: [],
  pipelineVersion: PIPELINE_VERSION,
};

const ascending = (indexes: number[]) => [...new Set(indexes)].sort((a, b) => a - b);

function findJoints(points: readonly TrackPoint[]): { segmentEnds: number[]; gaps: number[] } {
  const segmentEnds = [0, points.length - 1];
  const gaps: { index: number; lengthM: number }[] = [];
  points.forEach(({ joint, distanceM }, index) => {
    if (joint === 'start' && index > 0) segmentEnds.push(index - 1, index);
    if (joint !== 'gap') return;
    gaps.push({ index, lengthM: distanceM - (points[index - 1]?.distanceM ?? 0) });
  });
  const longest = gaps.sort((a, b) => b.lengthM - a.lengthM).slice(0, DASHED_GAPS);
  return { segmentEnds, gaps: longest.map((gap) => gap.index) };
}

function encodeParts(points: readonly TrackPoint[]): string[] {
  const parts: TrackPoint[][] = [];
  for (const point of points) {
    if (point.joint === 'start') parts.push([]);
    parts.at(-1)?.push(point);
  }
  return parts.map(encodePolyline);
}

export function* summarizeInSteps(analysis: TrackAnalysis): Generator<void, TrackSummary> {
  const { figures, points, startedAt, endedAt } = analysis;
  if (points.length === 0) return { ...EMPTY_SUMMARY, ...figures };
  const bends = countBends(analysis);
  yield;
  const { segmentEnds, gaps } = findJoints(points);
  const anchors = ascending([...segmentEnds, ...gaps.flatMap((index) => [index - 1, index])]);
  const budget = Math.max(LINE_POINTS - anchors.length, LINE_POINTS / 2);
  const kept = ascending([...anchors, ...(yield* rankShapePointsInSteps(points, anchors, budget))]);
  const line = kept.flatMap((index) => points[index] ?? []);

  const dashed = new Set(gaps);
  const breaks = line.flatMap((point, at) => (at > 0 && point.joint === 'start' ? [at] : []));
  const lineEnds = ascending([0, line.length - 1, ...breaks.flatMap((at) => [at - 1, at])]);
  const outline = ascending([...lineEnds, ...rankShapePoints(line, lineEnds, OUTLINE_POINTS - 2)]);
  return {
    ...figures,
    bends,
    startedAt,
    endedAt,
    polyline: encodePolyline(line),
    breaks,
    gaps: kept.flatMap((index, at) => (dashed.has(index) ? [at] : [])),
    outline: encodeParts(outline.flatMap((at) => line[at] ?? [])),
    pipelineVersion: PIPELINE_VERSION,
  };
}

export const summarize = (analysis: TrackAnalysis) => atOnce(summarizeInSteps(analysis));
