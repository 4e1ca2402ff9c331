import type { Relation } from '@moto/core/schemas/relation';
import type { RiderCard } from '@moto/core/schemas/rider-card';
import { DAY_MS } from '@moto/core/units/time';
import Clock from 'lucide-react-native/icons/clock';
import UserCheck from 'lucide-react-native/icons/user-check';
import UserPlus from 'lucide-react-native/icons/user-plus';
import { View } from 'react-native';
import { Button, type ButtonProps } from '@/components/Button';
import { Chip } from '@/components/Chip';
import { counted } from '@/components/counted';
import { Text } from '@/components/Text';
import { acceptRequest, declineRequest, sendRequest, withdrawRequest } from './friend-actions';
import { useIntents, withIntent } from './useIntents';

const daysUntil = (instant: string) => Math.ceil((Date.parse(instant) - Date.now()) / DAY_MS);

interface FriendButtonProps extends Pick<ButtonProps, 'size'> {
  rider: RiderCard;
  /** As the server last gave it. Writes that are still queued are applied here. */
  relation: Relation;
  /** In place of sending a bare request. */
  onAdd?: () => unknown;
}

/** The next step with another rider. It works offline, and shows the result at once. */
export function FriendButton({ rider, relation, size, onAdd }: FriendButtonProps) {
  const shown = withIntent(relation, useIntents().get(rider.id));
  const name = rider.displayName;

  if (shown.state === 'self') return null;
  if (shown.state === 'blocked')
    return <Chip label="Blocked" tone="muted" className="self-center" />;
  if (shown.state === 'friends') {
    return <Chip label="Friends" icon={UserCheck} className="self-center py-2" />;
  }
  if (shown.state === 'requested') {
    return (
      <Button
        label="Requested"
        accessibilityLabel={`Requested. Withdraw your request to ${name}`}
        icon={Clock}
        variant="secondary"
        size={size}
        onPress={() => withdrawRequest(rider)}
      />
    );
  }
  if (shown.state === 'incoming') {
    return (
      <View className="flex-row flex-wrap gap-3">
        <Button
          label="Accept"
          accessibilityLabel={`Accept ${name}`}
          size={size}
          className="grow basis-24"
          onPress={() => acceptRequest(rider, shown.requestId)}
        />
        <Button
          label="Decline"
          accessibilityLabel={`Decline ${name}`}
          variant="secondary"
          size={size}
          className="grow basis-24"
          onPress={() => declineRequest(rider, shown.requestId)}
        />
      </View>
    );
  }
  const days = shown.state === 'declined' ? daysUntil(shown.askAgainAt) : 0;
  if (days > 0) {
    return (
      <Text variant="label" className="text-center text-muted">
        You can send a new request in {counted(days, 'day')}.
      </Text>
    );
  }
  return (
    <Button
      label="Add friend"
      accessibilityLabel={`Add friend ${name}`}
      icon={UserPlus}
      size={size}
      onPress={onAdd ?? (() => sendRequest(rider))}
    />
  );
}
