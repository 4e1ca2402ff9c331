import { bearingBetween } from '../../geo/bearing';
import type { RiddenEdge, Route } from '../route';
import { runsOnAhead } from './junction';
import { angleBetween, isLink, isRoundabout, sharesNameOrNumber, turnInto } from './roads';

export const U_TURN_DEG = 150;
/** The longest link between two carriageways that a rider takes in one sweep. */
const CROSSOVER_M = 60;

/** Whether the route goes back along the very same piece of road, which no hairpin does. */
export function reverses(line: Route['line'], from: RiddenEdge, onto: RiddenEdge): boolean {
  if (from.wayId !== onto.wayId || Math.abs(turnInto(from, onto)) < 179) return false;
  const [before, here, after] = line.slice(onto.firstPoint - 1, onto.firstPoint + 2);
  if (!before || !here || !after) return false;
  return Math.abs(angleBetween(bearingBetween(here, before), bearingBetween(here, after))) < 1;
}

/**
 * Where the route turns off its road at `edges[first]` only to ride back along the other
 * carriageway: the edge that joins it. Null for any other turn.
 */
export function otherCarriageway(edges: readonly RiddenEdge[], first: number, end: number) {
  const from = edges[first - 1];
  if (!from || isLink(from) || !runsOnAhead(from, edges[first]?.branches ?? [])) return null;
  for (let at = first, metres = 0; at < end && metres <= CROSSOVER_M; at++) {
    const edge = edges[at] as RiddenEdge;
    if (isRoundabout(edge) || edge.branches.some(isRoundabout)) return null;
    if (sharesNameOrNumber(from, edge) && !isLink(edge)) {
      return Math.abs(turnInto(from, edge)) > U_TURN_DEG ? at : null;
    }
    metres += edge.distanceM;
  }
  return null;
}
