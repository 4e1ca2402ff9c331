import type { Trip } from '@moto/core/schemas/trip.schemas';
import Smartphone from 'lucide-react-native/icons/smartphone';
import { useMemo } from 'react';
import { Card } from '@/components/Card';
import { Notice } from '@/components/Notice';
import { Reactions } from '@/features/comments/Reactions';
import { useBikeName } from '@/features/garage/useBikeName';
import { MendNotices } from '@/features/mend/MendNotices';
import { TripPhotos } from '@/features/photos/TripPhotos';
import { usePhotoPins } from '@/features/photos/usePhotoPins';
import { RideTripButton } from '@/features/plans/RideTripButton';
import { RouteSharedNotice } from '@/features/plans/RouteSharedNotice';
import { ReplayButton } from '@/features/replay/ReplayButton';
import { TripSyncNotice } from '@/features/sync/TripSyncNotice';
import { useTripSyncState } from '@/store/queries/useTripSyncState';
import { useTripView } from '@/store/queries/useTripView';
import { awaitsPoints } from './awaits-points';
import { PlanSummary } from './PlanSummary';
import { tripByline } from './trip-byline';
import { tripEvents } from './trip-events';
import { TripChart } from './TripChart';
import { TripFigures } from './TripFigures';
import { TripHeading } from './TripHeading';
import { TripLayout } from './TripLayout';
import { TripMap } from './TripMap';
import { TripNotes } from './TripNotes';
import { TripStory } from './TripStory';
import { useTripFocus } from './useTripFocus';
import { VisibilityChip } from './VisibilityChip';

/** A trip as its owner sees it, from this device's own records. */
export function OwnTrip({ trip }: { trip: Trip }) {
  const isPlan = trip.kind === 'planned';
  const waiting = !isPlan && awaitsPoints(trip);
  const isRide = !isPlan && !waiting;
  const { data: view, error, isLoading, refetch } = useTripView(isRide ? trip : null);
  const events = useMemo(() => view && tripEvents(view), [view]);
  const control = useTripFocus(view);
  const { privacyPending } = useTripSyncState(trip.id);
  const pins = usePhotoPins(trip.id);
  const nameOfBike = useBikeName();

  const { distanceM, movingS, avgSpeedKmh, maxSpeedKmh } = trip;
  const ascentM = view?.chart.every(({ altM }) => altM === null) ? null : trip.ascentM;
  const bends = trip.bends ?? view?.bends ?? null;

  return (
    <TripLayout
      reveal={control.focus.event && control.focus.camera}
      map={
        <TripMap
          line={trip}
          followed={trip.followed}
          control={control}
          events={events}
          speeds={view?.speeds}
          loading={isLoading}
          pins={pins}
        />
      }
    >
      <TripHeading
        title={trip.title}
        byline={tripByline(trip, nameOfBike(trip.bikeId))}
        chip={<VisibilityChip visibility={trip.visibility} pending={privacyPending} />}
      />
      {isPlan && <PlanSummary trip={trip} />}
      {isPlan && <RideTripButton trip={trip} />}
      {waiting && (
        <Notice
          icon={Smartphone}
          text="This ride's points are still on the device that recorded it. Open the app there with a connection, and the map and figures will appear here."
        />
      )}
      {isRide && (
        <>
          <Card>
            <TripFigures
              figures={{ distanceM, movingS, avgSpeedKmh, ascentM, bends, maxSpeedKmh }}
            />
          </Card>
          <TripChart
            samples={view?.chart}
            error={error}
            onRetry={refetch}
            cursor={control.focus.cursor}
            onScrub={control.scrub}
          />
        </>
      )}
      <MendNotices trip={trip} />
      {isRide && trip.distanceM > 0 && <ReplayButton tripId={trip.id} />}
      {isRide && <RideTripButton trip={trip} />}
      <RouteSharedNotice tripId={trip.id} />
      <TripPhotos tripId={trip.id} />
      {events && (
        <TripStory
          events={events}
          durationS={trip.durationS}
          elapsedS={(Date.parse(trip.endedAt ?? '') - Date.parse(trip.startedAt ?? '')) / 1000}
          timeZone={trip.timeZone}
          onShow={control.showEvent}
        />
      )}
      {trip.notes && <TripNotes notes={trip.notes} />}
      <TripSyncNotice tripId={trip.id} />
      <Reactions targetType="trip" targetId={trip.id} />
    </TripLayout>
  );
}
