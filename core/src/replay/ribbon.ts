import { METRES_PER_DEGREE, RADIANS_PER_DEGREE, type LatLon } from '../geo/distance';
import { rankShapePoints } from '../geo/simplify';
import { between } from './profile';
import type { Keyframe, Timeline } from './timeline';

const HALF_WIDTH_M = 5;
/** Slabs overlap by this much, which closes the outside of a bend. */
const OVERLAP_M = 2;
const SHAPE_POINTS = 10_000;
const KEYS_A_STEP = 512;
/** A slab's top is level, so a slope is a stair: of steps this high, or else of about this many. */
const STAIR_M = 1;
const MOST_STAIRS = 4000;

/** A level piece of the ribbon, since a map extrudes a polygon to one height. */
export interface Slab {
  /** A closed ring of longitudes and latitudes. */
  ring: number[][];
  liftM: number;
}

export interface Ribbon {
  slabs: Slab[];
  /** Its foot on the map, which still shows when the camera is too far away for the slabs. */
  solid: LatLon[][];
  /** Signal gaps, which get no slabs. */
  dashed: LatLon[][];
}

const rounded = (degrees: number) => Math.round(degrees * 1e6) / 1e6;

function slabsBetween(from: Keyframe, to: Keyframe, count: number): Slab[] {
  const eastScale = METRES_PER_DEGREE * Math.cos(from.lat * RADIANS_PER_DEGREE);
  const northM = (to.lat - from.lat) * METRES_PER_DEGREE;
  const eastM = (to.lon - from.lon) * eastScale;
  const lengthM = Math.hypot(northM, eastM);
  if (lengthM === 0) return [];
  const corner = (alongM: number, leftM: number) => [
    rounded(from.lon + (eastM * alongM - northM * leftM) / lengthM / eastScale),
    rounded(from.lat + (northM * alongM + eastM * leftM) / lengthM / METRES_PER_DEGREE),
  ];
  return Array.from({ length: count }, (_, at) => {
    const startM = (lengthM * at) / count - OVERLAP_M;
    const endM = (lengthM * (at + 1)) / count + OVERLAP_M;
    const first = corner(startM, -HALF_WIDTH_M);
    const far = [corner(endM, -HALF_WIDTH_M), corner(endM, HALF_WIDTH_M)];
    return {
      ring: [first, ...far, corner(startM, HALF_WIDTH_M), first],
      liftM: Math.round(between(from.liftM, to.liftM, (at + 0.5) / count) * 10) / 10,
    };
  });
}

/** The keys that shape a stretch from above, those beside its holes, and those of its slopes. */
function tellingKeys(keys: readonly Keyframe[], budget: number, stairM: number): Keyframe[] {
  const anchors: number[] = [];
  keys.forEach(({ joint }, at) => {
    if (at === 0 || joint !== 'line' || keys[at + 1]?.joint !== 'line') anchors.push(at);
  });
  const shaping = new Set([...anchors, ...rankShapePoints(keys, anchors, budget)]);
  let keptLiftM = 0;
  return keys.filter(({ liftM }, at) => {
    if (!shaping.has(at) && Math.abs(liftM - keptLiftM) < 3 * stairM) return false;
    keptLiftM = liftM;
    return true;
  });
}

/** Built once for a replay, a stretch at a time. A longer ride gets a coarser one, not a larger. */
export function* ribbonInSteps({ keys }: Timeline): Generator<void, Ribbon> {
  const riseAndFallM = keys.reduce(
    (sum, { liftM }, at) => sum + Math.abs(liftM - (keys[at - 1]?.liftM ?? liftM)),
    0,
  );
  const stairM = Math.max(STAIR_M, riseAndFallM / MOST_STAIRS);
  const budget = Math.ceil((SHAPE_POINTS * KEYS_A_STEP) / keys.length);
  const ribbon: Ribbon = { slabs: [], solid: [], dashed: [] };
  let from: Keyframe | undefined;
  for (let first = 0; first < keys.length; first += KEYS_A_STEP) {
    yield;
    for (const to of tellingKeys(keys.slice(first, first + KEYS_A_STEP), budget, stairM)) {
      if (to.joint !== 'line') ribbon.solid.push([]);
      ribbon.solid.at(-1)?.push(to);
      if (from && to.joint === 'gap') ribbon.dashed.push([from, to]);
      if (from && to.joint === 'line') {
        const stairs = Math.max(1, Math.round(Math.abs(to.liftM - from.liftM) / stairM));
        ribbon.slabs.push(...slabsBetween(from, to, stairs));
      }
      from = to;
    }
  }
  return ribbon;
}

export function ribbonOf(timeline: Timeline): Ribbon {
  const steps = ribbonInSteps(timeline);
  for (;;) {
    const step = steps.next();
    if (step.done) return step.value;
  }
}
