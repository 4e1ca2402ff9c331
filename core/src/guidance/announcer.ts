import { announcement } from '../routing/steps/wording';
import type { Units } from '../schemas/account.schemas';
import type { CourseStep } from './course';

/** `ahead` is a step's early warning, `now` its instruction, and `news` is about the route. */
export interface Cue {
  kind: 'ahead' | 'now' | 'news';
  text: string;
}

/** How many steps have had each kind of cue. */
export interface Said {
  ahead: number;
  now: number;
}

/** A waypoint or the destination counts as reached from this far along the road. */
export const REACHED_M = 30;
/** The start's "Head north" is of no use further on. */
const DEPART_M = 150;

const nowM = (speedMs: number) => Math.max(40, speedMs * 6);
const aheadM = (speedMs: number) => Math.max(250, speedMs * 25);
const isPlace = ({ maneuver }: CourseStep) => maneuver === 'waypoint' || maneuver === 'arrive';

function instructionOf(step: CourseStep, followsAnother: boolean): string {
  const { maneuver, instruction, stop } = step;
  if (maneuver === 'arrive') return `You have arrived at ${stop?.label ?? 'your destination'}.`;
  if (maneuver === 'waypoint') return `You have reached ${stop?.label ?? 'a waypoint'}.`;
  if (!followsAnother) return instruction;
  return `Then ${instruction.charAt(0).toLowerCase()}${instruction.slice(1)}`;
}

/** What falls due at `alongM`. Advances `said`, so nothing is said twice or out of order. */
export function dueCues(
  steps: readonly CourseStep[],
  said: Said,
  { alongM, speedMs, units }: { alongM: number; speedMs: number; units: Units },
): Cue[] {
  const cues: Cue[] = [];
  for (let step = steps[said.now]; step; step = steps[++said.now]) {
    const awayM = step.atM - alongM;
    const before = steps[said.now - 1];
    const beforeM = before ? before.atM - alongM : -Infinity;
    const dueM = isPlace(step) ? REACHED_M : nowM(speedMs);
    if (awayM > dueM) {
      // A warning needs the turn before it done, and time to end before the instruction.
      const hasRoom = beforeM <= 0 && awayM > dueM + Math.max(60, speedMs * 6);
      if (said.ahead <= said.now && hasRoom && awayM <= aheadM(speedMs)) {
        said.ahead = said.now + 1;
        cues.push({ kind: 'ahead', text: announcement(step, awayM, units) });
      }
      break;
    }
    // A turn that went by in a tunnel or a pause would now be a wrong instruction.
    const lateM = step.maneuver === 'depart' ? DEPART_M : isPlace(step) ? 2 * DEPART_M : 15;
    if (-awayM <= lateM || step.maneuver === 'arrive') {
      cues.push({ kind: 'now', text: instructionOf(step, beforeM > 0 || cues.length > 0) });
    }
  }
  return cues;
}
