import type { RiderProfile } from '@moto/core/schemas/rider.schemas';
import { router } from 'expo-router';
import { Card } from '@/components/Card';
import { Text } from '@/components/Text';
import { FriendShortcuts } from '@/features/chat/FriendShortcuts';
import { FriendButton } from '@/features/friends/FriendButton';
import { RequestNote } from '@/features/friends/RequestNote';
import { UnsentNotice } from '@/features/friends/UnsentNotice';
import type { ShownRelation } from '@/features/friends/useIntents';
import { RiderGarage } from '@/features/garage/RiderGarage';
import { profileLine } from '@/features/match/profile-line';
import { RiderTraits } from '@/features/match/RiderTraits';
import { ProfileHeader } from '@/features/profile/ProfileHeader';
import { ProfileTotals } from '@/features/profile/ProfileTotals';
import { YearBars } from '@/features/profile/YearBars';
import { CommonGround } from './CommonGround';
import { useAvatarUri } from './useAvatarUri';

/** All of a profile that lies above its trips. */
export function RiderOverview({ rider, shown }: { rider: RiderProfile; shown: ShownRelation }) {
  const { id, displayName, facts, totals, relation } = rider;
  const avatarUri = useAvatarUri(rider);
  const isFriend = relation.state === 'friends' && shown.state === 'friends';
  return (
    <>
      <ProfileHeader name={displayName} avatarUri={avatarUri} about={profileLine(facts)} />
      {shown.state === 'incoming' && (
        <Card className="gap-3">
          <Text className="font-semibold">{displayName} would like to be friends</Text>
          <RequestNote {...shown} />
          <FriendButton rider={rider} relation={relation} />
        </Card>
      )}
      {shown.state !== 'incoming' && (
        <FriendButton
          rider={rider}
          relation={relation}
          onAdd={() => router.push({ pathname: '/friend-request', params: { id } })}
        />
      )}
      {isFriend && <FriendShortcuts riderId={id} />}
      <UnsentNotice />
      {totals.rideCount > 0 && <ProfileTotals totals={totals} whole />}
      <CommonGround rider={rider} />
      <RiderTraits facts={facts} />
      {totals.years.length > 0 && <YearBars years={totals.years} whole />}
      {isFriend && <RiderGarage riderId={id} />}
      <Text role="heading" aria-level={2} variant="row">
        Trips
      </Text>
    </>
  );
}
