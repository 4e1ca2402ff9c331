import type { GetawayCard, GetawayState } from '../schemas/getaway.schemas';
import { HOUR_MS } from '../units/time';

export const DONE_AFTER_HOURS = 24;

/** For a copy that was stored a while ago, such as one read offline. */
export function stateAt(
  { state, startsAt }: Pick<GetawayCard, 'state' | 'startsAt'>,
  now: number,
): GetawayState {
  const over = now >= Date.parse(startsAt) + DONE_AFTER_HOURS * HOUR_MS;
  return state === 'upcoming' && over ? 'done' : state;
}
