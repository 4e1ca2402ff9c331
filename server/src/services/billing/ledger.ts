import type { Entitlement } from '@moto/core/schemas/billing.schemas';
import sql from 'sql-template-tag';
import { exists } from '../../access/guard';
import { isPaid } from '../../access/paid-rules';
import type { Queries, Transaction } from '../../db/database';
import { Refusal } from '../../errors';
import { lockAccount } from '../revision.service';
import type { Purchase } from './purchase';

export type PurchaseKey = Pick<Purchase, 'source' | 'reference'>;
interface Held {
  userId: string | null;
}

export const rowOf = ({ source, reference }: PurchaseKey) =>
  sql`source = ${source} AND reference = ${reference}`;

export function getEntitlement(db: Queries, riderId: string): Promise<Entitlement> {
  return db.one(sql`
    SELECT ${isPaid(riderId)} AS is_pro, pro_expires_at, source, plan_id
    FROM users LEFT JOIN purchases ON user_id = users.id
    WHERE users.id = ${riderId} ORDER BY expires_at DESC, source LIMIT 1`);
}

async function settle(tx: Transaction, riderId: string | null): Promise<void> {
  if (!riderId) return;
  // Taken first, so that the statement below sees a purchase that has just been committed.
  await lockAccount(tx, riderId);
  await tx.query(sql`
    UPDATE users SET pro_expires_at = (SELECT max(expires_at) FROM purchases WHERE user_id = users.id)
    WHERE id = ${riderId}`);
}

/** Ends a purchase for good, also one that nobody has sent yet. */
async function closePurchase(tx: Transaction, key: PurchaseKey): Promise<void> {
  const { userId } = await tx.one<Held>(sql`
    INSERT INTO purchases (source, reference, expires_at, period_start, stated_at, closed)
    VALUES (${key.source}, ${key.reference}, now(), now(), now(), true)
    ON CONFLICT (source, reference) DO UPDATE
      SET closed = true, expires_at = least(purchases.expires_at, excluded.expires_at)
    RETURNING user_id`);
  await settle(tx, userId);
}

/** Keeps what a store says, unless something newer is known. The row stays locked either way. */
export async function recordPurchase(tx: Transaction, purchase: Purchase): Promise<Held> {
  const { source, reference, planId, replaces, acknowledged = true } = purchase;
  await tx.query(sql`
    INSERT INTO purchases AS known
      (source, reference, plan_id, acknowledged, expires_at, period_start, stated_at)
    VALUES (${source}, ${reference}, ${planId}, ${acknowledged}, ${purchase.expiresAt.toISOString()},
      ${purchase.periodStart.toISOString()}, ${purchase.statedAt.toISOString()})
    ON CONFLICT (source, reference) DO UPDATE
      SET (plan_id, acknowledged, expires_at, period_start, stated_at) = (excluded.plan_id,
        excluded.acknowledged, excluded.expires_at, excluded.period_start, excluded.stated_at)
      WHERE NOT known.closed
        AND (excluded.period_start, excluded.stated_at) > (known.period_start, known.stated_at)`);
  if (replaces) await closePurchase(tx, { source, reference: replaces });
  const held = await tx.one<Held>(sql`SELECT user_id FROM purchases WHERE ${rowOf(purchase)}`);
  await settle(tx, held.userId);
  return held;
}

/** Of two riders who send one receipt at once, the second waits for the row and finds it taken. */
export async function claimPurchase(
  tx: Transaction,
  riderId: string,
  purchase: Purchase,
): Promise<Entitlement> {
  const { userId } = await recordPurchase(tx, purchase);
  if (userId !== riderId) {
    if (await exists(tx, sql`users WHERE id = ${userId} AND status <> 'deleted'`)) {
      throw new Refusal(
        409,
        'receiptUsed',
        'This purchase belongs to another account. Sign in to that one to use it.',
      );
    }
    await tx.query(sql`UPDATE purchases SET user_id = ${riderId} WHERE ${rowOf(purchase)}`);
    await settle(tx, riderId);
  }
  return getEntitlement(tx, riderId);
}

/** Sets the operator's gift to end that many days from now. 0 takes it back, and leaves purchases. */
export async function grantPaidTier(tx: Transaction, riderId: string, days: number): Promise<void> {
  await lockAccount(tx, riderId);
  await tx.query(
    sql`DELETE FROM purchases WHERE ${rowOf({ source: 'grant', reference: riderId })}`,
  );
  if (days > 0) {
    await tx.query(sql`
      INSERT INTO purchases (source, reference, user_id, expires_at, period_start, stated_at)
      VALUES ('grant', ${riderId}, ${riderId}, now() + make_interval(days => ${days}), now(), now())`);
  }
  await settle(tx, riderId);
}

/** Without the references, since Google's is the receipt itself. */
export const exportedPurchases = (db: Queries, riderId: string) =>
  db.query(sql`
    SELECT source, plan_id, created_at, expires_at FROM purchases
    WHERE user_id = ${riderId} ORDER BY created_at, source`);
