import type { Units } from '@moto/core/schemas/account.schemas';
import type { Maneuver } from '@moto/core/schemas/routing.schemas';
import { formatDistance, METRES_PER_FOOT } from '@moto/core/units/format';
import type { LucideIcon } from 'lucide-react-native';
import ArrowDownLeft from 'lucide-react-native/icons/arrow-down-left';
import ArrowDownRight from 'lucide-react-native/icons/arrow-down-right';
import ArrowUp from 'lucide-react-native/icons/arrow-up';
import ArrowUpLeft from 'lucide-react-native/icons/arrow-up-left';
import ArrowUpRight from 'lucide-react-native/icons/arrow-up-right';
import CornerUpLeft from 'lucide-react-native/icons/corner-up-left';
import CornerUpRight from 'lucide-react-native/icons/corner-up-right';
import Flag from 'lucide-react-native/icons/flag';
import MapPin from 'lucide-react-native/icons/map-pin';
import Merge from 'lucide-react-native/icons/merge';
import Pause from 'lucide-react-native/icons/pause';
import RefreshCw from 'lucide-react-native/icons/refresh-cw';
import RotateCcw from 'lucide-react-native/icons/rotate-ccw';
import Route from 'lucide-react-native/icons/route';
import Ship from 'lucide-react-native/icons/ship';
import TriangleAlert from 'lucide-react-native/icons/triangle-alert';
import Undo2 from 'lucide-react-native/icons/undo-2';
import { measureText } from '@/components/measure-text';
import type { GuidanceView } from '@/guidance/guided-ride';

const ICONS: Record<Maneuver, LucideIcon> = {
  depart: ArrowUp,
  continue: ArrowUp,
  slightLeft: ArrowUpLeft,
  slightRight: ArrowUpRight,
  left: CornerUpLeft,
  right: CornerUpRight,
  sharpLeft: ArrowDownLeft,
  sharpRight: ArrowDownRight,
  uTurn: Undo2,
  keepLeft: ArrowUpLeft,
  keepRight: ArrowUpRight,
  exitLeft: ArrowUpLeft,
  exitRight: ArrowUpRight,
  merge: Merge,
  roundabout: RotateCcw,
  ferry: Ship,
  leaveFerry: Ship,
  waypoint: MapPin,
  arrive: Flag,
};

export interface BannerWords {
  icon: LucideIcon;
  headline: string;
  detail: string;
  tone: 'turn' | 'warning' | 'quiet';
  exit?: number;
}

/** In steps that are coarse enough to stand still for a glance. */
function turnDistance(metres: number, units: Units): string {
  const small = units === 'mi' ? metres / METRES_PER_FOOT : metres;
  const step = small < 300 ? 10 : 50;
  const near = Math.round(small / step) * step;
  if (metres < 15) return 'Now';
  if (near >= 1000) return measureText(formatDistance(metres, units));
  return measureText({ value: String(near), unit: units === 'mi' ? 'ft' : 'm' });
}

const words = (tone: BannerWords['tone'], icon: LucideIcon, headline: string, detail: string) => ({
  tone,
  icon,
  headline,
  detail,
});

export function bannerWords(view: GuidanceView, units: Units, isRiding: boolean): BannerWords {
  const { status, step, problem } = view;
  if (status === 'arrived') {
    return words('turn', Flag, 'Arrived', step.stop?.label ?? 'Stop to save your ride.');
  }
  if (!isRiding) return words('quiet', Pause, 'Paused', 'Resume for directions.');
  if (status === 'recalculating') {
    return words('warning', RefreshCw, 'Recalculating', 'Finding a way from here.');
  }
  if (status === 'lost') {
    return words('warning', TriangleAlert, 'Off route', `Old route kept. ${problem ?? ''}`);
  }
  if (status === 'offRoute') {
    return words('warning', TriangleAlert, 'Off route', 'Head for the blue line.');
  }
  if (!view.hasTurns) {
    const detail = problem ? `No turns yet. ${problem}` : 'Getting the turns…';
    return words('quiet', Route, 'Follow the line', detail);
  }
  const headline = turnDistance(view.stepInM, units);
  const detail = step.instruction.replace(/\.$/, '');
  return { ...words('turn', ICONS[step.maneuver], headline, detail), exit: step.exit };
}
