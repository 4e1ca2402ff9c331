import { useMutation } from '@tanstack/react-query';
import { router, useLocalSearchParams } from 'expo-router';
import QrCode from 'lucide-react-native/icons/qr-code';
import { useState } from 'react';
import { refreshRemote } from '@/api/remote-query';
import { Button } from '@/components/Button';
import { goBack } from '@/components/go-back';
import { LoadState } from '@/components/LoadState';
import { ModalScreen } from '@/components/ModalScreen';
import { Notice } from '@/components/Notice';
import { Text } from '@/components/Text';
import { FriendPicker } from '@/features/friends/FriendPicker';
import { useUnsentPlans } from '@/features/queued/useUnsentPlans';
import { inviteFriends } from './joining-actions';
import { useInvitees, useMembers } from './useMembers';

export function InviteFriendsScreen() {
  const { id } = useLocalSearchParams<{ id: string }>();
  const [chosen, setChosen] = useState<string[]>([]);
  // Anyone past the first pages is still offered, and the server's answer names them.
  const known = [useMembers(id), useInvitees(id)];
  const unsent = useUnsentPlans('inviteToGroup', id) ?? [];
  const waiting = unsent.flatMap(({ state, body }) => (state === 'setAside' ? [] : body.userIds));
  const sending = useMutation({
    async mutationFn() {
      await inviteFriends(id, chosen);
      goBack(`/group/${id}`);
      void refreshRemote();
    },
  });
  return (
    <ModalScreen
      title="Invite friends"
      dirty={chosen.length > 0}
      submit={{
        label: 'Invite',
        disabled: chosen.length === 0,
        busy: sending.isPending,
        onPress: () => sending.mutateAsync().catch(() => undefined),
      }}
    >
      {sending.error && <Notice tone="error" text={sending.error.message} />}
      <Text className="text-muted">Each friend is asked, and joins by accepting.</Text>
      {known.some(({ query }) => query.isLoading) ? (
        <LoadState />
      ) : (
        <FriendPicker
          selected={chosen}
          onChange={setChosen}
          exclude={[...known.flatMap(({ items }) => items.map((rider) => rider.id)), ...waiting]}
        />
      )}
      <Button
        label="Invite others with a link"
        icon={QrCode}
        variant="secondary"
        onPress={() => router.replace({ pathname: '/group-links', params: { id } })}
      />
    </ModalScreen>
  );
}
