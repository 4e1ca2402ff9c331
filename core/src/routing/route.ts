import type { LatLon } from '../geo/distance';

export type RouteMode = 'fastest' | 'curvy' | 'supercurvy';

export interface RouteRequest {
  /** The start, the stops in order and the destination: at least two points. */
  waypoints: readonly LatLon[];
  mode: RouteMode;
  /** The day of the ride, for seasonal closures. Read in UTC. */
  date: Date;
  /**
   * A stretch of road to ride from end to end, in whichever direction suits, after the waypoint
   * with the index `after`. With it one waypoint is enough: the route then ends where the road does.
   */
  via?: { line: readonly LatLon[]; after?: number };
}

/** A road as it leaves a junction. Class and flags are those of the tile format. */
export interface Branch {
  name: string;
  ref: string;
  roadClass: number;
  flags: number;
  /** Degrees clockwise from north, at the junction. */
  startBearing: number;
}

/** The road between two junctions, or the part of it that is ridden next to a waypoint. */
export interface RiddenEdge extends Branch {
  wayId: number;
  endBearing: number;
  curviness: number;
  distanceM: number;
  /** With the time for turning into it. */
  durationS: number;
  /** Indexes into the route's line. An edge starts at the point where the one before it ends. */
  firstPoint: number;
  lastPoint: number;
  /** Three or more roads meet at its start, counting those that may not be entered. */
  junction: boolean;
  /**
   * The other roads that may be ridden from this edge's start, without the way back. One that is
   * closed for the season is among them, since the rider still sees it.
   */
  branches: Branch[];
}

/** From one waypoint to the next. */
export interface RouteLeg {
  distanceM: number;
  durationS: number;
  /** The leg is `edges.slice(firstEdge, endEdge)`, which is empty if both ends are one place. */
  firstEdge: number;
  endEdge: number;
}

export interface Route {
  line: LatLon[];
  distanceM: number;
  durationS: number;
  edges: RiddenEdge[];
  legs: RouteLeg[];
  /** Where each waypoint meets the road. */
  snapped: LatLon[];
  /** The mean over the route's length, from 0 to 1. */
  curviness: number;
  /** What the detour is measured against. */
  fastestDurationS: number;
  /** A curvy mode found nothing curvier within its detour, so this is the fastest route. */
  noCurvierWay: boolean;
  /** The map has no way to or from one end of the section, so that end is left out. */
  viaShortened: boolean;
}
