import { stateAt } from '@moto/core/getaways/state';
import type { Getaway } from '@moto/core/schemas/getaway.schemas';
import { useLocalSearchParams } from 'expo-router';
import CalendarX from 'lucide-react-native/icons/calendar-x';
import Ellipsis from 'lucide-react-native/icons/ellipsis';
import Pencil from 'lucide-react-native/icons/pencil';
import Send from 'lucide-react-native/icons/send';
import type { ReactNode } from 'react';
import { Chip } from '@/components/Chip';
import { goBack } from '@/components/go-back';
import { IconButton } from '@/components/IconButton';
import { LoadState } from '@/components/LoadState';
import { Notice } from '@/components/Notice';
import { SavedCopyNotice } from '@/components/SavedCopyNotice';
import { Screen } from '@/components/Screen';
import { sendCard } from '@/features/chat/send-card';
import { Reactions } from '@/features/comments/Reactions';
import { JoinRequests } from '@/features/open-getaways/JoinRequests';
import { OpenGetawayPreview } from '@/features/open-getaways/OpenGetawayPreview';
import { useListing } from '@/features/open-getaways/useListing';
import { GetawayRoute } from '@/features/plans/GetawayRoute';
import { useQueuedChange } from '@/features/queued/queued-changes';
import { NOBODY_TOLD, PlanNotice, QueuedNotice } from '@/features/queued/QueuedNotice';
import { useUnsentPlans } from '@/features/queued/useUnsentPlans';
import { RiddenTogether } from '@/features/ridden/RiddenTogether';
import { TripControls } from '@/features/trips/TripControls';
import { TripHeading } from '@/features/trips/TripHeading';
import { TripLayout } from '@/features/trips/TripLayout';
import { RidingNow } from '@/features/watch/RidingNow';
import { useNow } from '@/hooks/useNow';
import { writeLocally } from '@/store/record-actions';
import { useSession } from '@/store/session';
import { toastError } from '@/store/toast';
import { GETAWAYS_HOME } from './getaway-actions';
import { editGetaway, openGetawayMenu } from './getaway-menu';
import { plannerText } from './getaway-words';
import { GetawayFacts } from './GetawayFacts';
import { GetawayMap } from './GetawayMap';
import { dropRsvps } from './rsvp-writes';
import { RsvpCard } from './RsvpCard';
import { standingOf } from './standing';
import { UnsentGetaway } from './UnsentGetaway';
import { useGetaway } from './useGetaways';
import { useRsvp } from './useRsvp';
import { WhoIsComing } from './WhoIsComing';

function GetawayDetail({ getaway, notice }: { getaway: Getaway; notice: ReactNode }) {
  const now = useNow();
  const me = useSession((session) => session.user?.id ?? '');
  const { answered, write } = useRsvp(getaway);
  const { id, title, owner } = getaway;
  const state = stateAt(getaway, now);
  const [isOwn, isUpcoming] = [owner.id === me, state === 'upcoming'];
  const isCancelling = useQueuedChange(id).isWaiting && isOwn;
  const dismiss = () =>
    writeLocally((sql, account) => dropRsvps(sql, account, id)).catch(toastError);

  return (
    <>
      <TripLayout map={<GetawayMap getaway={getaway} />}>
        <TripHeading
          title={title}
          byline={plannerText(getaway, me)}
          chip={<Chip {...standingOf(answered, me, now, isCancelling)} />}
        />
        {isOwn && state !== 'cancelled' && <QueuedNotice id={id} meanwhile={NOBODY_TOLD} />}
        <PlanNotice
          id={id}
          route="patchGetaway"
          meanwhile="Nobody has been told, and riders still see what is shown here."
        />
        <PlanNotice id={id} route="inviteToGetaway" meanwhile={NOBODY_TOLD} />
        {notice}
        {state === 'cancelled' && (
          <Notice tone="warning" icon={CalendarX} text="This getaway is cancelled." />
        )}
        {write?.state === 'setAside' && (
          <Notice
            tone="error"
            text={`Your answer was not sent. ${write.problem ?? ''}`}
            action={{ label: 'Dismiss', onPress: dismiss }}
          />
        )}
        <RidingNow getawayId={id} />
        <GetawayFacts getaway={getaway} isUpcoming={isUpcoming} />
        {isUpcoming && !isOwn && <RsvpCard getaway={getaway} />}
        <JoinRequests getaway={getaway} />
        <RiddenTogether getaway={getaway} />
        <GetawayRoute getaway={getaway} />
        <WhoIsComing getaway={answered} isUpcoming={isUpcoming} isOwn={isOwn} />
        <Reactions targetType="getaway" targetId={id} />
      </TripLayout>
      <TripControls home={GETAWAYS_HOME}>
        {isOwn && isUpcoming && !isCancelling && (
          <IconButton
            floating
            icon={Pencil}
            label="Edit getaway"
            onPress={() => editGetaway(getaway)}
          />
        )}
        <IconButton
          floating
          icon={Send}
          label="Send in a message"
          onPress={() => sendCard({ getawayId: id })}
        />
        <IconButton
          floating
          icon={Ellipsis}
          label="More actions"
          onPress={() => openGetawayMenu(getaway, me).catch(toastError)}
        />
      </TripControls>
    </>
  );
}

function SentGetaway({ id }: { id: string }) {
  const { getaway, isGone, query } = useGetaway(id);
  // With no connection the server cannot say that the rider is a stranger to it.
  const listing = useListing(id, { enabled: false }).query.data;
  if (isGone || (listing && !getaway)) return <OpenGetawayPreview id={id} />;
  if (getaway)
    return <GetawayDetail getaway={getaway} notice={<SavedCopyNotice query={query} />} />;
  return (
    <Screen title="Getaway" back>
      <LoadState error={query.error} onRetry={query.refetch} />
    </Screen>
  );
}

/** Offline it shows the saved copy, and the rider's changes wait. */
export function GetawayScreen() {
  const { id } = useLocalSearchParams<{ id: string }>();
  const unsent = useUnsentPlans('createGetaway', id)?.[0];
  if (!unsent) return <SentGetaway id={id} />;
  return (
    <Screen title="Getaway" back scroll>
      <UnsentGetaway write={unsent} onDiscarded={() => goBack(GETAWAYS_HOME)} />
    </Screen>
  );
}
