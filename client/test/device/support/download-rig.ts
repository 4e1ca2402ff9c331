import { onTestFinished } from 'vitest';
import { openDownloads } from '@/offline/downloads';
import type { OfflineRegion } from '@/offline/region';
import { openLink } from './flaky-link';
import { memoryPackStore } from './memory-pack-store';
import { openTestDatabase } from './test-database';

/** A phone whose database and disk outlive each `launch`, which kills the app before it. */
export async function downloadingPhone(serverUrl: string, token: string) {
  const [database, link] = await Promise.all([openTestDatabase(), openLink(serverUrl)]);
  let life = new AbortController();
  const phone = {
    database,
    link,
    store: memoryPackStore(),
    paid: true,
    regions: [] as OfflineRegion[],
    history: [] as OfflineRegion[][],
    refusals: [] as number[],
    /** Retries that are waiting for their time. */
    timers: new Set<() => void>(),
    kill: () => life.abort(),
    partsAsked: () =>
      link.sent('POST /packs/part').map(({ body }) => JSON.parse(String(body)).part as number),
    launch({ account = 'one', url = link.url } = {}) {
      life.abort();
      life = new AbortController();
      return openDownloads({
        database,
        account,
        connection: { serverUrl: url, token },
        store: phone.store,
        signal: life.signal,
        isPaid: () => phone.paid,
        onChange: (regions) => phone.history.push((phone.regions = regions)),
        onRefused: (status) => phone.refusals.push(status),
        schedule(task) {
          phone.timers.add(task);
          return () => phone.timers.delete(task);
        },
      });
    },
  };
  onTestFinished(() => {
    life.abort();
    link.close();
  });
  return phone;
}
