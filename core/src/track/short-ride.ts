import type { TrackFigures } from '../schemas/track.schemas';

export const SHORT_M = 200;
const SHORT_S = 60;

/** Whether stopping should ask "Discard short ride?". */
export function isShortRide(figures: Pick<TrackFigures, 'distanceM' | 'durationS'>): boolean {
  return figures.distanceM < SHORT_M || figures.durationS < SHORT_S;
}
