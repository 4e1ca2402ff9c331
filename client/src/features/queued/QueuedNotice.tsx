import Clock from 'lucide-react-native/icons/clock';
import { Notice } from '@/components/Notice';
import { writeLocally } from '@/store/record-actions';
import { removeOperation, type Operation } from '@/store/records/outbox';
import { useSyncRunner } from '@/store/sync-runner';
import { toastError } from '@/store/toast';
import type { PlanRoute } from './plan-writes';
import { dropChange, useQueuedChange } from './queued-changes';
import { useUnsentPlans } from './useUnsentPlans';

export const NOBODY_TOLD = 'Nobody has been told. It goes out when you are online.';

interface WriteNoticeProps {
  write: Operation;
  /** What holds until the server has the change. */
  meanwhile: string;
  onDrop?: () => Promise<void>;
}

/** Says that a write waits or was refused. */
export function WriteNotice({ write, meanwhile, onDrop }: WriteNoticeProps) {
  const isStalled = useSyncRunner(({ phase }) => phase === 'offline' || phase === 'failing');
  const { label, state, problem } = write;
  const dropping = (label: string) =>
    onDrop && { label, onPress: () => onDrop().catch(toastError) };
  if (state === 'setAside') {
    const text = `${label} was not sent. ${problem ?? ''}`;
    return <Notice tone="error" text={text} action={dropping('Dismiss')} />;
  }
  if (state === 'applied' || !isStalled) return <Notice icon={Clock} text={`${label}: sending…`} />;
  return (
    <Notice
      tone="warning"
      icon={Clock}
      text={`${label} is not sent yet. ${meanwhile}`}
      action={dropping('Do not send')}
    />
  );
}

interface QueuedNoticeProps {
  /** The group or the getaway. */
  id: string;
  meanwhile: string;
}

/** For an answer, a request, leaving or cancelling. Nothing where there is none. */
export function QueuedNotice({ id, meanwhile }: QueuedNoticeProps) {
  const { change } = useQueuedChange(id);
  return (
    change && <WriteNotice write={change} meanwhile={meanwhile} onDrop={() => dropChange(id)} />
  );
}

/** For an edit or for invitations. */
export function PlanNotice({ id, route, meanwhile }: QueuedNoticeProps & { route: PlanRoute }) {
  return useUnsentPlans(route, id)?.map((write) => (
    <WriteNotice
      key={write.id}
      write={write}
      meanwhile={meanwhile}
      onDrop={() => writeLocally((sql, account) => removeOperation(sql, account, write))}
    />
  ));
}
