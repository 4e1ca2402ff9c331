import { setImmediate, setTimeout } from 'node:timers/promises';
import PgBoss from 'pg-boss';
import type { Logger } from 'pino';
import type { Connection, Driver } from './driver';
import { openJobLeases } from './job-leases';
import { isDatabaseDown } from './outage';

/** Every background job, with its data. Jobs are stored, so the data holds ids and no secrets. */
export interface Jobs {
  importUpload: { importId: string };
  packExport: { exportId: string };
  mailConfirmation: { riderId: string };
  mailPasswordReset: { email: string };
  removeMedia: { keys: string[] };
  dropPhotoFiles: { fileIds: string[] };
  purgeAccounts: Record<string, never>;
  redrawTrips: { ownerId: string };
  countRides: Record<string, never>;
  remindOfGetaways: Record<string, never>;
  recheckPurchases: Record<string, never>;
  prune: Record<string, never>;
}
export type JobName = keyof Jobs;

/** `stopping` tells a long job to give up; it runs again after the next start. */
export type JobRunner<Name extends JobName> = (
  data: Jobs[Name],
  stopping: AbortSignal,
) => Promise<void>;

export interface JobOptions {
  startAfter?: Date;
}

const RETRIES = { retryLimit: 8, retryDelay: 15, retryBackoff: true };
/** These take as long as a rider's history or the ledger is large, so several run side by side. */
const LONG = { workers: 3, expireInSeconds: 6 * 3600 };
const USUAL = { workers: 1, expireInSeconds: 15 * 60 };
const QUEUES: Record<JobName, typeof USUAL> = {
  importUpload: LONG,
  packExport: LONG,
  mailConfirmation: USUAL,
  mailPasswordReset: USUAL,
  removeMedia: USUAL,
  dropPhotoFiles: USUAL,
  purgeAccounts: USUAL,
  redrawTrips: LONG,
  countRides: LONG,
  remindOfGetaways: USUAL,
  recheckPurchases: LONG,
  prune: USUAL,
};
const DAY_S = 86_400;
const STOP_WAIT_MS = 10_000;
const OUTAGE_WAIT_MS = 2000;

const executorFor = (connection: Connection): PgBoss.Db => ({
  executeSql: (text, values) => connection.query(text, values),
});

export async function openJobQueue(driver: Driver, log: Logger) {
  // pg-boss's own stop does not wait for a job that it is just fetching or marking as done.
  const busy = new Set<Promise<unknown>>();
  function track<T>(work: Promise<T>): Promise<T> {
    busy.add(work);
    return work.finally(() => busy.delete(work));
  }
  async function settle(): Promise<void> {
    do {
      await Promise.allSettled(busy);
      await setImmediate();
    } while (busy.size > 0);
  }

  const tracked: Connection = { query: (text, values) => track(driver.query(text, values)) };
  const boss = new PgBoss({
    db: executorFor(tracked),
    archiveCompletedAfterSeconds: DAY_S,
    deleteAfterDays: 1,
  });
  boss.on('error', (err) => log.error({ err }, 'job queue failed'));
  await boss.start();
  // A command runs no workers, and may be the first to enqueue a job.
  for (const [name, { expireInSeconds }] of Object.entries(QUEUES)) {
    await boss.createQueue(name, { name, ...RETRIES, expireInSeconds });
  }

  const leases = await openJobLeases(tracked, log, driver);

  const workerIds = new Map<JobName, string[]>();
  const stopping = new AbortController();
  function wake(name: JobName): void {
    for (const workerId of workerIds.get(name) ?? []) boss.notifyWorker(workerId);
  }

  /** An outage is no fault of the job's, so it costs neither a retry nor a growing wait. */
  async function outlastOutage(step: () => Promise<unknown>): Promise<void> {
    for (;;) {
      try {
        return void (await step());
      } catch (error) {
        if (!isDatabaseDown(error) || stopping.signal.aborted) throw error;
        await setTimeout(OUTAGE_WAIT_MS);
      }
    }
  }

  return {
    /** Makes this process's worker look now, and not at its next poll. */
    wake,

    async send(connection: Connection, name: JobName, data: object, options?: JobOptions) {
      const id = await boss.send(name, data, { ...options, db: executorFor(connection) });
      if (!id) throw new Error(`The job ${name} has no queue.`);
    },

    async work<Name extends JobName>(name: Name, run: JobRunner<Name>) {
      const { workers } = QUEUES[name];
      async function runToEnd({ id, data }: PgBoss.Job<Jobs[Name]>): Promise<void> {
        await outlastOutage(() => run(data, stopping.signal));
        // pg-boss tries this once, and a job that is done but not marked would run again.
        await outlastOutage(() => boss.complete(name, id));
      }
      const handle: PgBoss.WorkHandler<Jobs[Name]> = async (jobs) => {
        try {
          for (const job of jobs) await track(leases.hold(job.id, runToEnd(job)));
        } catch (err) {
          if (err !== stopping.signal.reason) log.error({ err, job: name }, 'job failed');
          // The queue stores what is thrown, and a database error carries its statement's values.
          // eslint-disable-next-line preserve-caught-error
          throw new Error('See the log.');
        } finally {
          wake(name);
        }
      };
      leases.start();
      const started = Array.from({ length: workers }, () => boss.work(name, handle));
      workerIds.set(name, await Promise.all(started));
    },

    schedule: (name: JobName, cron: string) => boss.schedule(name, cron),

    /** A job that outlasts the wait is marked as failed, and so runs again after the next start. */
    stop: async () => {
      stopping.abort();
      await boss.stop({ timeout: STOP_WAIT_MS });
      leases.stop();
      await Promise.race([settle(), setTimeout(STOP_WAIT_MS, undefined, { ref: false })]);
    },
  };
}
export type JobQueue = Awaited<ReturnType<typeof openJobQueue>>;
