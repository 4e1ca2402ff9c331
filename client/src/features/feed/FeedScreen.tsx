import { router, useFocusEffect } from 'expo-router';
import Newspaper from 'lucide-react-native/icons/newspaper';
import Users from 'lucide-react-native/icons/users';
import { useCallback } from 'react';
import { View } from 'react-native';
import { useRemote, useRemotePages } from '@/api/remote-query';
import { EmptyState } from '@/components/EmptyState';
import { Notice } from '@/components/Notice';
import { PagedList } from '@/components/PagedList';
import { SavedCopyNotice } from '@/components/SavedCopyNotice';
import { Screen } from '@/components/Screen';
import { ChatsButton } from '@/features/chat/ChatsButton';
import { useIntents } from '@/features/friends/useIntents';
import { useIsBlocked } from '@/features/friends/useIsBlocked';
import { InboxButton } from '@/features/inbox/InboxButton';
import { RidingNow } from '@/features/watch/RidingNow';
import { useAnyoneRiding } from '@/features/watch/useLiveRiders';
import { FeedCard } from './FeedCard';

const FIND_RIDERS = { label: 'Find riders', onPress: () => router.navigate('/riders') };

const EMPTY = (
  <EmptyState
    icon={Newspaper}
    title="Nothing in your feed yet"
    text="News and your friends’ trips appear here. Find riders who ride the way you do."
    action={FIND_RIDERS}
  />
);

/** Offline it shows the saved pages and says so; likes wait in the outbox. */
export function FeedScreen() {
  const { query, items } = useRemotePages('getFeed', { query: {} });
  const { refetch } = query;
  const friends = useRemote('countFriends', {}).data?.friends;
  const intents = useIntents();
  const isBlocked = useIsBlocked();
  const anyoneRiding = useAnyoneRiding();
  const isGone = (riderId: string) =>
    isBlocked(riderId) || intents.get(riderId)?.becomes === 'none';
  const isShort = (query.data?.pages.length ?? 0) <= 1;

  // A rider who has scrolled far comes back to the same place, and pulls down for news.
  useFocusEffect(
    useCallback(() => {
      if (isShort) void refetch({ cancelRefetch: false });
    }, [isShort, refetch]),
  );

  // A ride that was trimmed between two pages can come twice.
  const shown = [...new Map(items.map((item) => [item.id, item])).values()].filter(
    (item) => item.type === 'post' || !isGone(item.rider.id),
  );
  const isSaved = query.data !== undefined && (query.error ?? query.failureReason) !== null;
  const isOnlyNews =
    friends === 0 && shown.length > 0 && shown.every(({ type }) => type === 'post');
  const header = (
    <View className="gap-4">
      <RidingNow />
      {isSaved && <SavedCopyNotice query={query} />}
      {isOnlyNews && (
        <Notice icon={Users} text="Your friends’ trips appear here." action={FIND_RIDERS} />
      )}
    </View>
  );

  return (
    <Screen
      title="Feed"
      actions={
        <>
          <ChatsButton />
          <InboxButton />
        </>
      }
    >
      <PagedList
        query={query}
        items={shown}
        renderItem={(item) => <FeedCard item={item} />}
        header={isSaved || anyoneRiding || isOnlyNews ? header : undefined}
        empty={EMPTY}
      />
    </Screen>
  );
}
