import { router } from 'expo-router';
import CircleCheck from 'lucide-react-native/icons/circle-check';
import { useState } from 'react';
import { EmptyState } from '@/components/EmptyState';
import { LoadState } from '@/components/LoadState';
import { ModalScreen } from '@/components/ModalScreen';
import { readLastBike } from '@/recorder/ride-record';
import { useBikes } from '@/store/queries/useBikes';
import { useDeviceQuery } from '@/store/queries/useDeviceQuery';
import { SaveRideForm } from './SaveRideForm';
import { useRide, useRideLoaded } from './useRide';

export function SaveRideScreen() {
  const loaded = useRideLoaded();
  const stopped = useRide((ride) => (ride.phase === 'stopped' ? ride : null));
  // Saving ends the ride before the next screen opens, and the form stays up until then.
  const [ride, setRide] = useState(stopped);
  if (stopped && stopped !== ride) setRide(stopped);

  // Keyed by the ride, so the form never opens on a cached answer from before the last save.
  const lastBike = useDeviceQuery(['last-bike', ride?.tripId], readLastBike);
  const bikes = useBikes();

  if (ride && bikes.data && lastBike.data !== undefined) {
    const onlyBike = bikes.data.length === 1 ? bikes.data[0] : undefined;
    const withId = (wanted?: string | null) => bikes.data.find(({ id }) => id === wanted);
    const bike = withId(ride.plan?.bikeId) ?? withId(lastBike.data) ?? onlyBike;
    return <SaveRideForm ride={ride} bikeId={bike?.id ?? null} />;
  }
  return (
    <ModalScreen title="Save ride">
      {loaded && !ride ? (
        <EmptyState
          icon={CircleCheck}
          text="No ride is waiting to be saved."
          action={{ label: 'Open your Roadbook', onPress: () => router.dismissTo('/roadbook') }}
        />
      ) : (
        <LoadState
          error={bikes.error ?? lastBike.error}
          onRetry={() => Promise.all([bikes.refetch(), lastBike.refetch()])}
        />
      )}
    </ModalScreen>
  );
}
