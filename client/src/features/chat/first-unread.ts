import type { Chat } from '@moto/core/schemas/chat.schemas';
import type { Conversation } from './conversation';

/** With more unread than this, the chat opens this far back. */
const MOST_SOUGHT = 200;

/** A saved count of none says nothing of what came after the last message that it knew. */
const readUpTo = ({ unread, readSeq, last }: Chat) =>
  unread > 0 ? readSeq : Math.max(readSeq, last?.seq ?? 0);

export const lacksUnread = (chat: Chat, { items, nextBefore }: Conversation) =>
  nextBefore !== null && nextBefore > readUpTo(chat) + 1 && items.length < MOST_SOUGHT;

/** `messages` are newest first. */
export function firstUnreadId(chat: Chat, messages: Conversation['items'], ownId?: string) {
  const unread = messages
    .slice(0, MOST_SOUGHT)
    .filter(({ seq, author }) => seq > readUpTo(chat) && author.id !== ownId);
  return unread.at(-1)?.id ?? null;
}
