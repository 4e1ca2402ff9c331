import { stateAt } from '@moto/core/getaways/state';
import type { Getaway } from '@moto/core/schemas/getaway.schemas';
import type { ComponentProps } from 'react';
import type { Chip } from '@/components/Chip';
import { ANSWER_WORDS } from './getaway-words';

/** Where a getaway stands for one rider, as the props of a `Chip`. */
export function standingOf(
  getaway: Getaway,
  riderId: string | undefined,
  now: number,
  hasQueuedChange: boolean,
  hasUnsentEdit = false,
): ComponentProps<typeof Chip> {
  const state = stateAt(getaway, now);
  if (state === 'cancelled') return { label: 'Cancelled', tone: 'danger' };
  if (state === 'done') return { label: 'Done', tone: 'muted' };
  if (getaway.ownerId === riderId) {
    if (hasQueuedChange) return { label: 'Cancellation not sent yet', tone: 'warning' };
    return hasUnsentEdit
      ? { label: 'Change not sent', tone: 'warning' }
      : { label: 'Your plan', tone: 'accent' };
  }
  if (getaway.answer === 'none') return { label: 'Invited', tone: 'warning' };
  return {
    label: ANSWER_WORDS[getaway.answer],
    tone: getaway.answer === 'yes' ? 'accent' : 'muted',
  };
}
