import { distanceBetween } from '../geo/distance';
import { CURVY, SUPER_CURVY } from '../roads/curviness';
import { curvyTaste, type Taste } from './costs';
import { fastestQuery, type Stop } from './legs';
import { sameArc, type Network } from './network';
import { costOf, measure, type Piece } from './path';
import type { RouteMode } from './route';
import { search, type Query } from './search';
import { throughRoads } from './through-roads';

export type CurvyMode = Exclude<RouteMode, 'fastest'>;

/** The most that each mode may take, as a multiple of the fastest duration. */
const DETOUR_CAPS: Record<CurvyMode, number> = { curvy: 1.4, supercurvy: 1.8 };

/** From the strongest liking for bends to the mildest, which is tried if the others overrun. */
const TASTES: Record<CurvyMode, Taste[]> = {
  curvy: [4, 1.5, 0.6].map((strength) => curvyTaste(CURVY, strength)),
  supercurvy: [9, 3, 1].map((strength) => curvyTaste(SUPER_CURVY, strength)),
};

/** A smaller gain is not worth leaving the fastest way for. */
const LEAST_GAIN = 0.02;
/** Durations are shown in whole seconds, and must be within the cap after rounding too. */
const ROUNDING_S = 2;
/**
 * A search expects what is left to cost this share of what the leg to beat does, per straight-line
 * metre. That keeps it narrow, at the price of now and then missing the very best.
 */
const EXPECTED_SHARE = 0.7;
/** Round a mountain a leg costs far more than its straight line suggests for the rest. */
const MOST_COST_PER_M = 3.6 / 40;

/** On a long leg, the rest is expected to go at the fastest way's pace, but no slower than this. */
const SLOWEST_PACE = 3.6 / 45;
const RESERVE_SHARE = 0.05;

/** The leg that a mode likes best within its cap, if that is curvier than `toBeat`. */
function curvierLeg(
  network: Network,
  query: Query,
  mode: CurvyMode,
  fastestS: number,
  straightM: number,
  toBeat: Piece[],
): Piece[] {
  const mostSeconds = fastestS * DETOUR_CAPS[mode] - ROUNDING_S;
  for (const taste of TASTES[mode]) {
    const costPerM = Math.min(
      (EXPECTED_SHARE * costOf(toBeat, taste)) / straightM,
      MOST_COST_PER_M * taste.turn,
    );
    const pace = { ...query.pace, costPerM };
    const leg = search(network, { ...query, taste, pace, mostSeconds });
    if (typeof leg === 'string') continue;
    if (measure(leg).curviness >= measure(toBeat).curviness + LEAST_GAIN) return leg;
    // A milder taste finds nothing curvier, unless the cap is what held this one back.
    if (measure(leg).durationS < (fastestS + mostSeconds) / 2) break;
  }
  return toBeat;
}

/** The curviest legs within the mode's cap, or null if none beat the fastest. */
export function curvyLegs(
  network: Network,
  stops: readonly Stop[],
  fastest: readonly Piece[][],
  mode: CurvyMode,
  day: number,
): Piece[][] | null {
  const legs: Piece[][] = [];
  const ridden: Piece[] = [];
  for (let at = 0, from = stops[0], goal; from && (goal = stops[at + 1]); at++, from = goal) {
    const query = fastestQuery(network, from, goal, ridden, day);
    const [arrived, arrivedFastest] = [ridden.at(-1), fastest[at - 1]?.at(-1)];
    const setsOutAlike = !arrived || (arrivedFastest && sameArc(arrived, arrivedFastest));
    let leg = setsOutAlike ? (fastest[at] ?? []) : search(network, query);
    if (typeof leg === 'string') return null;
    if (!goal.isFixed) {
      const { durationS } = measure(fastest[at] ?? []);
      const straightM = Math.max(1, distanceBetween(from.point, goal.point));
      if (query.mayUse) {
        // Ways that spend the whole detour early would crowd out those that can still arrive.
        query.pace.secondsPerM = Math.min(durationS / straightM, SLOWEST_PACE);
        query.pace.reserveS = RESERVE_SHARE * durationS;
        query.mayUse = throughRoads(from.point, true);
      }
      leg = curvierLeg(network, query, 'curvy', durationS, straightM, leg);
      if (mode === 'supercurvy') leg = curvierLeg(network, query, mode, durationS, straightM, leg);
    }
    legs.push(leg);
    for (const piece of leg) ridden.push(piece);
  }
  const [found, plain] = [measure(ridden), measure(fastest.flat())];
  const isWithinCap = found.durationS <= plain.durationS * DETOUR_CAPS[mode] - ROUNDING_S;
  return isWithinCap && found.curviness > plain.curviness ? legs : null;
}
