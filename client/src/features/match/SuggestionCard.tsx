import type { Suggestion } from '@moto/core/schemas/match.schemas';
import { useMutation } from '@tanstack/react-query';
import EyeOff from 'lucide-react-native/icons/eye-off';
import X from 'lucide-react-native/icons/x';
import { View } from 'react-native';
import { call } from '@/api/call';
import { Card } from '@/components/Card';
import { Chip } from '@/components/Chip';
import { IconButton } from '@/components/IconButton';
import { Notice } from '@/components/Notice';
import { sendRequest } from '@/features/friends/friend-actions';
import { FriendButton } from '@/features/friends/FriendButton';
import { RiderRow } from '@/features/riders/RiderRow';
import { toast, toastError } from '@/store/toast';

const REASONS_SHOWN = 5;

interface SuggestionCardProps {
  rider: Suggestion;
  dismissed: boolean;
  onDismissed: (dismissed: boolean) => void;
}

/** Dismissing needs a connection: without one the card comes back, with the reason. */
export function SuggestionCard({ rider, dismissed, onDismissed }: SuggestionCardProps) {
  const { mutate: setDismissed } = useMutation({
    // An undo must not overtake its dismissal.
    scope: { id: `suggestion ${rider.id}` },
    mutationFn: (away: boolean) =>
      call(away ? 'dismissSuggestion' : 'restoreSuggestion', { params: { id: rider.id } }),
    onMutate: (away) => onDismissed(away),
    onError(error, away) {
      onDismissed(!away);
      toastError(error);
    },
  });

  // The card leaves the list once the server has the request, so it cannot show the result itself.
  async function add() {
    if (await sendRequest(rider))
      toast(`Your request to ${rider.displayName} waits under Requests.`);
  }

  if (dismissed) {
    return (
      <Notice
        icon={EyeOff}
        text={`${rider.displayName} will not be suggested again.`}
        action={{ label: 'Undo', onPress: () => setDismissed(false) }}
      />
    );
  }
  return (
    <Card testID="suggestion" className="gap-3">
      <RiderRow rider={rider} detail={rider.townName && `Near ${rider.townName}`}>
        <IconButton
          icon={X}
          label={`Dismiss ${rider.displayName}`}
          onPress={() => setDismissed(true)}
          className="-mr-2 border-0 bg-transparent"
        />
      </RiderRow>
      <View className="flex-row flex-wrap gap-2">
        {rider.reasons.slice(0, REASONS_SHOWN).map((reason) => (
          <Chip key={reason} label={reason} />
        ))}
      </View>
      <FriendButton rider={rider} relation={{ state: 'none' }} onAdd={add} />
    </Card>
  );
}
