import { useController, type Control } from 'react-hook-form';
import { View } from 'react-native';
import { useRemotePages } from '@/api/remote-query';
import { Text } from '@/components/Text';
import { FriendPicker } from '@/features/friends/FriendPicker';
import { OneTrait } from '@/features/match/TraitChips';
import { useUnsentPlans } from '@/features/queued/useUnsentPlans';
import { FieldNote } from './FieldNote';
import type { Draft, DraftInput } from './getaway-draft';
import { useAllPages } from './useAllPages';

/** Who a new getaway is for: a group, friends, or both. */
export function InviteFields({ control }: { control: Control<DraftInput, unknown, Draft> }) {
  const group = useController({ control, name: 'groupId' });
  const friends = useController({ control, name: 'inviteeIds' });
  const groups = useRemotePages('listGroups', { query: {} });
  useAllPages(groups.query);
  const options = [
    ...(useUnsentPlans('createGroup') ?? [])
      .filter(({ planId }) => !groups.items.some(({ id }) => id === planId))
      .map(({ planId, body }) => ({ value: planId, label: body.name })),
    ...groups.items.map(({ id, name }) => ({ value: id, label: name })),
  ];
  return (
    <>
      {options.length > 0 && (
        <View className="gap-2">
          <OneTrait
            label="Invite a group"
            options={options}
            value={group.field.value}
            onChange={group.field.onChange}
          />
          <FieldNote
            error={group.fieldState.error?.message}
            hint="Every member is invited, also those who join later."
          />
        </View>
      )}
      <View className="gap-2">
        <Text variant="label" className="font-semibold">
          Invite friends
        </Text>
        <FriendPicker selected={friends.field.value ?? []} onChange={friends.field.onChange} />
        <FieldNote error={friends.fieldState.error?.message} hint="You can invite more later." />
      </View>
    </>
  );
}
