import type { GroupInvitation } from '@moto/core/schemas/group-invitation.schemas';
import type { Group } from '@moto/core/schemas/group.schemas';
import { router } from 'expo-router';
import Plus from 'lucide-react-native/icons/plus';
import UsersRound from 'lucide-react-native/icons/users-round';
import { View } from 'react-native';
import { useRemotePages } from '@/api/remote-query';
import { Button } from '@/components/Button';
import { Card } from '@/components/Card';
import { Chip } from '@/components/Chip';
import { counted } from '@/components/counted';
import { EmptyState } from '@/components/EmptyState';
import { PagedList } from '@/components/PagedList';
import { SavedCopyNotice } from '@/components/SavedCopyNotice';
import { Text } from '@/components/Text';
import { useQueuedChange } from '@/features/queued/queued-changes';
import { UnsentCard } from '@/features/queued/UnsentCard';
import { useUnsentPlans, type UnsentPlan } from '@/features/queued/useUnsentPlans';
import { GroupHeading } from './GroupHeading';
import { InvitationAnswer } from './InvitationAnswer';
import { MoreButton } from './MoreButton';

const NEW_GROUP = { label: 'New group', icon: Plus, onPress: () => router.push('/group-form') };

function InvitationCard({ group, invitedBy }: GroupInvitation) {
  return (
    <Card className="gap-3 border-accent-text">
      <GroupHeading group={group} />
      <Text className="text-muted">{invitedBy.displayName} invites you to join.</Text>
      <InvitationAnswer group={group} />
    </Card>
  );
}

function MembershipCard({ group }: { group: Group }) {
  const waiting = group.waitingCount > 0 && `${group.waitingCount} waiting`;
  const { change, isWaiting } = useQueuedChange(group.id);
  const leaving = isWaiting && change?.route === 'leaveGroup' && 'Leaving: not sent yet';
  return (
    <Card
      label={[group.name, counted(group.memberCount, 'member'), waiting, leaving]
        .filter(Boolean)
        .join(', ')}
      onPress={() => router.push(`/group/${group.id}`)}
    >
      <GroupHeading group={group}>
        {group.role === 'owner' && <Chip label="Owner" />}
        {waiting && <Chip label={waiting} tone="warning" />}
        {leaving && <Chip label={leaving} tone="warning" />}
      </GroupHeading>
    </Card>
  );
}

function UnsentGroup({ write }: { write: UnsentPlan<'createGroup'> }) {
  const id = write.planId;
  const invited = useUnsentPlans('inviteToGroup', id)?.flatMap(({ body }) => body.userIds).length;
  const edit = () => router.push({ pathname: '/group-form', params: { id } });
  return (
    <UnsentCard write={write} title={write.body.name} onEdit={edit}>
      {invited ? (
        <Text variant="label" className="text-muted">
          Invites {counted(invited, 'friend')}
        </Text>
      ) : null}
    </UnsentCard>
  );
}

/** The rider's invitations and groups. With no connection it shows the saved ones. */
export function GroupList() {
  const groups = useRemotePages('listGroups', { query: {} });
  const invitations = useRemotePages('listGroupInvitations', { query: {} });
  const unsent = (useUnsentPlans('createGroup') ?? []).filter(
    ({ planId }) => !groups.items.some(({ id }) => id === planId),
  );
  const header = (
    <View className="gap-4">
      <SavedCopyNotice query={groups.query} />
      {invitations.items.map((invitation) => (
        <InvitationCard key={invitation.group.id} {...invitation} />
      ))}
      <MoreButton label="More invitations" query={invitations.query} />
      {(groups.items.length + unsent.length > 0 ||
        (!groups.query.data && groups.query.isError)) && (
        <Button variant="outline" {...NEW_GROUP} />
      )}
      {unsent.map((write) => (
        <UnsentGroup key={write.id} write={write} />
      ))}
    </View>
  );
  return (
    <PagedList
      {...groups}
      header={header}
      onRefresh={invitations.query.refetch}
      renderItem={(group) => <MembershipCard group={group} />}
      empty={
        unsent.length > 0 ? (
          <View />
        ) : (
          <EmptyState
            icon={UsersRound}
            title="No groups yet"
            text="A group gives your club one chat and one calendar of getaways. Start one, or scan a member’s code to join theirs."
            action={NEW_GROUP}
          />
        )
      }
    />
  );
}
