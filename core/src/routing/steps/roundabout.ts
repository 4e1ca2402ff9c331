import { RoadFlag } from '../road-kinds';
import type { Branch, RiddenEdge } from '../route';
import { isEntrance, isMinor, isRoundabout, turnInto } from './roads';

/** A road that leaves the entry this sharply is the other side of the rider's own approach. */
const BACKWARDS_DEG = 120;

/** Whether the step into `onto` enters a roundabout, if only to leave it at the same point. */
export const entersRoundabout = (from: RiddenEdge, onto: RiddenEdge) =>
  !isRoundabout(from) && (isRoundabout(onto) || onto.branches.some(isRoundabout));

/**
 * The way through the roundabout that `edges[entry]` enters: the edge that leaves it, and which
 * exit that is. Null where the edges up to `end` stay inside. Driveways are not counted, as on the
 * signs, unless the route leaves by one. A road that leaves at the very point of entry is the first
 * exit: the map merely draws two neighbouring arms into one point.
 */
export function throughRoundabout(edges: readonly RiddenEdge[], entry: number, end: number) {
  let leaving = entry;
  while (leaving < end && isRoundabout(edges[leaving] as RiddenEdge)) leaving++;
  const taken = edges[leaving];
  if (leaving === end || !taken) return null;

  const isExit = (road: Branch) => !isRoundabout(road) && (!isEntrance(road) || isEntrance(taken));
  const outwards = taken.flags & RoadFlag.leftHandTraffic ? -1 : 1;
  let exit = 1;
  for (let at = entry; at <= leaving; at++) {
    const from = edges[at - 1];
    const onto = edges[at];
    if (!from || !onto) continue;
    for (const road of onto.branches.filter(isExit)) {
      const angle = turnInto(from, road);
      if (at === entry && Math.abs(angle) > BACKWARDS_DEG) continue;
      // A road on the inner side lies behind the entry, comes after the exit, or serves the island.
      const isInner = angle * outwards <= turnInto(from, onto) * outwards;
      if (!(isInner && (at === entry || at === leaving || isMinor(road)))) exit++;
    }
  }
  return { leaving, exit };
}
