import type { ChatMessage } from '@moto/core/schemas/chat-message';
import type { MessagePage } from '@moto/core/schemas/chat.schemas';
import type { SyncContext } from '@/sync/context';

/** One unbroken run of a chat, newest first, that is complete up to `revision`. */
export type Conversation = MessagePage;
export type Ask = SyncContext['send'];

/** Takes in new and deleted messages, in any order and any number of times. */
function withMessages(held: Conversation, messages: ChatMessage[]): Conversation {
  const byId = new Map(held.items.map((message) => [message.id, message]));
  for (const message of messages) {
    const isBeforeTheRun = held.nextBefore !== null && message.seq < held.nextBefore;
    const known = byId.get(message.id)?.revision ?? 0;
    if (!isBeforeTheRun && message.revision > known) byId.set(message.id, message);
  }
  return { ...held, items: [...byId.values()].sort((a, b) => b.seq - a.seq) };
}

/** The revision moves on only where nothing was missed, so a gap is never forgotten. */
export function withArrival(held: Conversation, message: ChatMessage): Conversation {
  const follows = message.revision === held.revision + 1;
  return { ...withMessages(held, [message]), revision: held.revision + Number(follows) };
}

export function withNewestOnly(held: Conversation, count: number): Conversation {
  const oldest = held.items[count - 1];
  if (!oldest || held.items.length === count) return held;
  return { ...held, items: held.items.slice(0, count), nextBefore: oldest.seq };
}

export async function withOlder(ask: Ask, id: string, held: Conversation): Promise<Conversation> {
  if (held.nextBefore === null) return held;
  const query = { before: held.nextBefore };
  const { items, nextBefore } = await ask('listMessages', { params: { id }, query });
  return withMessages({ ...held, nextBefore }, items);
}

/** Reads afresh, as far back as `downToSeq`, so that cards and blocks are judged anew. */
export async function readConversation(ask: Ask, id: string, downToSeq = Infinity) {
  let read = await ask('listMessages', { params: { id }, query: {} });
  while (read.nextBefore !== null && read.nextBefore > downToSeq)
    read = await withOlder(ask, id, read);
  return read;
}

export async function caughtUp(ask: Ask, id: string, held: Conversation): Promise<Conversation> {
  for (;;) {
    const query = { after: held.revision };
    const { items, revision, more } = await ask('listChatChanges', { params: { id }, query });
    // The server was restored from a backup, and numbers its messages anew.
    if (revision < held.revision) return readConversation(ask, id);
    held = { ...withMessages(held, items), revision };
    if (!more) return held;
  }
}
