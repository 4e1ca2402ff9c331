import { router, useFocusEffect, useLocalSearchParams } from 'expo-router';
import ScanQrCode from 'lucide-react-native/icons/scan-qr-code';
import UserPlus from 'lucide-react-native/icons/user-plus';
import { useCallback, useState } from 'react';
import { View } from 'react-native';
import { refreshRemote, useRemote } from '@/api/remote-query';
import { IconButton } from '@/components/IconButton';
import { Screen } from '@/components/Screen';
import { SearchField } from '@/components/SearchField';
import { ChatsButton } from '@/features/chat/ChatsButton';
import { FriendList } from '@/features/friends/FriendList';
import { RequestList } from '@/features/friends/RequestList';
import { UnsentNotice } from '@/features/friends/UnsentNotice';
import { GetawayList } from '@/features/getaways/GetawayList';
import { GroupList } from '@/features/groups/GroupList';
import { InboxButton } from '@/features/inbox/InboxButton';
import { Suggestions } from '@/features/match/Suggestions';
import { RidersTabs } from './RidersTabs';
import { SearchResults } from './SearchResults';

const LISTS = {
  suggested: Suggestions,
  friends: FriendList,
  requests: RequestList,
  groups: GroupList,
  getaways: GetawayList,
};
const isList = (name = ''): name is keyof typeof LISTS => Object.hasOwn(LISTS, name);

export function RidersScreen() {
  const { list: asked } = useLocalSearchParams<{ list?: string }>();
  const list = isList(asked) ? asked : 'suggested';
  const [search, setSearch] = useState('');
  // A link to one of the lists must not land behind an old search.
  const [searchedIn, setSearchedIn] = useState(list);
  if (searchedIn !== list) {
    setSearchedIn(list);
    setSearch('');
  }
  const incoming = useRemote('countFriends', {}).data?.incoming;
  useFocusEffect(useCallback(() => void refreshRemote('countFriends'), []));
  // Riders meet where there is no signal, so the QR code is saved before it is needed.
  useRemote('getOwnInvite', {});
  const typed = search.trim();
  const List = LISTS[list];

  const actions = (
    <>
      <IconButton icon={UserPlus} label="Invite riders" onPress={() => router.push('/invite')} />
      <ChatsButton />
      <InboxButton />
    </>
  );
  return (
    <Screen title="Riders" actions={actions}>
      <View className="gap-3 px-4 pt-4">
        <SearchField
          label="Search riders by name"
          value={search}
          onChange={setSearch}
          action={
            <IconButton
              icon={ScanQrCode}
              label="Scan a rider's QR code"
              className="border-0 bg-transparent"
              onPress={() => router.push('/scan')}
            />
          }
        />
        {!typed && (
          <RidersTabs
            value={list}
            requests={incoming ?? 0}
            onChange={(chosen) => router.setParams({ list: chosen })}
          />
        )}
        <UnsentNotice />
      </View>
      {typed ? <SearchResults typed={typed} /> : <List />}
    </Screen>
  );
}
