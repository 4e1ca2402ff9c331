import type { Trip, TripPlan } from '@moto/core/schemas/trip.schemas';
import { planOf } from '@moto/core/track/plan';
import { useEffect, useState } from 'react';
import { useRemote } from '@/api/remote-query';
import { requirePaid, useIsPaid } from '@/features/paywall/paid';
import { locateRider } from '@/services/location/locate-rider';
import { suggestedTitle, waypointOf, withSectionStops } from './planned-trip';
import { withStop, type Stop, type Stops } from './stops';
import { useFoundRoute } from './useFoundRoute';
import { useStopNames } from './useStopNames';

export type RouteMode = NonNullable<Trip['routeMode']>;

export interface Opening {
  to?: Stop;
  viaSectionId?: string;
  trip?: Trip;
}

interface Draft {
  stops: Stops;
  viaSectionId?: string;
  /** Stands in while super curvy is wanted and not paid for. */
  freeMode: Exclude<RouteMode, 'supercurvy'>;
  wantsSuperCurvy: boolean;
  /** Its stops are no longer those that it opened with. */
  isChanged: boolean;
}

function draftOf({ to, viaSectionId, trip }: Opening): Draft {
  const [start = null, ...rest] = trip?.waypoints ?? [];
  return {
    stops: to ? [null, to] : [start, ...rest],
    viaSectionId,
    freeMode: trip?.routeMode === 'fastest' ? 'fastest' : 'curvy',
    wantsSuperCurvy: trip?.routeMode === 'supercurvy',
    isChanged: false,
  };
}

/** A plan being made, and its route. A saved plan keeps its line until the rider changes it. */
export function usePlanner(opening: Opening) {
  const [draft, setDraft] = useState(() => draftOf(opening));
  const [locating, setLocating] = useState(!draft.stops[0]);
  const [typedTitle, setTitle] = useState(opening.trip?.title ?? '');
  const paid = useIsPaid();
  const { stops, viaSectionId } = draft;
  const untouched = draft.isChanged ? undefined : opening.trip;
  const hasSuperCurvy = paid || untouched?.routeMode === 'supercurvy';
  const mode: RouteMode = draft.wantsSuperCurvy && hasSuperCurvy ? 'supercurvy' : draft.freeMode;
  const saved = (untouched?.routeMode ?? 'curvy') === mode ? untouched : undefined;

  useEffect(() => {
    if (!locating) return;
    void locateRider().then((here) => {
      setLocating(false);
      if (!here) return;
      const start = { ...here, isOwn: true };
      setDraft((now) => (now.stops[0] ? now : { ...now, stops: withStop(now.stops, 0, start) }));
    });
  }, [locating]);

  const named = useStopNames(stops);
  const points = named.filter((stop) => stop !== null);
  const [start, ...rest] = stops;
  const isComplete = start !== null && (rest.length > 0 || viaSectionId !== undefined);
  const query = useFoundRoute(
    isComplete && !saved ? { waypoints: points.map(waypointOf), mode, viaSectionId } : null,
  );
  const section = useRemote(
    'getSection',
    { params: { id: viaSectionId ?? '' } },
    { enabled: viaSectionId !== undefined },
  ).data;
  const found = saved ? undefined : query.data;
  const suggestion = start ? suggestedTitle(start, rest, section?.name) : '';

  function plan(): TripPlan | undefined {
    if (saved) return planOf(saved);
    if (!found) return;
    const all = section ? withSectionStops(points, found, section) : points;
    const { polyline, durationS } = found;
    const routeMode = found.offline ? 'fastest' : mode;
    return { polyline, breaks: [], durationS, routeMode, waypoints: all.map(waypointOf) };
  }

  const change = (fields: (now: Draft) => Partial<Draft>) =>
    setDraft((now) => ({ ...now, isChanged: true, ...fields(now) }));

  function chooseMode(chosen: RouteMode) {
    if (chosen !== 'supercurvy') {
      return setDraft((now) => ({ ...now, freeMode: chosen, wantsSuperCurvy: false }));
    }
    // For a free rider it takes effect by itself after a purchase.
    setDraft((now) => ({ ...now, wantsSuperCurvy: true }));
    if (!hasSuperCurvy) requirePaid('supercurvy');
  }

  return {
    stops: named,
    locating,
    mode,
    chooseMode,
    viaSectionId,
    section,
    query,
    found,
    saved,
    polyline: (saved ?? found)?.polyline,
    plan,
    typedTitle,
    setTitle,
    suggestion,
    title: typedTitle.trim() || suggestion,
    /** A lone destination is quicker to choose again than to be asked about. */
    hasWork:
      typedTitle !== (opening.trip?.title ?? '') || (opening.trip ? !saved : stops.length > 2),
    changeStops: (edit: (now: Stops) => Stops) => change((now) => ({ stops: edit(now.stops) })),
    /** The start as the rider chose it, without the name that was looked up for it. */
    returnToStart: () =>
      change(({ stops: now }) => (now[0] ? { stops: withStop(now, now.length, now[0]) } : {})),
    dropSection: () => change(() => ({ viaSectionId: undefined })),
  };
}

export type Planner = ReturnType<typeof usePlanner>;
