import type { Entitlement, Receipt } from '@moto/core/schemas/billing.schemas';
import { createTurns } from '@moto/core/turns';
import { request, type ApiError, type Connection } from '@/api/request';
import type { DeviceDatabase } from '@/services/database/types';
import { isFinalRefusal } from '@/sync/failures';
import { dropReceipt, keepReceipt, keptReceipts } from './kept-receipts';
import type { Billing, StoreBridge } from './types';

interface BillingOptions {
  database: DeviceDatabase;
  account: string;
  connection: Connection;
  /** The first whose receipts the server takes is the one that sells. */
  stores: StoreBridge[];
  onEntitlement: (entitlement: Entitlement) => void;
  /** Whether a purchase is waiting to reach the server. */
  onUndelivered: (waiting: boolean) => void;
  /** The server refused a purchase that had been waiting. */
  onRefused: (error: ApiError) => void;
}

/** Billing for one account on one server. */
export function createBilling(options: BillingOptions): Billing {
  const { database, account, connection, stores } = options;
  const turns = createTurns();

  /** One at a time, so that an answer from before a purchase cannot arrive after it. */
  function inTurn<Result>(work: () => Promise<Result>): Promise<Result> {
    return turns.run(async () => {
      try {
        return await work();
      } finally {
        options.onUndelivered((await keptReceipts(database, account)).length > 0);
      }
    });
  }

  async function openShop() {
    const { items, stores: taken } = await request(connection, 'listPlans', {});
    return { plans: items, store: stores.find(({ name }) => taken.includes(name)) };
  }

  async function deliver(receipt: Receipt): Promise<void> {
    try {
      options.onEntitlement(await request(connection, 'sendReceipt', { body: receipt }));
    } catch (error) {
      // It stays unfinished in its store, from where Restore can bring it again.
      if (isFinalRefusal(error)) await dropReceipt(database, account, receipt);
      throw error;
    }
    await dropReceipt(database, account, receipt);
    // After a failure the store still holds it, and the next read finishes it.
    const seller = stores.find(({ name }) => name === receipt.store);
    await seller?.finish(receipt).catch(() => undefined);
  }

  /** A receipt that fails does not hold up the others. Gives the failures. */
  async function deliverAll(receipts: Receipt[]): Promise<unknown[]> {
    const failures: unknown[] = [];
    for (const receipt of receipts) await deliver(receipt).catch((error) => failures.push(error));
    return failures;
  }

  async function deliverKept(): Promise<void> {
    const failures = await deliverAll(await keptReceipts(database, account));
    failures.filter(isFinalRefusal).forEach((refusal) => options.onRefused(refusal));
  }

  async function readEntitlement(): Promise<Entitlement> {
    const entitlement = await request(connection, 'getEntitlement', {});
    options.onEntitlement(entitlement);
    return entitlement;
  }

  return {
    async getPlans() {
      const { plans, store } = await openShop();
      return { store: store?.name ?? null, plans: store ? await store.offer(plans) : [] };
    },

    purchase: (planId) =>
      inTurn(async () => {
        // Nobody is charged while the server is known to be away, or twice for one wish.
        const { plans, store } = await openShop();
        const plan = plans.find(({ id }) => id === planId);
        if (!store || !plan) throw new Error('Purchases are unavailable here.');
        const [waiting] = await keptReceipts(database, account);
        const bought = waiting ?? (await store.buy(plan));
        if (typeof bought === 'string') return bought;
        // A full disk must not stop the sending, and the store holds an unfinished purchase too.
        if (!waiting) await keepReceipt(database, account, bought).catch(() => undefined);
        try {
          await deliver(bought);
          return 'credited';
        } catch (error) {
          if (!isFinalRefusal(error)) return 'undelivered';
          if (error.code === 'purchasePending') return 'awaitingApproval';
          throw error;
        }
      }),

    restore: () =>
      inTurn(async () => {
        const { store } = await openShop();
        await deliverKept();
        const failures = await deliverAll((await store?.restore()) ?? []);
        const entitlement = await readEntitlement();
        if (!entitlement.isPro && failures.length > 0) throw failures[0];
        return entitlement;
      }),

    getEntitlement: () =>
      inTurn(async () => {
        await deliverKept();
        // Renewals arrive this way. One of another account on this phone is refused, unremarked.
        for (const store of stores) await deliverAll(await store.held().catch(() => []));
        return readEntitlement();
      }),
  };
}
