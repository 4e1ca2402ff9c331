import type { Logger } from 'pino';
import type { Connection } from './driver';
import { isDatabaseDown } from './outage';

const BEAT_MS = 5000;
const LEASE_S = 30;
/** After an outage every lease looks lapsed, until the other processes have had time to renew. */
const BEATS_BEFORE_TAKING = 2;

const RENEW = `
  UPDATE pgboss.job SET started_on = now() WHERE state = 'active' AND id = ANY($1::uuid[])`;

// A lapse uses up a retry, so that a job which itself kills its process cannot do so for ever.
const HAND_BACK = `
  UPDATE pgboss.job SET
    state = CASE WHEN retry_count < retry_limit THEN 'retry' ELSE 'failed' END::pgboss.job_state,
    completed_on = CASE WHEN retry_count >= retry_limit THEN now() END
  WHERE state = 'active' AND started_on <= now() - make_interval(secs => $1) RETURNING name`;

/** Even `IF NOT EXISTS` would lock the table against the servers that are running. */
const ENSURE_INDEX = `
  DO $$ BEGIN
    IF to_regclass('pgboss.running_jobs') IS NULL THEN
      CREATE INDEX running_jobs ON pgboss.job (started_on) WHERE state = 'active';
    END IF;
  END $$`;

/**
 * pg-boss notices a dead worker only when the job's whole time is up, which may be hours. So each
 * process keeps moving its jobs' `started_on` forward, and hands back those that nobody moves.
 */
export async function openJobLeases(db: Connection, log: Logger, { soleUser = false }) {
  const held = new Set<string>();
  let goodBeats = 0;
  let beating = false;
  let timer: NodeJS.Timeout | undefined;

  async function handBack(olderThanS: number): Promise<void> {
    const { rows } = await db.query(HAND_BACK, [olderThanS]);
    for (const { name } of rows) log.warn({ job: name }, 'a job lost its worker');
  }

  async function beat(): Promise<void> {
    if (beating) return;
    beating = true;
    try {
      await db.query(RENEW, [[...held]]);
      if (++goodBeats > BEATS_BEFORE_TAKING) await handBack(LEASE_S);
    } catch (err) {
      goodBeats = 0;
      if (!isDatabaseDown(err)) log.error({ err }, 'jobs were not renewed');
    }
    beating = false;
  }

  await db.query(ENSURE_INDEX);
  if (soleUser) await handBack(0);

  return {
    start: () => void (timer ??= setInterval(() => void beat(), BEAT_MS).unref()),
    stop: () => clearInterval(timer),
    hold(jobId: string, work: Promise<void>): Promise<void> {
      held.add(jobId);
      return work.finally(() => held.delete(jobId));
    },
  };
}
