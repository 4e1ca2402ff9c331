import {
  UNREAD_MAX,
  type InboxEntry,
  type InboxPage,
  type ReadMark,
} from '@moto/core/schemas/inbox.schemas';
import sql from 'sql-template-tag';
import { ACTOR, notificationVisibleTo, TARGET_ID, TARGET_TYPE } from '../../access/inbox-rules';
import type { Queries, Transaction } from '../../db/database';
import { tellRider } from '../../realtime/tell-riders';
import { olderThan, PAGE_PROBE, toPage } from '../paging';
import { cardFor, cardOf, type StoredCard } from '../rider-card';
import { caseOf, KINDS, TARGETS, type Kind } from './kinds';

const QUOTE_LENGTH = 140;

const KIND = sql`notifications.kind`;
const TARGET_NAME = caseOf(
  TARGET_TYPE,
  TARGETS,
  ({ table, name }) => sql`SELECT ${name} FROM ${table} WHERE ${table}.id = ${TARGET_ID}`,
);

interface StoredEntry extends Pick<InboxEntry, 'id' | 'quote' | 'unread' | 'createdAt'> {
  kind: Kind;
  actor: StoredCard;
  targetType: string | null;
  targetId: string | null;
  targetName: string | null;
}

type HeldKind = Pick<StoredEntry, 'kind' | 'unread'>;

function shorten(text: string): string {
  const letters = [...text.replace(/\s+/g, ' ')];
  return letters.slice(0, QUOTE_LENGTH).join('') + (letters.length > QUOTE_LENGTH ? '…' : '');
}

function toEntry(riderId: string, stored: StoredEntry): InboxEntry {
  const { actor, quote, targetType, targetId, targetName, ...facts } = stored;
  const kind = KINDS[stored.kind];
  const card = cardFor(riderId, actor);
  const name = targetName ?? '';
  const usualLink = targetId ? `/${targetType}/${targetId}` : `/rider/${actor.id}`;
  return {
    ...facts,
    actor: card,
    action: 'action' in kind ? kind.action(name) : kind.sentence(name, card.displayName),
    standsAlone: 'sentence' in kind,
    quote: quote && shorten(quote),
    link: kind.link?.(targetId ?? '', actor.id) ?? usualLink,
  };
}

/** Planning every kind's rule takes far longer than reading a page, so only these are asked for. */
const kindsHeldBy = (db: Queries, riderId: string) =>
  db.query<HeldKind>(sql`
    SELECT known.kind, held.unread FROM unnest(${Object.keys(KINDS)}::text[]) known (kind), LATERAL (
      SELECT unread FROM notifications WHERE user_id = ${riderId} AND kind = known.kind
      ORDER BY unread DESC LIMIT 1) held`);

const byKind = (held: HeldKind[], rule: 'stands' | 'quote') =>
  caseOf(KIND, Object.fromEntries(held.map(({ kind }) => [kind, KINDS[kind][rule]])), (its) => its);

/** As a subquery it is planned for one entry. Otherwise PostgreSQL hashes all likes for a page. */
const visibleAmong = (riderId: string, held: HeldKind[]) =>
  notificationVisibleTo(riderId, sql`(SELECT ${byKind(held, 'stands')})`);

async function countUnread(db: Queries, riderId: string, held: HeldKind[]): Promise<number> {
  const withUnread = held.filter(({ unread }) => unread);
  if (withUnread.length === 0) return 0;
  const visible = visibleAmong(riderId, withUnread);
  const { count } = await db.one<{ count: number }>(sql`
    SELECT count(*) FROM (SELECT 1 FROM notifications WHERE unread AND ${visible} LIMIT ${UNREAD_MAX}) counted`);
  return count;
}

export async function listNotifications(
  db: Queries,
  riderId: string,
  cursor?: string,
): Promise<InboxPage> {
  const inPage = olderThan(cursor, sql`created_at`, sql`id`);
  const held = await kindsHeldBy(db, riderId);
  if (held.length === 0) return { items: [], nextCursor: null, unreadCount: 0 };
  const rows = await db.query<StoredEntry>(sql`
    SELECT id, kind, unread, created_at, target_type, target_id,
      ${cardOf(ACTOR)} AS actor, ${byKind(held, 'quote')} AS quote, ${TARGET_NAME} AS target_name
    FROM notifications WHERE ${visibleAmong(riderId, held)} AND ${inPage}
    ORDER BY created_at DESC, id DESC LIMIT ${PAGE_PROBE}`);

  const { items, nextCursor } = toPage(rows, (row) => [row.createdAt, row.id]);
  const unreadCount =
    cursor || nextCursor
      ? await countUnread(db, riderId, held)
      : items.filter(({ unread }) => unread).length;
  return { items: items.map((row) => toEntry(riderId, row)), nextCursor, unreadCount };
}

/** An entry that is gone, or another rider's, is passed over, so a queued mark never fails. */
export async function markRead(tx: Transaction, riderId: string, mark: ReadMark): Promise<void> {
  const meant = 'id' in mark ? sql`id = ${mark.id}` : sql`created_at <= ${mark.upTo}`;
  await tx.query(
    sql`UPDATE notifications SET unread = false WHERE user_id = ${riderId} AND unread AND ${meant}`,
  );
  await tellRider(tx, riderId, { type: 'inboxChanged' });
}

export async function pruneNotifications(db: Queries): Promise<void> {
  await db.query(sql`DELETE FROM notifications WHERE created_at < now() - interval '180 days'`);
}
