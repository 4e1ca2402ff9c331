import type { ChatMessage } from '@moto/core/schemas/chat-message';
import type { QueryClient } from '@tanstack/react-query';
import { nextTask } from '@/services/next-task';
import {
  caughtUp,
  withArrival,
  withNewestOnly,
  withOlder,
  type Ask,
  type Conversation,
} from './conversation';

/** How much of a chat that is not on screen stays readable offline. */
const KEPT_MESSAGES = 150;

/** Changes the cached conversations in place. A chat that was never opened is left alone. */
export function createConversationCache(
  client: QueryClient,
  keyOf: (chatId: string) => unknown[],
  ask: Ask,
) {
  const find = (chatId: string) =>
    client.getQueryCache().find<Conversation>({ queryKey: keyOf(chatId), exact: true });
  const turns = new Map<string, Promise<unknown>>();

  function store(chatId: string, next: Conversation): void {
    const isShown = Boolean(find(chatId)?.getObserversCount());
    client.setQueryData(keyOf(chatId), isShown ? next : withNewestOnly(next, KEPT_MESSAGES));
  }

  type Work = (held: Conversation) => Conversation | Promise<Conversation>;

  /** Starts over if a read, an arrival or a purge came between, so it never undoes one of them. */
  async function attempt(chatId: string, work: Work): Promise<void> {
    for (;;) {
      const query = find(chatId);
      const held = query?.state.data;
      if (query?.state.fetchStatus === 'fetching') {
        await query.promise?.catch(() => undefined);
        await nextTask();
        continue;
      }
      if (!held) return;
      const next = await work(held);
      const { data, fetchStatus } = find(chatId)?.state ?? {};
      if (data === held && fetchStatus === 'idle') return store(chatId, next);
    }
  }

  function change(chatId: string, work: Work): Promise<void> {
    const done = (turns.get(chatId) ?? Promise.resolve()).then(() => attempt(chatId, work));
    turns.set(
      chatId,
      done.catch(() => undefined),
    );
    return done;
  }

  return {
    /** Shows a sent or deleted message at once, then fetches whatever was missed before it. */
    take(chatId: string, message: ChatMessage): Promise<void> {
      const shown = find(chatId)?.state.data;
      if (shown) store(chatId, withArrival(shown, message));
      return change(chatId, (held) => {
        const next = withArrival(held, message);
        return next.revision >= message.revision ? next : caughtUp(ask, chatId, next);
      });
    },
    catchUp: (chatId: string) => change(chatId, (held) => caughtUp(ask, chatId, held)),
    readOlder: (chatId: string) => change(chatId, (held) => withOlder(ask, chatId, held)),
    trim: (chatId: string) => change(chatId, (held) => held),
  };
}
