import { RoadClass, RoadFlag } from './road-kinds';
import { isClosedOn, NEVER_CLOSED } from './road-seasons';
import type { GraphTile } from './tile';
import { CURVINESS_STEPS } from './tile-records';

/** What a search minimises: seconds, weighted by how unwelcome each road is. No weight is under 1. */
export interface Taste {
  /** The weight of a second, by the road's stored curviness. */
  byCurviness: Float32Array;
  /** The further weight of town streets and service roads. */
  sideStreet: number;
  /** The weight of turns and penalties. It keeps pace with the others, or routes would zig-zag. */
  turn: number;
}

export const FASTEST: Taste = {
  byCurviness: new Float32Array(CURVINESS_STEPS + 1).fill(1),
  sideStreet: 1,
  turn: 1,
};

/** Prefers roads from `threshold` up: a second on a straight road weighs `1 + strength`. */
export function curvyTaste(threshold: number, strength: number): Taste {
  const byCurviness = FASTEST.byCurviness.map((_, step) => {
    const curviness = step / CURVINESS_STEPS;
    const dullness =
      curviness >= threshold
        ? (0.2 * (1 - curviness)) / (1 - threshold)
        : 1 - (0.45 * curviness) / threshold;
    return 1 + strength * dullness;
  });
  return { byCurviness, sideStreet: 1.5, turn: 1 + strength };
}

/** Roads that are ridden only to leave or reach a waypoint, or where there is no other way. */
export const AVOIDED = RoadFlag.unpaved | RoadFlag.destinationOnly;
export const AVOIDED_ENTRY_PENALTY = 3600;
/** Turning round in a dead end is the last resort, after any way round the block. */
export const DEAD_END_PENALTY = 1800;
/** Leaving a waypoint the way one came is worth this much of a detour. */
export const TURN_BACK_PENALTY = 90;

export function weightOf(tile: GraphTile, edge: number, taste: Taste): number {
  const flags = tile.edgeFlags[edge] ?? 0;
  if (flags & AVOIDED) return taste.turn * taste.sideStreet * (flags & RoadFlag.unpaved ? 5 : 2);
  if (taste === FASTEST) return 1;
  const weight = taste.byCurviness[tile.edgeCurviness[edge] ?? 0] ?? 1;
  return (tile.edgeClass[edge] ?? 0) >= RoadClass.residential ? weight * taste.sideStreet : weight;
}

/** `day` is a `yearDay`, or null to disregard the seasons. */
export function isOpen(tile: GraphTile, arc: number, day: number | null): boolean {
  if (tile.arcSeconds[arc] === 0) return false;
  if (day === null) return true;
  const closure = tile.edgeClosure[arc >> 1] ?? NEVER_CLOSED;
  return closure === NEVER_CLOSED || !isClosedOn(closure, day);
}
