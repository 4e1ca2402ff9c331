import { DONE_AFTER_HOURS } from '@moto/core/getaways/state';
import { outside, type Whereabouts } from '@moto/core/live/reports';
import { SESSION_MS, signalShows } from '@moto/core/live/timing';
import { isHidden } from '@moto/core/privacy/hidden-places';
import type { LiveReport, LiveRider, LiveScope } from '@moto/core/schemas/live-messages';
import { HOUR_MS } from '@moto/core/units/time';
import { cardFor } from '../rider-card';
import type { Company, SessionFacts } from './live-rows';

/** What may leave the server of a report. */
export function shownReport(facts: SessionFacts, report: LiveReport): LiveReport {
  const shown = outside(facts.circles, report);
  return shown.type === 'pos' && !facts.showsSpeeds ? { ...shown, speedMs: null } : shown;
}

/** The same for a position that was taken before the rider added a zone or hid their speeds. */
export function shownWhereabouts(facts: SessionFacts, where: Whereabouts): Whereabouts {
  const { position } = where;
  if (!position) return where;
  if (isHidden(position, facts.circles)) return { ...where, status: 'hidden', position: null };
  if (facts.showsSpeeds || position.speedMs === null) return where;
  return { ...where, position: { ...position, speedMs: null } };
}

function shownSignal({ signal, circles }: SessionFacts, now: number) {
  if (!signal || !signalShows(signal, now)) return null;
  return signal.place && isHidden(signal.place, circles) ? { ...signal, place: null } : signal;
}

/** A rider is on a getaway who said yes or maybe, or who is live to its group on its day. */
function sharedGetaways(facts: SessionFacts, viewer: Company, now: number): string[] {
  return facts.company.getaways
    .filter(
      ({ id, groupId, startsAt, going }) =>
        (going || (groupId !== null && groupId === facts.groupId)) &&
        now >= startsAt - SESSION_MS &&
        now < startsAt + DONE_AFTER_HOURS * HOUR_MS &&
        viewer.getaways.some((own) => own.id === id),
    )
    .map(({ id }) => id);
}

/** For a viewer in the session's audience. Null where the rider is outside the viewer's scope. */
export function viewOf(
  { facts, where }: { facts: SessionFacts; where: Whereabouts },
  viewer: { riderId: string; scope: LiveScope; company: Company },
  publicUrl: string,
): LiveRider | null {
  const { scope, company } = viewer;
  const now = Date.now();
  const groupIds = facts.company.groupIds.filter((id) => company.groupIds.includes(id));
  const getawayIds = sharedGetaways(facts, company, now);
  if (scope.sessionId && scope.sessionId !== facts.id) return null;
  if (scope.groupId && !groupIds.includes(scope.groupId)) return null;
  if (scope.getawayId && !getawayIds.includes(scope.getawayId)) return null;

  const rider = cardFor(viewer.riderId, facts.card);
  rider.avatarUrl &&= publicUrl + rider.avatarUrl;
  const signal = shownSignal(facts, now);
  return { sessionId: facts.id, rider, groupIds, getawayIds, ...where, signal };
}
