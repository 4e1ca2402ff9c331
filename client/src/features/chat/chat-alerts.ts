import type { Chat } from '@moto/core/schemas/chat.schemas';
import { createTurns } from '@moto/core/turns';
import { unreadLabel } from '@/features/inbox/tray';
import { openDeviceDatabase } from '@/services/database/open-database';
import { notifications } from '@/services/notifications';
import { readValue, writeValue } from '@/store/records/values';
import { chatLink } from './chat-links';
import { lastWords } from './message-words';

const STORED_AS = 'chat-alerts.v1';

/** By chat: the last message that this device has met, and whether its alert may still show. */
type Met = Record<string, { seq: number; shown: boolean }>;

const alertId = (chatId: string) => `chat:${chatId}`;

function raise(chat: Chat): Promise<void> {
  const { id, name, unread } = chat;
  return notifications.show({
    id: alertId(id),
    title: unread > 1 ? `${name} (${unreadLabel(unread)} new)` : name,
    body: lastWords(chat),
    link: chatLink(id),
    channel: 'messages',
  });
}

/** One alert for each chat with news: raised once, and gone when it is read, deleted or closed. */
export function createChatAlerts(account: string) {
  const turns = createTurns();

  async function follow(chats: Chat[], onScreen: string | null): Promise<void> {
    const database = await openDeviceDatabase();
    const met = (await readValue<Met>(database, account, STORED_AS)) ?? {};
    const next = Object.fromEntries(
      Object.entries(met).map(([id, { seq }]) => [id, { seq, shown: false }]),
    );
    const fresh: Chat[] = [];
    for (const chat of chats) {
      const { id, last, unread, muted } = chat;
      if (!last) continue;
      const { seq = 0, shown = false } = met[id] ?? {};
      const isWanted = unread > 0 && !muted && !last.deleted && chatLink(id) !== onScreen;
      const isFresh = isWanted && last.seq > seq;
      if (isFresh) fresh.push(chat);
      // A lower last message means that the one in the alert is hidden now.
      const stays = shown && isWanted && last.seq === seq;
      next[id] = { seq: Math.max(seq, last.seq), shown: isFresh || stays };
    }
    if (JSON.stringify(next) === JSON.stringify(met)) return;

    for (const [id, { shown }] of Object.entries(met))
      if (shown && !next[id]?.shown) await notifications.withdraw(alertId(id));
    await writeValue(database, account, STORED_AS, next);
    for (const chat of fresh.reverse()) await raise(chat);
  }

  /** `onScreen` is the path that the rider is looking at. A failure waits for the next change. */
  return (chats: Chat[], onScreen: string | null): Promise<void> =>
    turns.attempt(() => follow(chats, onScreen));
}
