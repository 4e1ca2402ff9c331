import { zodResolver } from '@hookform/resolvers/zod';
import { newGroup, type Group, type GroupPatch } from '@moto/core/schemas/group.schemas';
import { router, useLocalSearchParams } from 'expo-router';
import { useState } from 'react';
import { useForm, useWatch } from 'react-hook-form';
import { View } from 'react-native';
import { refreshRemote } from '@/api/remote-query';
import { FormField } from '@/components/FormField';
import { goBack } from '@/components/go-back';
import { LoadState } from '@/components/LoadState';
import { ModalScreen } from '@/components/ModalScreen';
import { Notice } from '@/components/Notice';
import { SwitchRow } from '@/components/SwitchRow';
import { Text } from '@/components/Text';
import { FriendPicker } from '@/features/friends/FriendPicker';
import type { HeldPhoto } from '@/features/photos/single-photo';
import { useUnsentPlans, type UnsentPlan } from '@/features/queued/useUnsentPlans';
import { useAvatarUri } from '@/features/riders/useAvatarUri';
import { useSubmit } from '@/hooks/useSubmit';
import { newId } from '@/services/ids';
import { messageOf } from '@/store/toast';
import { GROUP_LIST } from './group-actions';
import { GroupPhotoField } from './GroupPhotoField';
import { inviteFriends } from './joining-actions';
import {
  changeGroup,
  confirmReservingInvites,
  restartGroup,
  setGroupPhoto,
  startGroup,
  type GroupFields,
} from './save-group';
import { WithGroup } from './WithGroup';

const resolver = zodResolver(newGroup.omit({ id: true }));

const failing = (part: string) => (cause: unknown) => {
  throw new Error(`The group is saved, but not ${part}. ${messageOf(cause)}`, { cause });
};

interface GroupFormProps {
  opened?: Group;
  /** A group that is only on this device. */
  unsent?: UnsentPlan<'createGroup'>;
  /** A change to `opened` that the server does not have. */
  change?: GroupPatch;
}

/** With no connection it waits. After a failure everything stays, and saving again finishes the job. */
function GroupForm(props: GroupFormProps) {
  const [{ opened, unsent, change }] = useState(props);
  const isNew = !opened && !unsent;
  const [id] = useState(() => opened?.id ?? unsent?.planId ?? newId());
  /** Moves on with a save that got part of the way, so the next one starts from there. */
  const [saved, setSaved] = useState<GroupFields | undefined>(opened);
  /** Undefined while the photo is left as it is. */
  const [photo, setPhoto] = useState<HeldPhoto | null>();
  const [friends, setFriends] = useState<string[]>([]);
  const savedPhotoUri = useAvatarUri({ avatarUrl: opened?.photoUrl ?? null });
  const shown = { ...opened, ...unsent?.body, ...change };
  const form = useForm({
    resolver,
    defaultValues: {
      name: shown.name ?? '',
      onlyOwnerInvites: shown.onlyOwnerInvites ?? false,
    },
  });
  const { control, formState } = form;
  const [name, isReserved = false] = useWatch({ control, name: ['name', 'onlyOwnerInvites'] });

  const { submit, busy, failure } = useSubmit(form, async (fields) => {
    const reserves = opened && !saved?.onlyOwnerInvites && fields.onlyOwnerInvites;
    if (reserves && !(await confirmReservingInvites())) return;
    const start = unsent ? restartGroup : startGroup;
    const isSent = await (saved ? changeGroup(id, saved, fields, change) : start(id, fields));
    setSaved(fields);
    try {
      if (photo || (photo === null && opened))
        await setGroupPhoto(id, photo, isSent).catch(failing('its photo'));
      if (friends.length > 0) await inviteFriends(id, friends).catch(failing('the invitations'));
    } finally {
      void refreshRemote();
    }
    if (opened) goBack(`/group/${id}`);
    else if (isSent) router.replace(`/group/${id}`);
    else goBack(GROUP_LIST);
  });

  return (
    <ModalScreen
      title={isNew ? 'New group' : 'Edit group'}
      dirty={formState.isDirty || photo !== undefined || friends.length > 0}
      submit={{ label: isNew ? 'Create' : 'Save', onPress: submit, busy }}
    >
      {failure && <Notice tone="error" text={failure} />}
      {!unsent && (
        <GroupPhotoField
          name={name}
          uri={photo === undefined ? savedPhotoUri : photo?.uri}
          onChange={setPhoto}
        />
      )}
      <FormField
        control={control}
        name="name"
        label="Name"
        hint="Only members, and riders with an invitation or a link, see the name and photo."
        autoCapitalize="words"
        enterKeyHint="done"
      />
      <View>
        <SwitchRow
          label="Only I can invite"
          value={isReserved}
          onChange={(value) => form.setValue('onlyOwnerInvites', value, { shouldDirty: true })}
        />
        <Text variant="meta">
          {isReserved
            ? 'Nobody else can invite riders or share a link.'
            : 'Every member can invite their friends and share a link.'}
        </Text>
      </View>
      {isNew && (
        <View className="gap-2">
          <Text role="heading" aria-level={2} variant="row">
            Invite friends
          </Text>
          <FriendPicker selected={friends} onChange={setFriends} />
        </View>
      )}
    </ModalScreen>
  );
}

function EditGroup({ id }: { id: string }) {
  const started = useUnsentPlans('createGroup', id)?.[0];
  const changes = useUnsentPlans('patchGroup', id);
  // The form stays as it opened when the group is sent meanwhile.
  const [unsent, setUnsent] = useState(started);
  if (started && !unsent) setUnsent(started);
  if (unsent) return <GroupForm unsent={unsent} />;
  return (
    <WithGroup title="Edit group" once>
      {(group) =>
        changes ? <GroupForm opened={group} change={changes.at(-1)?.body} /> : <LoadState />
      }
    </WithGroup>
  );
}

export function GroupFormScreen() {
  const { id } = useLocalSearchParams<{ id?: string }>();
  return id ? <EditGroup id={id} /> : <GroupForm />;
}
