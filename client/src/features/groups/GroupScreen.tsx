import type { Group } from '@moto/core/schemas/group.schemas';
import Ellipsis from 'lucide-react-native/icons/ellipsis';
import { refreshRemote } from '@/api/remote-query';
import { Card } from '@/components/Card';
import { Chip } from '@/components/Chip';
import { goBack } from '@/components/go-back';
import { IconButton } from '@/components/IconButton';
import { Screen } from '@/components/Screen';
import { Text } from '@/components/Text';
import { ChatRow } from '@/features/chat/ChatRow';
import { GroupGetaways } from '@/features/getaways/GroupGetaways';
import { useQueuedChange } from '@/features/queued/queued-changes';
import { NOBODY_TOLD, PlanNotice, QueuedNotice } from '@/features/queued/QueuedNotice';
import { RidingNow } from '@/features/watch/RidingNow';
import { GROUP_LIST, openGroupMenu } from './group-actions';
import { GroupHeading } from './GroupHeading';
import { InvitationAnswer } from './InvitationAnswer';
import { MembersCard } from './MembersCard';
import { Newcomers } from './Newcomers';
import { UnsentPhotoNotice } from './UnsentPhotoNotice';
import { useGroupAction } from './useGroupAction';
import { WithGroup } from './WithGroup';

const TITLE = 'Group';
const UNCHANGED = 'The group stays as it is until you are online.';

function Invited({ group }: { group: Group }) {
  return (
    <Card className="gap-3">
      <Text variant="row">{group.invitedBy?.displayName ?? 'A member'} invites you to join</Text>
      <Text className="text-muted">
        Members share a chat and getaways. Joining does not open your friends-only trips to them.
      </Text>
      <InvitationAnswer group={group} onDeclined={() => goBack(GROUP_LIST)} />
    </Card>
  );
}

function Inside({ group }: { group: Group }) {
  const { change, isWaiting } = useQueuedChange(group.id);
  const leaving = change?.route === 'leaveGroup' && (
    <QueuedNotice id={group.id} meanwhile="You stay a member until you are online." />
  );
  if (leaving && isWaiting) return leaving;
  return (
    <>
      {leaving}
      <PlanNotice id={group.id} route="patchGroup" meanwhile={UNCHANGED} />
      <PlanNotice id={group.id} route="deleteGroupPhoto" meanwhile={UNCHANGED} />
      <UnsentPhotoNotice id={group.id} />
      <PlanNotice id={group.id} route="inviteToGroup" meanwhile={NOBODY_TOLD} />
      <RidingNow groupId={group.id} />
      {group.waitingCount > 0 && <Newcomers group={group} />}
      <ChatRow groupId={group.id} />
      <MembersCard group={group} />
      <GroupGetaways groupId={group.id} />
    </>
  );
}

/** Reads from the saved copy with no connection. Edits, invitations, answers and leaving wait for one. */
export function GroupScreen() {
  const menu = useGroupAction(openGroupMenu);
  return (
    <WithGroup title={TITLE}>
      {(group, savedCopyNotice) => (
        <Screen
          title={TITLE}
          back
          scroll
          onRefresh={() => refreshRemote()}
          actions={<IconButton icon={Ellipsis} label="More" onPress={() => menu.mutate(group)} />}
        >
          {savedCopyNotice}
          <GroupHeading group={group} large>
            {group.role === 'owner' && <Chip label="Owner" />}
          </GroupHeading>
          {group.role === 'invited' ? <Invited group={group} /> : <Inside group={group} />}
        </Screen>
      )}
    </WithGroup>
  );
}
