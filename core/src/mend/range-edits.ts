import type { TrackRange } from '../schemas/track.schemas';
import { coalesce, sizeOf } from './point-sets';

// A place in a trip counts through its ridden fixes, as the `index` of a point does.

type Ranges = readonly TrackRange[];

/** From one place up to, but not including, another. */
export interface Stretch {
  from: number;
  to: number;
}

export const riddenCount = (ranges: Ranges) => sizeOf(ranges.filter(({ use }) => use === 'ridden'));

/** What comes before the ridden fix at `place`, and the rest. */
function splitAt(ranges: Ranges, place: number): [TrackRange[], TrackRange[]] {
  let left = place;
  for (const [at, range] of ranges.entries()) {
    if (range.use !== 'ridden') continue;
    const cut = range.from + left;
    if (cut < range.to) {
      return [
        coalesce([...ranges.slice(0, at), { ...range, to: cut }]),
        coalesce([{ ...range, from: cut }, ...ranges.slice(at + 1)]),
      ];
    }
    left = cut - range.to;
  }
  return [coalesce(ranges), []];
}

export const joinRanges = (earlier: Ranges, later: Ranges) => coalesce([...earlier, ...later]);

/** Stops a stretch from counting. What was left out inside it keeps its own reason. */
export function leaveOut(
  ranges: Ranges,
  { from, to }: Stretch,
  use: 'trimmed' | 'notRidden',
): TrackRange[] {
  const [upToEnd, after] = splitAt(ranges, to);
  const [before, inside] = splitAt(upToEnd, from);
  const marked = inside.map((range) => (range.use === 'ridden' ? { ...range, use } : range));
  return coalesce([...before, ...marked, ...after]);
}

/** Keeps only a stretch. */
export function trimTo(ranges: Ranges, { from, to }: Stretch): TrackRange[] {
  const withoutEnd = leaveOut(ranges, { from: to, to: riddenCount(ranges) }, 'trimmed');
  return leaveOut(withoutEnd, { from: 0, to: from }, 'trimmed');
}

/** Makes the range at `at` count again. */
export function putBack(ranges: Ranges, at: number): TrackRange[] {
  return coalesce(ranges.map((range, i) => (i === at ? { ...range, use: 'ridden' } : range)));
}

/** The places where one recording ends and another begins: where rides were merged. */
export function seamsOf(ranges: Ranges): number[] {
  const places = ranges.flatMap((range, at) =>
    at > 0 && range.recordingId !== ranges[at - 1]?.recordingId
      ? [riddenCount(ranges.slice(0, at))]
      : [],
  );
  const count = riddenCount(ranges);
  return [...new Set(places)].filter((place) => place > 0 && place < count);
}

/** Like `splitAt`, but at a seam each ride takes its own trimmed ends. */
export function splitRides(ranges: Ranges, place: number): [TrackRange[], TrackRange[]] {
  const [first, second] = splitAt(ranges, place);
  const ridden = (range: TrackRange) => range.use === 'ridden';
  const next = second[0]?.recordingId;
  if (first.filter(ridden).at(-1)?.recordingId === next) return [first, second];
  let cut = first.length;
  while (cut > 0 && first[cut - 1]?.recordingId === next) cut--;
  return [first.slice(0, cut), joinRanges(first.slice(cut), second)];
}
