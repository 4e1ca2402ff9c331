import sql from 'sql-template-tag';
import { json } from '../db/columns';
import type { Database, Transaction } from '../db/database';

function skippingQueued(tx: Transaction): Transaction {
  return {
    ...tx,
    async enqueue(name, data, options) {
      // One that a shutdown broke off need not wait out its pause.
      const queued = await tx.first(sql`
        UPDATE pgboss.job SET start_after = least(start_after, now())
        WHERE name = ${name} AND state <= 'active' AND data = ${json(data)} RETURNING id`);
      if (!queued) await tx.enqueue(name, data, options);
    },
  };
}

/** A database that enqueues no job which is already waiting, or running in another process. */
export const unlessQueued = (db: Database): Database => ({
  ...db,
  transaction: (work) => db.transaction((tx) => work(skippingQueued(tx))),
});
