import { METRES_PER_DEGREE, RADIANS_PER_DEGREE, wrapLongitude, type LatLon } from '../geo/distance';

/** The curviness from which each mode of routing prefers a road. */
export const CURVY = 0.4;
export const SUPER_CURVY = 0.65;

export type RoadTags = Readonly<Record<string, string | undefined>>;

const STEP_M = 10;
/** The radius is taken through points this many steps apart, which evens out mapping jitter. */
const REACH = 3;
/** A curve lasts while the road keeps turning one way, tighter than this. */
const STRAIGHT_RADIUS_M = 450;
/** A metre weighs 1 at this radius, and more or less with the root of its tightness. */
const BEND_RADIUS_M = 175;
const WIDEST_RADIUS_M = 260;
const MOST_WEIGHT = 2;
const LEAST_TURN = 18 * RADIANS_PER_DEGREE;
/** A curve that is nearly all one kink this sharp is a junction's corner. */
const CORNER = { turn: 55 * RADIANS_PER_DEGREE, share: 0.75 };
/** Between junctions this close a road is a town street, and its curves are not bends. */
const TOWN_BLOCK_M = 200;
/** From there to this far apart they count more and more. */
const OPEN_COUNTRY_M = 450;
/** The weighted share of bends at which a road scores 0.5. */
const HALF_SCORE_SHARE = 0.27;

const OPEN_ROADS = new Set(['trunk', 'primary', 'secondary', 'tertiary', 'unclassified', 'road']);
const RINGS = new Set(['roundabout', 'circular']);

/** False for motorways, slip roads, roundabouts and town streets, however they curve. */
export const takesBends = ({ highway = '', junction = '' }: RoadTags) =>
  OPEN_ROADS.has(highway) && !RINGS.has(junction);

const turnBetween = (from: number, to: number) =>
  to - from - 2 * Math.PI * Math.round((to - from) / (2 * Math.PI));

/** A line laid flat and cut into even steps. `kinks` holds the sharpest node of each step. */
function inSteps(line: readonly LatLon[]) {
  const [xs, ys, kinks, alongM] = [[0], [0], [0], [0]];
  let [x, y, lengthM] = [0, 0, 0];
  let heading: number | undefined;
  for (let at = 1, from = line[0], to; from && (to = line[at]); at++, from = to) {
    const north = (to.lat - from.lat) * METRES_PER_DEGREE;
    const east =
      wrapLongitude(to.lon - from.lon) * METRES_PER_DEGREE * Math.cos(to.lat * RADIANS_PER_DEGREE);
    const legM = Math.sqrt(north * north + east * east);
    if (legM > 0) {
      const next = Math.atan2(east, north);
      const kink = Math.abs(turnBetween(heading ?? next, next));
      kinks[kinks.length - 1] = Math.max(kinks.at(-1) ?? 0, kink);
      heading = next;
      for (let intoM; (intoM = xs.length * STEP_M - lengthM) <= legM; kinks.push(0)) {
        xs.push(x + (east * intoM) / legM);
        ys.push(y + (north * intoM) / legM);
      }
    }
    x += east;
    y += north;
    alongM.push((lengthM += legM));
  }
  return { xs, ys, kinks, alongM };
}

/** The signed turn per metre at each step. */
function curvatures(xs: readonly number[], ys: readonly number[]): number[] {
  const heading = (from: number, to: number) =>
    Math.atan2((xs[to] ?? 0) - (xs[from] ?? 0), (ys[to] ?? 0) - (ys[from] ?? 0));
  return xs.map((_, at) => {
    const [from, to] = [Math.max(0, at - REACH), Math.min(xs.length - 1, at + REACH)];
    if (from === at || to === at) return 0;
    return turnBetween(heading(from, at), heading(at, to)) / (((to - from) * STEP_M) / 2);
  });
}

/** The weighted metres of bend that lie before each step. */
function weighBends(curvature: readonly number[], kinks: readonly number[]): number[] {
  const before = [0];
  let sum = 0;
  for (let from = 0, to = 0; from < curvature.length; from = to) {
    const side = Math.sign(curvature[from] ?? 0);
    let [turn, kink] = [0, 0];
    do {
      turn += Math.abs(curvature[to] ?? 0) * STEP_M;
      kink = Math.max(kink, kinks[to++] ?? 0);
    } while (side * (curvature[to] ?? 0) * STRAIGHT_RADIUS_M >= 1);
    const isBend = turn >= LEAST_TURN && kink < Math.max(CORNER.turn, CORNER.share * turn);
    for (let at = from; at < to; at++) {
      const tightness = Math.abs(curvature[at] ?? 0);
      if (isBend && tightness * WIDEST_RADIUS_M >= 1) {
        sum += STEP_M * Math.min(MOST_WEIGHT, Math.sqrt(tightness * BEND_RADIUS_M));
      }
      before.push(sum);
    }
  }
  return before;
}

function outsideTowns(bendM: number[], alongM: number[], isJunction: readonly boolean[]) {
  const gains = bendM.map((metres, at) => metres - (bendM[at - 1] ?? 0));
  for (let from = isJunction.indexOf(true), to; (to = isJunction.indexOf(true, from + 1)) > 0;) {
    const blockM = (alongM[to] ?? 0) - (alongM[from] ?? 0);
    const share = Math.max(0, (blockM - TOWN_BLOCK_M) / (OPEN_COUNTRY_M - TOWN_BLOCK_M));
    for (let at = from + 1; at <= to; at++) gains[at] = (gains[at] ?? 0) * Math.min(1, share);
    from = to;
  }
  let sum = 0;
  return gains.map((gain) => (sum += gain));
}

/**
 * For each point of a line, the metres of road and the weighted metres of bend up to it. The
 * differences between two points score that part, with bends that run past its ends seen whole.
 * `isJunction` marks the points where another street meets it.
 */
export function bendsAlong(line: readonly LatLon[], isJunction: readonly boolean[] = []) {
  const { xs, ys, kinks, alongM } = inSteps(line);
  const before = weighBends(curvatures(xs, ys), kinks);
  const bendM = alongM.map((metres) => {
    const place = metres / STEP_M + 0.5;
    const step = Math.floor(place);
    const from = before[step] ?? 0;
    return from + ((before[step + 1] ?? from) - from) * (place - step);
  });
  return { alongM, bendM: outsideTowns(bendM, alongM, isJunction) };
}

/** From 0 for a straight road towards 1 for nothing but tight bends. */
export const curvinessFrom = (bendM: number, lengthM: number) =>
  lengthM > 0 ? 1 - 0.5 ** (bendM / lengthM / HALF_SCORE_SHARE) : 0;
