import { UNREAD_MAX, type InboxEntry, type InboxPage } from '@moto/core/schemas/inbox.schemas';
import { createTurns } from '@moto/core/turns';
import { openDeviceDatabase } from '@/services/database/open-database';
import { notifications } from '@/services/notifications';
import type { LocalNotification } from '@/services/notifications-types';
import { readValue, writeValue } from '@/store/records/values';

export const INBOX_LINK = '/notifications';

const STORED_AS = 'tray.v1';
const SUMMARY = 'inbox-summary';
const MOST_AT_ONCE = 3;
const REMEMBERED = 200;

/** Ids only: the entries that this device has met, newest first, and what it may still show. */
interface Raised {
  met: string[];
  shown: string[];
}

export const unreadLabel = (count: number) =>
  count < UNREAD_MAX ? String(count) : `${UNREAD_MAX - 1}+`;

export const sentenceOf = ({ actor, action, standsAlone }: InboxEntry) =>
  standsAlone ? action : `${actor.displayName} ${action}`;

function toRaise(fresh: InboxEntry[], unreadCount: number): Omit<LocalNotification, 'channel'>[] {
  if (fresh.length > MOST_AT_ONCE) {
    const title = `${unreadLabel(unreadCount)} new notifications`;
    return [{ id: SUMMARY, title, body: 'Tap to see them.', link: INBOX_LINK }];
  }
  return fresh.reverse().map((entry) => ({
    id: entry.id,
    title: sentenceOf(entry),
    body: entry.quote ?? '',
    link: entry.link,
  }));
}

/** Keeps the system's notifications in step with the inbox: each raised once, and gone with it. */
export function createTray(account: string, readNewest: () => Promise<InboxPage>) {
  const turns = createTurns();
  let waiting = false;
  let closed = false;

  async function follow({ items, unreadCount }: Omit<InboxPage, 'nextCursor'>): Promise<void> {
    const database = await openDeviceDatabase();
    const { met = [], shown = [] } = (await readValue<Raised>(database, account, STORED_AS)) ?? {};
    const unread = items.filter((entry) => entry.unread);
    const fresh = unread.filter(({ id }) => !met.includes(id));
    const stays = (id: string) =>
      id === SUMMARY ? unreadCount > 0 : unread.some((entry) => entry.id === id);
    if (fresh.length === 0 && shown.every(stays)) return;

    for (const id of shown) if (!stays(id)) await notifications.withdraw(id);
    const next = { met: [...fresh.map(({ id }) => id), ...met].slice(0, REMEMBERED) };
    const raising = toRaise(fresh, unreadCount);
    const nowShown = new Set([...shown.filter(stays), ...raising.map(({ id }) => id)]);
    await writeValue(database, account, STORED_AS, { ...next, shown: [...nowShown] });
    for (const each of raising) await notifications.show({ ...each, channel: 'social' });
  }

  /** A failure costs nothing: the next message or reconnection tries again. */
  const inTurn = (work: () => Promise<void>) => void turns.attempt(work);

  return {
    /** A burst of calls makes one more read. */
    update(): void {
      if (waiting) return;
      waiting = true;
      inTurn(async () => {
        waiting = false;
        const page = !closed && (await readNewest());
        if (page && !closed) await follow(page);
      });
    },
    /** Leaves nothing for the next rider on this device to read. */
    close(): void {
      closed = true;
      inTurn(() => follow({ items: [], unreadCount: 0 }));
    },
  };
}
