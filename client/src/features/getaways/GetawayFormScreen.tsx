import { useLocalSearchParams } from 'expo-router';
import { useState } from 'react';
import { LoadState } from '@/components/LoadState';
import { ModalScreen } from '@/components/ModalScreen';
import { useUnsentPlans } from '@/features/queued/useUnsentPlans';
import { newId } from '@/services/ids';
import { draftOf, emptyDraft, usualStart, type Prefill } from './getaway-draft';
import { ownTimeZone } from './getaway-words';
import { GetawayForm, type GetawayFormProps } from './GetawayForm';
import { changeGetaway, createGetaway, replanGetaway } from './save-getaway';
import { useGetaway } from './useGetaways';

function NewGetaway({ prefill }: { prefill: Prefill }) {
  const [id] = useState(newId);
  const [draft] = useState(() => emptyDraft(prefill, usualStart(Date.now(), ownTimeZone())));
  return (
    <GetawayForm isNew invites defaultValues={draft} save={(made) => createGetaway(id, made)} />
  );
}

function EditGetaway({ id }: { id: string }) {
  const { getaway, query } = useGetaway(id);
  const planned = useUnsentPlans('createGetaway', id)?.[0];
  const changes = useUnsentPlans('patchGetaway', id);
  // The form keeps what it opened with, whatever happens to the cache or the outbox meanwhile.
  const [opened, setOpened] = useState<GetawayFormProps>();
  if (opened) return <GetawayForm {...opened} />;

  if (planned) {
    const invites = planned.state === 'setAside';
    setOpened({ defaultValues: planned.body, invites, save: (draft) => replanGetaway(id, draft) });
  } else if (getaway && changes) {
    const unsent = changes.at(-1)?.body;
    const defaultValues = { ...draftOf(getaway), ...unsent };
    setOpened({ defaultValues, save: (draft) => changeGetaway(getaway, draft, unsent) });
  }
  return (
    <ModalScreen title="Edit getaway">
      <LoadState error={query.error} onRetry={query.refetch} />
    </ModalScreen>
  );
}

export function GetawayFormScreen() {
  const { id, ...prefill } = useLocalSearchParams() as Prefill & { id?: string };
  return id ? <EditGetaway id={id} /> : <NewGetaway prefill={prefill} />;
}
