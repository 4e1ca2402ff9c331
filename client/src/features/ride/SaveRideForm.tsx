import { zodResolver } from '@hookform/resolvers/zod';
import { tripFields } from '@moto/core/schemas/trip.schemas';
import { suggestTitle } from '@moto/core/track/title';
import { formatDistance, formatDuration, formatSpeed } from '@moto/core/units/format';
import { router } from 'expo-router';
import Play from 'lucide-react-native/icons/play';
import Trash from 'lucide-react-native/icons/trash';
import { useMemo, useState } from 'react';
import { FormProvider, useForm, useWatch } from 'react-hook-form';
import { View } from 'react-native';
import { Button } from '@/components/Button';
import { Card } from '@/components/Card';
import { Figure } from '@/components/Figure';
import { ModalScreen } from '@/components/ModalScreen';
import { Notice } from '@/components/Notice';
import { TrackOutline } from '@/components/TrackOutline';
import { TripPhotos } from '@/features/photos/TripPhotos';
import { useZoneOffers } from '@/features/privacy/useZoneOffers';
import { ZoneOffers } from '@/features/privacy/ZoneOffers';
import { attachTrip } from '@/features/ridden/attach-actions';
import type { Named } from '@/features/ridden/attachments';
import { GetawayOffer } from '@/features/ridden/GetawayOffer';
import { useDaysGetaways } from '@/features/ridden/useDaysGetaways';
import { TripFields } from '@/features/trips/TripFields';
import { useSubmit } from '@/hooks/useSubmit';
import type { RideView } from '@/recorder/recorder-state';
import type { RideDetails } from '@/recorder/ride-record';
import { hapticSuccess } from '@/services/haptics';
import { useUnits } from '@/store/session';
import { recorder } from './device-recorder';
import { backToRiding, confirmDiscard } from './ride-actions';
import { rideOutline } from './ride-outline';
import { StorageNotice } from './RideNotices';
import { useRidePhase } from './useRide';

const rideDetails = tripFields.pick({ title: true, bikeId: true, visibility: true });

async function save(details: RideDetails, getaway: Named | null): Promise<void> {
  const tripId = await recorder.save(details);
  if (!tripId) return;
  if (getaway) await attachTrip(getaway, { id: tripId, title: details.title });
  hapticSuccess();
  router.replace(`/trip/${tripId}`);
}

export function SaveRideForm({ ride, bikeId }: { ride: RideView; bikeId: string | null }) {
  const units = useUnits();
  const isUnsaved = useRidePhase() === 'stopped';
  const form = useForm({
    resolver: zodResolver(rideDetails),
    defaultValues: {
      title: ride.plan?.title ?? suggestTitle(ride.startedAt, ride.timeZone),
      bikeId,
      visibility: 'private' as const,
    },
  });
  const zones = useZoneOffers(ride.start, ride.position);
  const offered = useDaysGetaways({ from: ride.startedAt, to: ride.aliveAt });
  const [getaway, setGetaway] = useState<Named | null>(null);
  const visibility = useWatch({ control: form.control, name: 'visibility' });
  const { submit, busy, failure } = useSubmit(form, async (details) => {
    await zones.answer(details);
    await save(details, getaway);
  });
  const { distanceM, movingS, avgSpeedKmh } = ride.figures;
  const { lines, start, position } = ride;
  const outline = useMemo(() => rideOutline({ lines, start, position }), [lines, start, position]);

  return (
    <ModalScreen
      title="Save ride"
      submit={{ label: 'Save', onPress: submit, busy }}
      dirty={(form.formState.isDirty || getaway !== null) && isUnsaved}
    >
      {failure && <Notice tone="error" text={`The ride is not saved yet. ${failure}`} />}
      <StorageNotice />
      <Card className="gap-3">
        <TrackOutline outline={outline} />
        <View className="flex-row flex-wrap justify-between gap-4">
          <Figure label="Distance" {...formatDistance(distanceM, units)} />
          <Figure label="Moving" {...formatDuration(movingS)} />
          <Figure label="Average" {...formatSpeed(avgSpeedKmh, units)} />
        </View>
      </Card>
      <FormProvider {...form}>
        <TripFields />
        <ZoneOffers {...zones} />
      </FormProvider>
      <GetawayOffer
        getaways={offered}
        value={getaway}
        onChange={setGetaway}
        visibility={visibility}
      />
      <TripPhotos tripId={ride.tripId} />
      <View className="mt-auto gap-3 pt-4">
        <Button
          variant="secondary"
          icon={Play}
          label="Back to riding"
          disabled={busy}
          onPress={backToRiding}
        />
        <Button
          variant="secondary"
          icon={Trash}
          label="Discard ride"
          disabled={busy}
          onPress={confirmDiscard}
        />
      </View>
    </ModalScreen>
  );
}
