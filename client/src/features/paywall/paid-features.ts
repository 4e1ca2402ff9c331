import type { LucideIcon } from 'lucide-react-native';
import Box from 'lucide-react-native/icons/box';
import MapIcon from 'lucide-react-native/icons/map';
import Navigation from 'lucide-react-native/icons/navigation';
import Radio from 'lucide-react-native/icons/radio';
import Spline from 'lucide-react-native/icons/spline';
import type { PaidFeature } from './paid';

interface FeatureRow {
  id: PaidFeature;
  icon: LucideIcon;
  name: string;
  benefit: string;
}

/** What the Paywall promises. */
export const PAID_FEATURES: FeatureRow[] = [
  {
    id: 'supercurvy',
    icon: Spline,
    name: 'Super curvy routes',
    benefit:
      'The planner seeks out the twistiest roads, and may take up to 80% longer to ride them.',
  },
  {
    id: 'guidance',
    icon: Navigation,
    name: 'Turn-by-turn guidance',
    benefit: 'Each turn is shown large and spoken, and a missed one gets you a new route.',
  },
  {
    id: 'offline',
    icon: MapIcon,
    name: 'Offline maps',
    benefit: 'Download a region, and its map and fastest routes work with no signal.',
  },
  {
    id: 'live',
    icon: Radio,
    name: 'Live tracking',
    benefit:
      'Friends or a group follow your ride on their map, and get your one-tap signals. Watching is free.',
  },
  {
    id: 'replay',
    icon: Box,
    name: '3D replay',
    benefit: 'Watch a ride again on a tilted map, with its climbs raised above the ground.',
  },
];
