import { DONE_AFTER_HOURS } from '@moto/core/getaways/state';
import type { Getaway } from '@moto/core/schemas/getaway.schemas';
import { useEffect } from 'react';
import { keepRemote, useTimesForgotten } from '@/api/remote-query';
import { followInvitations } from '@/features/groups/joining-actions';
import { followChange } from '@/features/queued/queued-changes';
import { onOperationSettled, type Settlement } from '@/store/record-changes';
import { toastError } from '@/store/toast';
import { adoptGetaway, refreshGetaways } from './getaway-cache';
import { UPCOMING, useUpcomingGetaways } from './useGetaways';

/** Later ones keep their time and place, and get the rest as they move up. */
const KEPT_WHOLE = 10;

const endOf = ({ startsAt }: Getaway) => Date.parse(startsAt) + DONE_AFTER_HOURS * 3_600_000;

function followRsvp({ operation, outcome, answer }: Settlement): void {
  if (operation.route !== 'setRsvp') return;
  if (outcome === 'setAside')
    toastError(new Error(`${operation.label} was not sent. ${operation.problem ?? ''}`));
  if (answer) adoptGetaway((answer as { getaway: Getaway }).getaway);
  else void refreshGetaways();
}

/** Reads a getaway's route, riders and comments ahead, and again when its row shows a change. */
function KeptGetaway({ getaway }: { getaway: Getaway }) {
  const { id, tripId, revision, answers } = getaway;
  const until = endOf(getaway);
  const timesForgotten = useTimesForgotten();
  useEffect(() => {
    const params = { id };
    void keepRemote('listInvitees', 'pages', { params, query: {} }, until);
    const thread = { targetType: 'getaway', targetId: id } as const;
    void keepRemote('listComments', 'pages', { query: thread }, until);
    void keepRemote('getReactions', 'one', { query: thread }, until);
    if (tripId) void keepRemote('getGetawayRoute', 'one', { params }, until);
  }, [id, tripId, revision, answers, until, timesForgotten]);
  return null;
}

/** Keeps upcoming getaways readable with no signal, and takes in the answers to queued changes. */
export function GetawaysHost() {
  const { query, items } = useUpcomingGetaways();
  const until = Math.max(0, ...items.map(endOf));
  useEffect(() => onOperationSettled(followRsvp), []);
  useEffect(() => onOperationSettled(followInvitations), []);
  useEffect(() => onOperationSettled((settlement) => void followChange(settlement)), []);
  useEffect(() => {
    if (until) void keepRemote('listGetaways', 'pages', UPCOMING, until);
  }, [until]);

  if (!query.isSuccess) return null;
  return items
    .filter(({ state }) => state === 'upcoming')
    .slice(0, KEPT_WHOLE)
    .map((getaway) => <KeptGetaway key={getaway.id} getaway={getaway} />);
}
