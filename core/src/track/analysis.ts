import type { TrackFigures, TrackRange } from '../schemas/track.schemas';
import { atOnce } from '../steps';
import { decodeChunk } from './chunk-codec';
import type { Fix, FixMark, TrackChunk } from './fix';
import { createTrackPipeline, type TrackPoint } from './pipeline';
import { isAccurate } from './sample';

/** What may explain a hole in the line just before the fix at `index`. */
export interface Incident {
  index: number;
  cause: FixMark | 'poorAccuracy' | 'notRidden';
}

/** A fix of a trip: the place of its range in the trip's ranges, and its own in the recording. */
interface FixSource {
  range: number;
  fixIndex: number;
}

export type ChunksByRecording = ReadonlyMap<string, readonly TrackChunk[]>;

export interface TrackAnalysis {
  figures: TrackFigures;
  points: TrackPoint[];
  /** ISO times; null when there is no position at all. */
  startedAt: string | null;
  endedAt: string | null;
  /** In order. A plan has none. */
  incidents?: Incident[];
  /** Where each run of consecutive fixes begins. Only a trip's ranges have them. */
  runs?: (FixSource & { index: number })[];
}

const isoTime = (t: number | null) => (t === null ? null : new Date(t).toISOString());

/** Takes fixes one by one. */
export function startAnalysis() {
  const points: TrackPoint[] = [];
  const incidents: Incident[] = [];
  const pipeline = createTrackPipeline((point) => points.push(point));
  let index = 0;
  let wasAccurate = true;
  return {
    nextIndex: () => index,
    note: (cause: Incident['cause']) => incidents.push({ index, cause }),
    push(fix: Fix) {
      if (fix.mark) incidents.push({ index, cause: fix.mark });
      if (wasAccurate && !isAccurate(fix)) incidents.push({ index, cause: 'poorAccuracy' });
      wasAccurate = isAccurate(fix);
      pipeline.push(fix);
      index++;
    },
    finish(): TrackAnalysis {
      pipeline.finish();
      const { firstT, lastT } = pipeline.timeSpan();
      const figures = pipeline.figures();
      return { figures, points, incidents, startedAt: isoTime(firstT), endedAt: isoTime(lastT) };
    },
  };
}

export function analyzeFixes(fixes: Iterable<Fix>): TrackAnalysis {
  const analysis = startAnalysis();
  for (const fix of fixes) analysis.push(fix);
  return analysis.finish();
}

const chunksWithin = ({ from, to }: TrackRange, chunks: readonly TrackChunk[] = []) =>
  chunks
    .filter((chunk) => chunk.firstIndex < to && chunk.firstIndex + chunk.count > from)
    .sort((a, b) => a.firstIndex - b.firstIndex);

const startingSegment = (fix: Fix): Fix =>
  fix.mark === 'interrupted' ? fix : { ...fix, mark: 'pause' };

/** The ridden fixes, each once and a chunk at a time. A range, or a hole in it, starts a run. */
function* riddenBatches(ranges: readonly TrackRange[], chunksByRecording: ChunksByRecording) {
  for (const [at, range] of ranges.entries()) {
    if (range.use !== 'ridden') continue;
    let next = range.from;
    for (const chunk of chunksWithin(range, chunksByRecording.get(range.recordingId))) {
      const fixIndex = Math.max(next, chunk.firstIndex);
      const fixes = decodeChunk(chunk.bytes).slice(
        fixIndex - chunk.firstIndex,
        range.to - chunk.firstIndex,
      );
      if (!fixes[0]) continue;
      const startsRun = next === range.from || fixIndex > next;
      if (startsRun) fixes[0] = startingSegment(fixes[0]);
      yield { fixes, run: startsRun ? { range: at, fixIndex } : null };
      next = fixIndex + fixes.length;
    }
  }
}

/** Exactly the fixes and marks that `analyzeRanges` gives the pipeline. */
export function* riddenFixes(
  ranges: readonly TrackRange[],
  chunksByRecording: ChunksByRecording,
): Generator<Fix> {
  for (const { fixes } of riddenBatches(ranges, chunksByRecording)) yield* fixes;
}

/** `analyzeRanges` a chunk at a time, for a caller that must keep a screen responsive. */
export function* analyzeRangesInSteps(
  ranges: readonly TrackRange[],
  chunksByRecording: ChunksByRecording,
): Generator<void, TrackAnalysis> {
  const analysis = startAnalysis();
  const runs: TrackAnalysis['runs'] = [];
  for (const { fixes, run } of riddenBatches(ranges, chunksByRecording)) {
    if (run) {
      const skipped = ranges.slice(runs.at(-1)?.range, run.range);
      if (skipped.some(({ use }) => use === 'notRidden')) analysis.note('notRidden');
      runs.push({ ...run, index: analysis.nextIndex() });
    }
    for (const fix of fixes) analysis.push(fix);
    yield;
  }
  return { ...analysis.finish(), runs };
}

/** The ridden ranges of a trip as one track. A point's `index` counts through those ranges. */
export function analyzeRanges(
  ranges: readonly TrackRange[],
  chunksByRecording: ChunksByRecording,
): TrackAnalysis {
  return atOnce(analyzeRangesInSteps(ranges, chunksByRecording));
}
