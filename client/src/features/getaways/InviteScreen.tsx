import { useMutation } from '@tanstack/react-query';
import { useLocalSearchParams } from 'expo-router';
import { useState } from 'react';
import { counted } from '@/components/counted';
import { goBack } from '@/components/go-back';
import { ModalScreen } from '@/components/ModalScreen';
import { Notice } from '@/components/Notice';
import { FriendPicker } from '@/features/friends/FriendPicker';
import { sendOrQueue } from '@/features/queued/send-or-queue';
import { useUnsentPlans } from '@/features/queued/useUnsentPlans';
import { messageOf, toast } from '@/store/toast';
import { adoptGetaway } from './getaway-cache';
import { inviting } from './getaway-writes';
import { useAllPages } from './useAllPages';
import { useInvitees } from './useInvitees';

export function InviteScreen() {
  const { id = '' } = useLocalSearchParams<{ id?: string }>();
  const [inviteeIds, setInviteeIds] = useState<string[]>([]);
  const invited = useInvitees(id);
  useAllPages(invited.query);
  const unsent = useUnsentPlans('inviteToGetaway', id) ?? [];
  const waiting = unsent.flatMap(({ state, body }) =>
    state === 'setAside' ? [] : (body.inviteeIds ?? []),
  );
  const { mutateAsync, isPending, error } = useMutation({
    mutationFn: () => sendOrQueue(id, inviting(id, inviteeIds)),
    onSuccess(getaway) {
      goBack(`/getaway/${id}`);
      if (!getaway) return;
      adoptGetaway(getaway);
      toast(`${counted(inviteeIds.length, 'friend')} invited`);
    },
  });
  const hasChosen = inviteeIds.length > 0;
  const send = () => mutateAsync().catch(() => undefined);
  return (
    <ModalScreen
      title="Invite friends"
      dirty={hasChosen}
      submit={{ label: 'Invite', onPress: send, busy: isPending, disabled: !hasChosen }}
    >
      {error && <Notice tone="error" text={messageOf(error)} />}
      <FriendPicker
        selected={inviteeIds}
        onChange={setInviteeIds}
        exclude={[...invited.items.map((rider) => rider.id), ...waiting]}
      />
    </ModalScreen>
  );
}
