import { router } from 'expo-router';
import MessageCircle from 'lucide-react-native/icons/message-circle';
import Users from 'lucide-react-native/icons/users';
import { useRemotePages } from '@/api/remote-query';
import { Card } from '@/components/Card';
import { EmptyState } from '@/components/EmptyState';
import { IconButton } from '@/components/IconButton';
import { PagedList } from '@/components/PagedList';
import { SavedCopyNotice } from '@/components/SavedCopyNotice';
import { openChat } from '@/features/chat/chat-links';
import { riderLine } from '@/features/riders/rider-line';
import { RiderRow } from '@/features/riders/RiderRow';
import { usePendingRows } from './usePendingRows';

export function FriendList() {
  const { query, items } = useRemotePages('listFriends', { query: {} });
  return (
    <PagedList
      query={query}
      items={usePendingRows(items, 'friends')}
      header={query.failureReason ? <SavedCopyNotice query={query} /> : undefined}
      renderItem={(friend) => (
        <Card className="py-3">
          <RiderRow rider={friend} detail={riderLine(friend)}>
            <IconButton
              icon={MessageCircle}
              label={`Write to ${friend.displayName}`}
              onPress={() => openChat(friend.id)}
            />
          </RiderRow>
        </Card>
      )}
      empty={
        <EmptyState
          icon={Users}
          title="No friends yet"
          text="Search for the people you ride with, or send them your invite link."
          action={{ label: 'Invite a friend', onPress: () => router.push('/invite') }}
        />
      }
    />
  );
}
