import type { RouteRequest } from '@moto/core/schemas/routing.schemas';
import { skipToken, useQuery } from '@tanstack/react-query';
import { useEffect } from 'react';
import { ApiError } from '@/api/request';
import { keepTrying } from '@/components/map/keep-trying';
import { recheckBasemap, serverIsAway } from '@/components/map/useBasemap';
import { refreshEntitlement } from '@/features/paywall/billing';
import { requirePaid } from '@/features/paywall/paid';
import { useAccount } from '@/store/session';
import { isUnreachable } from '@/sync/failures';
import { findRoute } from './find-route';

const PAYMENT_REQUIRED = 402;
/** Going back and forth between modes asks once for each. */
const FRESH_MS = 5 * 60_000;

/** The route for exactly this request, never that of an earlier one. */
export function useFoundRoute(request: RouteRequest | null) {
  // A name that arrives later changes no road.
  const points = request?.waypoints.map(({ lat, lon }) => [lat, lon]);
  const query = useQuery({
    queryKey: ['route', useAccount(), points, request?.mode, request?.viaSectionId],
    queryFn: request ? ({ signal }) => findRoute(request, signal) : skipToken,
    staleTime: ({ state }) => (state.data?.offline ? 0 : FRESH_MS),
    retry: false,
    refetchOnWindowFocus: false,
  });
  const { data, error, refetch } = query;
  const isStandIn = data?.offline === true && request?.mode !== 'fastest';

  // The server is asked first, so that the device does not find the same route over and over.
  useEffect(() => {
    if (!isStandIn) return;
    async function askAgain() {
      await recheckBasemap();
      if (!serverIsAway()) await refetch({ cancelRefetch: false });
    }
    return keepTrying(() => void askAgain());
  }, [isStandIn, refetch]);

  useEffect(() => {
    if (isUnreachable(error)) return keepTrying(() => void refetch({ cancelRefetch: false }));
    if (error instanceof ApiError && error.status === PAYMENT_REQUIRED) {
      void refreshEntitlement().then(() => requirePaid('supercurvy'));
    }
  }, [error, refetch]);

  return query;
}
