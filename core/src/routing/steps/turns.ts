import type { Maneuver } from '../../schemas/routing.schemas';
import type { RiddenEdge, Route, RouteLeg } from '../route';
import { isHairpinAt } from './hairpin';
import { maneuverAt, turnOf } from './junction';
import { isLink, isRoundabout, roadLabel, sharesNameOrNumber, turnInto } from './roads';
import { entersRoundabout, throughRoundabout } from './roundabout';
import { otherCarriageway, reverses, U_TURN_DEG } from './u-turn';

/** Something to do at the start of an edge. */
export interface Turn {
  maneuver: Maneuver;
  edge: number;
  road: string | null;
  /** The road is the one that the rider is on already. */
  stays?: boolean;
  exit?: number;
  waypoint?: number;
}

/** Two turns closer than this are one junction, as across a dual carriageway. */
const ONE_JUNCTION_M = 20;
const FLARE_M = 80;
/** A road that merely takes a new name is mentioned if it keeps that name for this long. */
const WORTH_NAMING_M = 2000;

const PLAIN_TURNS = new Set([0, 30, 90, 150, -30, -90, -150].map(turnOf));

/** The road that an edge leads onto. A nameless slip road or flare goes by the road at its end. */
function roadAhead(edges: readonly RiddenEdge[], at: number): RiddenEdge | undefined {
  let edge = edges[at];
  let metres = 0;
  while (edge && !edge.name && !edge.ref) {
    const next = edges[++at];
    metres += edge.distanceM;
    const runsOn = next && metres < FLARE_M && !maneuverAt(edge, next);
    if (!isLink(edge) && !runsOn) break;
    edge = next;
  }
  return edge;
}

export function labelAhead(edges: readonly RiddenEdge[], at: number): string | null {
  const road = roadAhead(edges, at);
  return road && !isRoundabout(road) ? roadLabel(road) : null;
}

function metresBetween(edges: readonly RiddenEdge[], first: number, end: number): number {
  let metres = 0;
  for (let at = first; at < end; at++) metres += edges[at]?.distanceM ?? 0;
  return metres;
}

function keepsItsName(edges: readonly RiddenEdge[], first: number, road: RiddenEdge): boolean {
  let metres = 0;
  for (let at = first; metres < WORTH_NAMING_M; at++) {
    const edge = edges[at];
    if (!edge || !sharesNameOrNumber(road, edge)) return false;
    metres += edge.distanceM;
  }
  return true;
}

const isStraight = (from: RiddenEdge, onto: RiddenEdge) =>
  turnOf(turnInto(from, onto)) === 'continue';

/** The one manoeuvre that two plain turns in the same junction amount to, if both go one way. */
function joined(edges: readonly RiddenEdge[], last: Turn, next: number): Maneuver | null {
  if (!PLAIN_TURNS.has(last.maneuver)) return null;
  if (metresBetween(edges, last.edge, next) > ONE_JUNCTION_M) return null;
  const [first = 0, second = 0] = [last.edge, next].map((at) =>
    turnInto(edges[at - 1] as RiddenEdge, edges[at] as RiddenEdge),
  );
  if (first * second < 0 && last.maneuver !== 'continue') return null;
  const [from, onto] = [edges[last.edge - 1], edges[next]] as [RiddenEdge, RiddenEdge];
  // Doubling back into another road needs its side, which "U-turn" would not give.
  const isSameRoad = sharesNameOrNumber(from, onto) || !(roadLabel(from) ?? roadLabel(onto));
  return isSameRoad && Math.abs(first + second) > U_TURN_DEG ? 'uTurn' : turnOf(first + second);
}

/** The turns of one leg, from the junction at its start up to its waypoint. */
export function turnsOfLeg({ edges, line }: Route, leg: RouteLeg): Turn[] {
  const turns: Turn[] = [];
  let known = roadAhead(edges, leg.firstEdge);
  for (let at = leg.firstEdge; at < leg.endEdge; at++) {
    const from = edges[at - 1];
    const onto = edges[at] as RiddenEdge;

    if (isRoundabout(onto) || (from && entersRoundabout(from, onto))) {
      const way = throughRoundabout(edges, at, leg.endEdge);
      const road = way && labelAhead(edges, way.leaving);
      turns.push({ maneuver: 'roundabout', edge: at, road, exit: way?.exit });
      if (!way) break;
      at = way.leaving;
      known = roadAhead(edges, at);
      continue;
    }
    if (!from) continue;

    const back = otherCarriageway(edges, at, leg.endEdge);
    if (back !== null) {
      turns.push({ maneuver: 'uTurn', edge: at, road: labelAhead(edges, back), stays: true });
      at = back;
      continue;
    }

    const inHairpin = onto.branches.length > 0 && isHairpinAt(line, from, onto);
    const choice = reverses(line, from, onto) ? 'uTurn' : maneuverAt(from, onto, inHairpin);
    const isRenamed = known && !sharesNameOrNumber(known, onto);
    // "Continue straight" must not be said in a bend, so a new name waits for a straight junction.
    const isNamed = !choice && isRenamed && isStraight(from, onto) && keepsItsName(edges, at, onto);
    const maneuver = isNamed ? 'continue' : choice;
    const stays = !isNamed && sharesNameOrNumber(from, onto);
    if (!maneuver) continue;

    known = roadAhead(edges, at);
    const road = labelAhead(edges, at);
    const last = turns.at(-1);
    const both = last && PLAIN_TURNS.has(maneuver) && joined(edges, last, at);
    if (both) Object.assign(last, { maneuver: both, road, stays: false });
    else turns.push({ maneuver, edge: at, road, stays });
  }
  return turns;
}
