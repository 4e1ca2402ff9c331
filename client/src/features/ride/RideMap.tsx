import LocateFixed from 'lucide-react-native/icons/locate-fixed';
import Scan from 'lucide-react-native/icons/scan';
import { useMemo, useState, type ReactNode } from 'react';
import { View } from 'react-native';
import { IconButton } from '@/components/IconButton';
import type { MapMarker } from '@/components/map/map-types';
import { MapView } from '@/components/map/MapView';
import { useGuidance } from '@/features/guidance/useGuidance';
import { usePlanDrawing } from '@/features/trips/usePlanDrawing';
import { useLiveMarkers } from '@/features/watch/useLiveMarkers';
import { useRide } from './useRide';
import { useRidePlan } from './useRidePlan';

/** Keeps a whole route clear of the status pill. */
const HEADER_HEIGHT = 76;

interface RideMapProps {
  bottomInset: number;
  /** The status bar's share of the map. */
  topInset: number;
  /** Shares a row with the map's buttons, so it cannot cover them. */
  children?: ReactNode;
}

/** The plan, or the line that a recalculation has put in its place. */
function useRouteLine() {
  const planned = useRidePlan()?.route;
  const polyline = useGuidance((view) => view.polyline);
  return useMemo(
    () =>
      planned && polyline && polyline !== planned.polyline ? { polyline, breaks: [] } : planned,
    [planned, polyline],
  );
}

/** The live line, over its route if it has one. It follows the rider until they drag the map. */
export function RideMap({ bottomInset, topInset, children }: RideMapProps) {
  const ridden = useRide((ride) => ride.lines);
  const start = useRide((ride) => ride.start);
  const position = useRide((ride) => ride.position);
  const plan = usePlanDrawing(useRouteLine());
  const fellows = useLiveMarkers();
  const [view, setView] = useState<'rider' | 'route' | 'free'>('rider');
  const lines = useMemo(() => [...(plan ? [plan.line] : []), ...(ridden ?? [])], [plan, ridden]);
  const markers = useMemo(() => {
    const shown: MapMarker[] = [...(plan?.end ?? [])];
    if (start) shown.push({ id: 'start', kind: 'start', at: start });
    if (position) shown.push({ id: 'rider', kind: 'rider', at: position });
    return shown;
  }, [plan, start, position]);
  const following = view === 'rider' && position ? { follow: position } : null;
  const overview = view === 'free' ? null : (plan?.camera ?? null);

  return (
    <View className="flex-1">
      <MapView
        // A line added to a map lies on top, and the route belongs under the track.
        key={plan ? 'route' : 'plain'}
        camera={following ?? overview}
        lines={lines}
        markers={markers}
        pins={fellows}
        padding={
          plan ? { top: topInset + HEADER_HEIGHT, bottom: bottomInset + 16, right: 68 } : undefined
        }
        scaleBottom={bottomInset + 12}
        onUserMove={() => setView('free')}
      />
      <View
        pointerEvents="box-none"
        className="absolute right-4 flex-row items-center gap-2"
        style={{ bottom: bottomInset + 12 }}
      >
        {children}
        {plan && (following ?? !overview) && (
          <IconButton
            floating
            icon={Scan}
            label="Show the whole route"
            onPress={() => setView('route')}
          />
        )}
        {!following && position && (
          <IconButton
            floating
            icon={LocateFixed}
            label="Follow me"
            onPress={() => setView('rider')}
          />
        )}
      </View>
    </View>
  );
}
