import type { Trip } from '@moto/core/schemas/trip.schemas';
import { Stack, useLocalSearchParams } from 'expo-router';
import Rotate3d from 'lucide-react-native/icons/rotate-3d';
import RouteOff from 'lucide-react-native/icons/route-off';
import { View } from 'react-native';
import { EmptyState } from '@/components/EmptyState';
import { LoadState } from '@/components/LoadState';
import { requirePaid, useIsPaid } from '@/features/paywall/paid';
import { TripControls } from '@/features/trips/TripControls';
import { TripGone } from '@/features/trips/TripGone';
import { useTrip } from '@/store/queries/useTrip';
import { ReplayStage } from './ReplayStage';
import { useOwnScene, useSharedScene, type LoadedScene } from './useScene';

function SceneOrReason({ scene, error, refetch }: LoadedScene) {
  if (scene) return <ReplayStage scene={scene} />;
  if (scene === undefined) return <LoadState error={error} onRetry={refetch} />;
  return (
    <EmptyState
      icon={RouteOff}
      title="Nothing to replay"
      text="This trip has no recorded track to show. Open a recorded ride to replay it."
    />
  );
}

function OwnReplay({ trip }: { trip: Trip }) {
  return <SceneOrReason {...useOwnScene(trip)} />;
}

function OtherReplay({ id }: { id: string }) {
  const { isGone, ...loaded } = useSharedScene(id);
  return isGone ? <TripGone /> : <SceneOrReason {...loaded} />;
}

function TripReplay({ id }: { id: string }) {
  const { data: trip, error, refetch } = useTrip(id);
  if (trip === undefined) return <LoadState error={error} onRetry={refetch} />;
  return trip ? <OwnReplay trip={trip} /> : <OtherReplay id={id} />;
}

export function ReplayScreen() {
  const { id } = useLocalSearchParams<{ id?: string }>();
  const isPaid = useIsPaid();
  return (
    <View className="flex-1 bg-background">
      {/* From iOS 26 a swipe anywhere goes back, but here it orbits or scrubs. */}
      <Stack.Screen options={{ fullScreenGestureEnabled: false }} />
      {!isPaid ? (
        <EmptyState
          icon={Rotate3d}
          title="Replay is part of the paid tier"
          text="Fly along a recorded ride in 3D, with its climbs raised above the map."
          action={{ label: 'See the plans', onPress: () => requirePaid('replay') }}
        />
      ) : id ? (
        <TripReplay key={id} id={id} />
      ) : (
        <TripGone />
      )}
      <TripControls home={id ? `/trip/${id}` : undefined} />
    </View>
  );
}
