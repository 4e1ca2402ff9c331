import { create } from 'zustand';
import { purgeRemote, refreshRemote } from '@/api/remote-query';
import type { Sql } from '@/services/database/types';
import { useDeviceQuery } from '@/store/queries/useDeviceQuery';
import { writeLocally } from '@/store/record-actions';
import type { Settlement } from '@/store/record-changes';
import {
  operationsAbout,
  operationsOn,
  queueWrite,
  removeOperation,
  type Operation,
  type Subject,
  type Write,
} from '@/store/records/outbox';
import { toast, toastError } from '@/store/toast';
import { PLAN_KIND } from './plan-writes';

const KIND = 'together';

/** The changes to a group or a getaway that may wait. The server takes each twice without harm. */
type QueuedRoute =
  | 'answerGroupInvitation'
  | 'leaveGroup'
  | 'askToJoinGetaway'
  | 'withdrawGetawayRequest'
  | 'cancelGetaway';

type Change<Route extends QueuedRoute> = Omit<Write<Route>, 'about'> & {
  /** Said once the server has it. */
  news?: string;
};

const subjectOf = (id: string): Subject => `${KIND}:${id}`;

async function drop(sql: Sql, account: string, id: string): Promise<void> {
  for (const earlier of await operationsAbout(sql, account, subjectOf(id)))
    await removeOperation(sql, account, earlier);
}

export const dropChange = (id: string) => writeLocally((sql, account) => drop(sql, account, id));

/** Only the last wish about the group or getaway `id` counts, so it replaces one that still waits. */
export function queueChange<Route extends QueuedRoute>(id: string, change: Change<Route>) {
  const { news, input, ...write } = change;
  return writeLocally(async (sql, account) => {
    await drop(sql, account, id);
    const withNews = { ...input, preview: { news } };
    await queueWrite(sql, account, { ...write, input: withNews, about: subjectOf(id) });
  });
}

/** Accepted changes, for as long as the screens still show the time before. */
const useJustSent = create<{ sent: Operation[] }>(() => ({ sent: [] }));

export async function followChange({ operation, outcome }: Settlement): Promise<void> {
  if (![KIND, PLAN_KIND].some((kind) => operation.about.startsWith(`${kind}:`))) return;
  if (outcome === 'setAside')
    toastError(new Error(`${operation.label} was not sent. ${operation.problem ?? ''}`));
  if (outcome !== 'accepted') return refreshRemote();

  const applied: Operation = { ...operation, state: 'applied' };
  useJustSent.setState(({ sent }) => ({ sent: [...sent, applied] }));
  const { news }: { news?: string } = operation.input.preview ?? {};
  if (news) toast(news);
  await (operation.route === 'leaveGroup' ? purgeRemote() : refreshRemote());
  useJustSent.setState(({ sent }) => ({ sent: sent.filter((one) => one !== applied) }));
}

/** The writes of one kind that screens do not show yet, oldest first. Undefined until they are read. */
export function useUnshown(kind: string): Operation[] | undefined {
  const { data } = useDeviceQuery([kind], (sql, account) => operationsOn(sql, account, kind));
  const sent = useJustSent((state) => state.sent).filter(({ about }) =>
    about.startsWith(`${kind}:`),
  );
  return data && [...sent, ...data.filter(({ id }) => !sent.some((one) => one.id === id))];
}

/** The change to a group or a getaway that its screen does not show yet. */
export function useQueuedChange(id: string) {
  const change = useUnshown(KIND)?.find(({ about }) => about === subjectOf(id));
  return { change, isWaiting: change !== undefined && change.state !== 'setAside' };
}
