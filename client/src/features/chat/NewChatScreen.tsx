import { router } from 'expo-router';
import Users from 'lucide-react-native/icons/users';
import { EmptyState } from '@/components/EmptyState';
import { Screen } from '@/components/Screen';
import { Text } from '@/components/Text';
import { FriendPicker } from '@/features/friends/FriendPicker';
import { chatLink } from './chat-links';

const NO_FRIENDS = (
  <EmptyState
    icon={Users}
    title="No friends yet"
    action={{ label: 'Find riders', onPress: () => router.dismissTo('/riders') }}
  />
);

/** Offline it offers the saved friends. */
export function NewChatScreen() {
  return (
    <Screen title="New message" back scroll>
      <Text className="text-muted">Choose a friend. Only friends can write to each other.</Text>
      <FriendPicker empty={NO_FRIENDS} onChange={([id]) => id && router.replace(chatLink(id))} />
    </Screen>
  );
}
