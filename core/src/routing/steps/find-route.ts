import { encodePolyline } from '../../geo/polyline';
import type { FoundRoute, RouteRequest as Asked } from '../../schemas/routing.schemas';
import type { Network } from '../network';
import { planRoute } from '../plan-route';
import type { Route, RouteRequest } from '../route';
import { routeSteps } from './route-steps';

export type GuidedRequest = Omit<RouteRequest, 'waypoints'> & Pick<Asked, 'waypoints'>;

/** A route as riders get it, with its steps. Throws `RouteError`. */
export function findRoute(network: Network, request: GuidedRequest): FoundRoute {
  return asFoundRoute(planRoute(network, request), request.waypoints);
}

export function asFoundRoute(route: Route, waypoints: Asked['waypoints']): FoundRoute {
  return {
    polyline: encodePolyline(route.line),
    distanceM: Math.round(route.distanceM),
    durationS: Math.round(route.durationS),
    steps: routeSteps(route, waypoints),
    curviness: Math.round(route.curviness * 1000) / 1000,
    noCurvierWay: route.noCurvierWay,
    viaShortened: route.viaShortened,
    fastestDurationS: Math.round(route.fastestDurationS),
  };
}
