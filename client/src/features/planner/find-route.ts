import { decodePolyline } from '@moto/core/geo/polyline';
import { RouteError } from '@moto/core/routing/route-error';
import type { FoundRoute, RouteRequest } from '@moto/core/schemas/routing.schemas';
import { call } from '@/api/call';
import { queryClient } from '@/api/query-client';
import { remoteKey } from '@/api/remote-query';
import { ApiError, type RouteAnswer } from '@/api/request';
import { serverIsAway } from '@/components/map/useBasemap';
import { isInRegions, routeInRegions, type RegionRequest } from '@/offline/route';
import { isUnreachable } from '@/sync/failures';

/** On a weak signal a request hangs, while the device could have answered long ago. */
const PATIENCE_MS = 4000;

export interface RouteResult extends FoundRoute {
  /** Found in downloaded regions, so it is the fastest route whatever mode was asked for. */
  offline?: true;
}

/** The request as the device's router takes it, if the downloaded regions hold all of it. */
async function forRegions({
  waypoints,
  viaSectionId: id,
}: RouteRequest): Promise<RegionRequest | null> {
  const section = queryClient.getQueryData<RouteAnswer<'getSection'>>([
    ...remoteKey('getSection'),
    'one',
    { params: { id } },
  ]);
  if (id && !section) return null;
  const request = { waypoints, via: section && { line: decodePolyline(section.polyline) } };
  return (await isInRegions(request)) ? request : null;
}

async function askServer(body: RouteRequest, signal?: AbortSignal): Promise<FoundRoute> {
  const mayGiveUp =
    (body.mode === 'fastest' || serverIsAway()) && (await forRegions(body)) !== null;
  if (!mayGiveUp || signal?.aborted) return call('findRoute', { body }, { signal });
  const asking = new AbortController();
  const giveUp = () => asking.abort();
  const timer = setTimeout(giveUp, PATIENCE_MS);
  signal?.addEventListener('abort', giveUp);
  try {
    return await call('findRoute', { body }, { signal: asking.signal });
  } finally {
    clearTimeout(timer);
    signal?.removeEventListener('abort', giveUp);
  }
}

async function askRegions(body: RouteRequest, signal?: AbortSignal): Promise<FoundRoute | null> {
  const request = await forRegions(body);
  try {
    return request && (await routeInRegions(request, signal));
  } catch (error) {
    if (!(error instanceof RouteError) || error.point === 'via') throw error;
    const message = error.describe(body.waypoints[error.point]?.label);
    throw new ApiError(422, 'farFromRoad', message, { [`waypoints.${error.point}`]: message });
  }
}

/** The app's one way to ask for a route: of the server, or else of the downloaded regions. */
export async function findRoute(body: RouteRequest, signal?: AbortSignal): Promise<RouteResult> {
  try {
    return await askServer(body, signal);
  } catch (error) {
    if (!isUnreachable(error)) throw error;
  }
  const found = signal?.aborted ? null : await askRegions(body, signal);
  if (!found) throw new ApiError(0, 'unreachable', 'Routing needs a connection.');
  return { ...found, offline: true };
}

/** The index of the waypoint that a refusal is about. */
export function pointAtFault(error: unknown): number | null {
  const fields = error instanceof ApiError ? Object.keys(error.fields) : [];
  const index = fields.map((field) => /^waypoints\.(\d+)/.exec(field)?.[1]).find(Boolean);
  return index ? Number(index) : null;
}
