import { router } from 'expo-router';
import Motorbike from 'lucide-react-native/icons/motorbike';
import Settings from 'lucide-react-native/icons/settings';
import { Button } from '@/components/Button';
import { Card } from '@/components/Card';
import { counted } from '@/components/counted';
import { ListRow } from '@/components/ListRow';
import { LoadState } from '@/components/LoadState';
import { Screen } from '@/components/Screen';
import { ChatsButton } from '@/features/chat/ChatsButton';
import { FriendsRow } from '@/features/friends/FriendsRow';
import { InboxButton } from '@/features/inbox/InboxButton';
import { profileLine } from '@/features/match/profile-line';
import { RiderTraits } from '@/features/match/RiderTraits';
import { OfflineMapsRow } from '@/features/offline/OfflineMapsRow';
import { useOwnAvatar } from '@/features/photos/useOwnAvatar';
import { useBikes } from '@/store/queries/useBikes';
import { useRiderTotals } from '@/store/queries/useRiderTotals';
import { syncNow } from '@/store/record-actions';
import { useSession } from '@/store/session';
import { PersonalRecords } from './PersonalRecords';
import { ProfileHeader } from './ProfileHeader';
import { ProfileTotals } from './ProfileTotals';
import { TotalsBreakdown } from './TotalsBreakdown';
import { YearBars } from './YearBars';

export function ProfileScreen() {
  const user = useSession((session) => session.user);
  const { data: totals, error, refetch } = useRiderTotals();
  const { data: bikes } = useBikes();
  const avatarUri = useOwnAvatar();
  if (!user) return null;

  return (
    <Screen
      title="Profile"
      actions={
        <>
          <ChatsButton />
          <InboxButton />
        </>
      }
      scroll
      onRefresh={syncNow}
    >
      <ProfileHeader name={user.displayName} avatarUri={avatarUri} about={profileLine(user)}>
        <Button
          label="Edit profile"
          variant="outline"
          size="small"
          onPress={() => router.push('/edit-profile')}
        />
      </ProfileHeader>
      <RiderTraits facts={user} />
      {totals ? (
        <>
          <ProfileTotals totals={totals} />
          <YearBars years={totals.years} />
        </>
      ) : (
        <LoadState error={error} onRetry={refetch} />
      )}
      <Card className="py-1">
        <ListRow
          icon={Motorbike}
          label="Garage"
          value={bikes?.length ? counted(bikes.length, 'bike') : undefined}
          onPress={() => router.push('/garage')}
        />
        <FriendsRow />
        <OfflineMapsRow divided />
        <ListRow
          divided
          icon={Settings}
          label="Settings"
          onPress={() => router.push('/settings')}
        />
      </Card>
      <PersonalRecords />
      {totals && totals.rideCount > 0 && <TotalsBreakdown totals={totals} />}
    </Screen>
  );
}
