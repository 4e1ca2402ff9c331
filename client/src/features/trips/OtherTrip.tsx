import Flag from 'lucide-react-native/icons/flag';
import Send from 'lucide-react-native/icons/send';
import { useRemote } from '@/api/remote-query';
import { IconButton } from '@/components/IconButton';
import { LoadState } from '@/components/LoadState';
import { SavedCopyNotice } from '@/components/SavedCopyNotice';
import { sendCard } from '@/features/chat/send-card';
import { Reactions } from '@/features/comments/Reactions';
import { useIsBlocked } from '@/features/friends/useIsBlocked';
import { RouteActions } from '@/features/plans/RouteActions';
import { ReplayButton } from '@/features/replay/ReplayButton';
import { reportContent } from '@/features/reports/report-content';
import { SharedTripView } from './SharedTripView';
import { TripControls } from './TripControls';
import { saysGone, TripGone } from './TripGone';

/** A trip that is not among this device's records. Offline it shows the saved copy. */
export function OtherTrip({ id }: { id: string }) {
  const query = useRemote('getTrip', { params: { id } });
  const { data, error, refetch } = query;
  const isBlocked = useIsBlocked()(data?.ownerId ?? '');
  // The rider's own trip comes back whole, and shows once sync has brought it here.
  const trip = data && 'owner' in data && !isBlocked ? data : null;

  if (!trip) {
    const isGone = isBlocked || saysGone(error);
    return (
      <>
        {isGone ? <TripGone /> : <LoadState error={error} onRetry={refetch} />}
        <TripControls />
      </>
    );
  }
  return (
    <>
      <SharedTripView
        trip={trip}
        banner={<SavedCopyNotice query={query} />}
        onReportPhoto={(photoId) => reportContent({ type: 'photo', id: photoId })}
      >
        {trip.kind === 'recorded' && trip.polyline !== '' && <ReplayButton tripId={id} />}
        {trip.polyline ? (
          <RouteActions
            title={trip.title}
            route={{ polyline: trip.polyline, breaks: trip.breaks }}
          />
        ) : null}
        <Reactions targetType="trip" targetId={id} />
      </SharedTripView>
      <TripControls>
        <IconButton
          floating
          icon={Send}
          label="Send in a message"
          onPress={() => sendCard({ tripId: id })}
        />
        <IconButton
          floating
          icon={Flag}
          label="Report trip"
          onPress={() => reportContent({ type: 'trip', id })}
        />
      </TripControls>
    </>
  );
}
