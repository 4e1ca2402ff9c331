import type { TripPlan } from '@moto/core/schemas/trip.schemas';
import type { SpeedPiece } from '@moto/core/track/speed-line';
import Gauge from 'lucide-react-native/icons/gauge';
import Scan from 'lucide-react-native/icons/scan';
import { useMemo } from 'react';
import { useWindowDimensions, View } from 'react-native';
import { useSafeAreaInsets } from 'react-native-safe-area-context';
import { create } from 'zustand';
import { IconButton } from '@/components/IconButton';
import type { MapMarker } from '@/components/map/map-types';
import { MapView } from '@/components/map/MapView';
import { useMapColors } from '@/components/map/useMapColors';
import { EventCallout } from './EventCallout';
import { SpeedLegend } from './SpeedLegend';
import { stopMarkers, tripDrawing, type TripLine } from './trip-drawing';
import type { TripEvent } from './trip-events';
import { CONTROLS_HEIGHT } from './TripControls';
import { useMapTurn } from './useMapTurn';
import type { TripFocusControl } from './useTripFocus';
import { usePlanDrawing } from './usePlanDrawing';
import { useTripLines } from './useTripLines';

const SHARE_OF_SCREEN = 0.38;
const NONE: readonly never[] = [];

/** The choice carries over from one trip to the next. */
const useSpeedColors = create(() => ({ wanted: false }));

/** Keeps a marker at the top of the line from touching the buttons. */
const MARKER_ROOM = 12;

interface TripMapProps {
  line: TripLine;
  /** The route that the ride set out on, drawn under it. */
  followed?: TripPlan | null;
  control: TripFocusControl;
  events?: readonly TripEvent[];
  /** Without them the line is plain, and cannot be coloured. */
  speeds?: readonly SpeedPiece[];
  /** The sections under the map are still being worked out. */
  loading?: boolean;
  pins?: { markers: readonly MapMarker[]; onMarkerPress: (id: string) => void };
}

export function TripMap(props: TripMapProps) {
  const { line, control, events = NONE, speeds = NONE, loading = false, pins } = props;
  const isTurn = useMapTurn(loading);
  const { ground } = useMapColors();
  const { top } = useSafeAreaInsets();
  const { height } = useWindowDimensions();
  const { polyline, breaks, gaps } = line;
  const { camera, cursor, event } = control.focus;
  const bySpeed = useSpeedColors(({ wanted }) => wanted) && speeds.length > 0;
  const drawing = useMemo(() => tripDrawing({ polyline, breaks, gaps }), [polyline, breaks, gaps]);
  const stops = useMemo(() => stopMarkers(events), [events]);
  const lines = useTripLines(drawing, events, speeds, bySpeed);
  const plan = usePlanDrawing(props.followed);
  if (!drawing) return <View style={{ height: top + CONTROLS_HEIGHT }} />;

  const at = cursor ?? event?.line[0];
  const picked: MapMarker[] = at ? [{ id: 'cursor', kind: 'cursor', at }] : [];
  function pressMarker(id: string) {
    const stop = events.find((candidate) => candidate.id === id);
    if (stop) control.showEvent(stop);
    else pins?.onMarkerPress(id);
  }

  return (
    <>
      <View
        style={{
          backgroundColor: ground,
          height: top + Math.max(200, Math.round(height * SHARE_OF_SCREEN)),
        }}
      >
        {isTurn && (
          <MapView
            camera={camera === 'whole' ? drawing.camera : camera}
            lines={plan ? [plan.line, ...lines] : lines}
            markers={[...stops, ...drawing.markers, ...(pins?.markers ?? []), ...picked]}
            padding={{ top: top + CONTROLS_HEIGHT + MARKER_ROOM, right: 68 }}
            onUserMove={control.letGo}
            onMarkerPress={pressMarker}
          />
        )}
        {event && <EventCallout event={event} top={top} />}
        <View className="absolute bottom-8 right-4 gap-2">
          {camera !== 'whole' && (
            <IconButton
              floating
              icon={Scan}
              label="Show the whole trip"
              onPress={control.showWhole}
            />
          )}
          {speeds.length > 0 && (
            <IconButton
              floating
              icon={Gauge}
              label={bySpeed ? 'Show a plain line' : 'Colour the line by speed'}
              className={bySpeed ? 'border-2 border-accent-text' : undefined}
              onPress={() => useSpeedColors.setState({ wanted: !bySpeed })}
            />
          )}
        </View>
      </View>
      {bySpeed && <SpeedLegend />}
    </>
  );
}
