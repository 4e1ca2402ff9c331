import type { Maneuver } from '../../schemas/routing.schemas';
import { RoadClass } from '../road-kinds';
import type { Branch, RiddenEdge } from '../route';
import { angleBetween, isFerry, isLink, isMinor, sharesNameOrNumber, turnInto } from './roads';

const STRAIGHT_DEG = 20;
const SLIGHT_DEG = 45;
const SHARP_DEG = 130;
/** Roads that leave closer together than this look like a fork. */
const FORK_DEG = 40;
/** A rider cannot tell which of two roads is the straighter unless they differ by this much. */
const PLAINLY_DEG = 15;
/** Two roads this far apart look like one that runs across the rider's way. */
const CROSS_ROAD_DEG = 160;

export function turnOf(angle: number): Maneuver {
  const size = Math.abs(angle);
  if (size < STRAIGHT_DEG) return 'continue';
  if (size < SLIGHT_DEG) return angle < 0 ? 'slightLeft' : 'slightRight';
  if (size < SHARP_DEG) return angle < 0 ? 'left' : 'right';
  return angle < 0 ? 'sharpLeft' : 'sharpRight';
}

const isExpressway = (road: Branch) => road.roadClass <= RoadClass.trunk && !isLink(road);

/** Unclassified and residential roads look alike from the saddle. */
const sizeOf = (road: Branch) =>
  isMinor(road) ? RoadClass.service : Math.min(road.roadClass, RoadClass.unclassified);

/** Whether a rider who comes from `from` might take `other` for the way on, in place of `onto`. */
function competes(from: RiddenEdge, onto: RiddenEdge, other: Branch, inHairpin: boolean): boolean {
  const size = Math.abs(turnInto(from, onto));
  const straighterBy = size - Math.abs(turnInto(from, other));
  const keepsName = sharesNameOrNumber(from, onto);
  const smallerBy = sizeOf(other) - sizeOf(onto);
  if (smallerBy <= 0 && (!isLink(other) || isLink(onto) || isLink(from))) return true;
  if (isMinor(other)) return false;

  const isCorner = size >= SLIGHT_DEG;
  if (isLink(other) && smallerBy <= 0) return size >= STRAIGHT_DEG && straighterBy > 0;
  if (isCorner && other.roadClass <= RoadClass.tertiary && !isLink(other)) return true;
  if (!keepsName && sizeOf(from) !== sizeOf(onto)) return true;
  if (inHairpin) return false;
  const changesRoad =
    (!keepsName && sharesNameOrNumber(from, other)) || isLink(onto) !== isLink(from);
  const endsAtCrossRoad =
    !keepsName &&
    from.wayId !== onto.wayId &&
    Math.abs(angleBetween(onto.startBearing, other.startBearing)) > CROSS_ROAD_DEG;
  if (isCorner && endsAtCrossRoad) return true;
  if (isCorner || changesRoad) return straighterBy > -PLAINLY_DEG;
  return size >= STRAIGHT_DEG && (smallerBy === 1 ? straighterBy > 0 : straighterBy > PLAINLY_DEG);
}

/** Whether the road that the rider is on bends away, so that riding on would follow it. */
function leavesItsRoad(from: RiddenEdge, onto: RiddenEdge): boolean {
  if (sharesNameOrNumber(from, onto)) return false;
  const carriesOn = (other: Branch) =>
    Math.max(sizeOf(from), sizeOf(other)) < sizeOf(onto) ||
    (sharesNameOrNumber(from, other) && Math.abs(turnInto(from, other)) < SHARP_DEG);
  return onto.branches.some((other) => !isLink(other) && carriesOn(other));
}

/** Whether the road that the rider is on goes on ahead as one of these. */
export const runsOnAhead = (from: RiddenEdge, roads: readonly Branch[]) =>
  roads.some(
    (road) => sharesNameOrNumber(from, road) && Math.abs(turnInto(from, road)) < SLIGHT_DEG,
  );

/** With nothing else to take, only a corner from one road into another needs saying. */
function forcedTurn(from: RiddenEdge, onto: RiddenEdge, angle: number): Maneuver | null {
  if (!onto.junction || Math.abs(angle) < SLIGHT_DEG) return null;
  if (sharesNameOrNumber(from, onto) || from.wayId === onto.wayId) return null;
  const onlySmallerRoads = onto.branches.length > 0 && sizeOf(from) === sizeOf(onto);
  return onlySmallerRoads && !(from.name && onto.name) ? null : turnOf(angle);
}

/** `prongs` are the angles of the other roads that leave close beside the one to take. */
function atFork(angle: number, prongs: number[], sameRoad: boolean): Maneuver | null {
  const size = Math.abs(angle);
  const plainlyAside = (prong: number) =>
    Math.abs(prong) > Math.max(STRAIGHT_DEG, size + PLAINLY_DEG);
  if (sameRoad && size < STRAIGHT_DEG / 2 && prongs.every(plainlyAside)) return null;
  // The map cannot tell which side is which, and a guess would be worse than the road's name.
  if (prongs.includes(angle)) return sameRoad ? null : 'continue';
  if (prongs.every((prong) => angle < prong)) return 'keepLeft';
  return prongs.every((prong) => angle > prong) ? 'keepRight' : turnOf(angle);
}

/** What to tell a rider who passes from one edge to the next, or null where the road shows the way. */
export function maneuverAt(from: RiddenEdge, onto: RiddenEdge, inHairpin = false): Maneuver | null {
  if (isFerry(from)) return isFerry(onto) ? null : 'leaveFerry';
  if (isFerry(onto)) return 'ferry';
  const angle = turnInto(from, onto);
  const size = Math.abs(angle);
  const sameRoad = sharesNameOrNumber(from, onto);
  const joins = isLink(from) && isExpressway(onto) && onto.junction && size < SLIGHT_DEG;
  if (joins && (!sameRoad || onto.roadClass === RoadClass.motorway)) return 'merge';

  const rivals = onto.branches.filter((other) => competes(from, onto, other, inHairpin));
  if (rivals.length === 0) return forcedTurn(from, onto, angle);
  const angles = rivals.map((other) => turnInto(from, other));

  const nearest = angles.reduce((a, b) => (Math.abs(b - angle) < Math.abs(a - angle) ? b : a));
  if (isExpressway(from) && isLink(onto) && size < SLIGHT_DEG)
    return angle < nearest ? 'exitLeft' : 'exitRight';
  const prongs = angles.filter((rival) => Math.abs(rival - angle) < FORK_DEG);
  if (size < SLIGHT_DEG && prongs.length > 0) return atFork(angle, prongs, sameRoad);

  const straightestRival = Math.min(...angles.map(Math.abs));
  if (size < SLIGHT_DEG && size < straightestRival && !leavesItsRoad(from, onto)) {
    const isOpenToDoubt = sameRoad
      ? runsOnAhead(from, rivals) || straightestRival < size + PLAINLY_DEG
      : straightestRival <= (sizeOf(onto) < sizeOf(from) ? SHARP_DEG : size + FORK_DEG);
    return size >= STRAIGHT_DEG && isOpenToDoubt ? turnOf(angle) : null;
  }
  // The road bends, and the only rivals lead back the way the rider came.
  if (sameRoad && straightestRival > Math.max(SHARP_DEG, size + FORK_DEG)) return null;
  return turnOf(angle);
}
