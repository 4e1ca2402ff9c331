import type { Chat } from '@moto/core/schemas/chat.schemas';
import { formatTimeOfDay, localTime } from '@moto/core/units/dates';
import { DAY_MS } from '@moto/core/units/time';

const ZONE_LIFETIME_MS = 60_000;
let zone = { name: 'UTC', readAt: -Infinity };

/** Asking is slow, and a rider can cross a border with the app open. */
function deviceZone(): string {
  if (Date.now() - zone.readAt > ZONE_LIFETIME_MS)
    zone = { name: Intl.DateTimeFormat().resolvedOptions().timeZone, readAt: Date.now() };
  return zone.name;
}

type Instant = string | number;

function dayNumber(instant: Instant): number {
  const date = new Date(instant);
  return Date.UTC(date.getFullYear(), date.getMonth(), date.getDate()) / DAY_MS;
}

export const isSameDay = (a: Instant, b: Instant) => dayNumber(a) === dayNumber(b);

export const timeText = (instant: Instant) => formatTimeOfDay(instant, deviceZone());

/** "Today", "Yesterday", "Monday", "12 July", and in another year "12 July 2026". */
export function dayMark(instant: Instant, now: number): string {
  const daysAgo = dayNumber(now) - dayNumber(instant);
  if (daysAgo <= 1) return daysAgo === 1 ? 'Yesterday' : 'Today';
  const { weekday, day, month, year } = localTime(instant, deviceZone());
  if (daysAgo < 7) return weekday;
  return `${day} ${month}${year === new Date(now).getFullYear() ? '' : ` ${year}`}`;
}

export const DELETED = 'Message deleted';

const NAME_ROOM = 14;

/** Leaves room on the line for what was said. */
function shortened(name: string): string {
  const letters = [...name];
  return letters.length > NAME_ROOM ? `${letters.slice(0, NAME_ROOM - 1).join('')}…` : name;
}

/** A chat's last message in one line. A friend's needs no name: the chat bears it. */
export function lastWords({ kind, last }: Chat, ownId?: string): string {
  if (!last) return 'No messages yet';
  const words = last.deleted ? DELETED : last.text || `Sent a ${last.cardType}`;
  if (last.authorId === ownId) return `You: ${words}`;
  return kind === 'group' ? `${shortened(last.authorName)}: ${words}` : words;
}

const MOST_LINKS = 3;

/** The web addresses in a text, each with the host that it really leads to. */
export function linksIn(text: string): { href: string; host: string }[] {
  const found = (text.match(/\bhttps?:\/\/[^\s<>"“”]+/gi) ?? []).map((href) =>
    href.replace(href.includes('(') ? /[.,;:!?]{1,3}$/ : /[.,;:!?)]{1,3}$/, ''),
  );
  return [...new Set(found)].slice(0, MOST_LINKS).flatMap((href) => {
    try {
      return [{ href, host: new URL(href).host }];
    } catch {
      return [];
    }
  });
}
