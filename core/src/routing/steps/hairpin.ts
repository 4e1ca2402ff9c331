import { bearingBetween } from '../../geo/bearing';
import { distanceBetween, type LatLon } from '../../geo/distance';
import type { RiddenEdge } from '../route';
import { angleBetween, sharesNameOrNumber, turnInto } from './roads';

/** How far a hairpin's legs are followed from the junction. */
const LEG_M = 40;
const HAIRPIN_DEG = 135;
/** A junction where the road turns by less than this is not in the bend. */
const BENDING_DEG = 20;

/** The direction away from a point, taken `LEG_M` from it, backwards (-1) or onwards (1). */
function legBearing(line: readonly LatLon[], point: number, direction: number): number {
  let bearing = 0;
  for (let at = point, metres = 0; metres < LEG_M; at += direction) {
    const [here, next] = [line[at], line[at + direction]];
    if (!here || !next) break;
    metres += distanceBetween(here, next);
    bearing = bearingBetween(here, next);
  }
  return bearing;
}

/** Whether one road doubles back through this junction, so that its markings carry a rider round. */
export function isHairpinAt(line: readonly LatLon[], from: RiddenEdge, onto: RiddenEdge): boolean {
  if (Math.abs(turnInto(from, onto)) < BENDING_DEG) return false;
  if (from.wayId !== onto.wayId && !sharesNameOrNumber(from, onto)) return false;
  const legs = angleBetween(
    legBearing(line, onto.firstPoint, -1),
    legBearing(line, onto.firstPoint, 1),
  );
  return 180 - Math.abs(legs) >= HAIRPIN_DEG;
}
