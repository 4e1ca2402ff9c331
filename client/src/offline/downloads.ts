import type { PackPlan } from '@moto/core/schemas/pack.schemas';
import { ApiError, type Connection } from '@/api/request';
import { newId } from '@/services/ids';
import type { PackStore } from '@/services/pack-store-types';
import {
  bytesOfOtherAccounts,
  readDownloads,
  type RegionDownload,
} from '@/store/records/region-downloads';
import { messageOf } from '@/store/toast';
import { afterRejection, isRejection, isUnreachable } from '@/sync/failures';
import { createLane, type Schedule } from '@/sync/lane';
import { downloadList, isPending, roomProblem, type ListOptions } from './download-list';
import { downloadParts, hasLostFiles, NOTHING_STORED } from './download-parts';

const NO_CONNECTION = 'Waiting for a connection. It will carry on by itself.';
const SERVER_BUSY = 'The server is not ready. It will carry on by itself.';
const FILES_LOST = 'Its files are no longer on this device. Download it again.';

export interface DownloadOptions extends ListOptions {
  connection: Connection;
  store: PackStore;
  schedule: Schedule;
  isPaid: () => boolean;
  /** The server refused the token (401), or knows of no running subscription (402). */
  onRefused: (status: number) => void;
  /** Ends all work. What has been stored stays, for the next launch. */
  signal: AbortSignal;
}

/** Reads one account's regions, and downloads those that are unfinished, the oldest first. */
export async function openDownloads(options: DownloadOptions) {
  const { database, account, connection, store, schedule, signal } = options;

  async function afterLaunch(saved: RegionDownload): Promise<RegionDownload> {
    if (saved.state === 'deleted') return saved;
    const lost = await hasLostFiles(store, saved).catch(() => false);
    const stored = lost ? { ...saved, ...NOTHING_STORED } : saved;
    if (isPending(saved)) return { ...stored, state: 'queued', note: null };
    return lost ? { ...stored, state: 'failed', note: FILES_LOST } : saved;
  }
  const saved = await readDownloads(database, account);
  const list = downloadList(options, await Promise.all(saved.map(afterLaunch)), signal);

  const measureRoom = async () => ({
    freeBytes: await store.freeBytes(),
    otherAccountsBytes: await bytesOfOtherAccounts(database, account),
  });

  let running: { id: string; cancel: AbortController; ended: Promise<unknown> } | undefined;
  let rejections = 0;

  /** Rethrows what is worth another try later. */
  async function settle(id: string, error: unknown): Promise<void> {
    const isUnpaid = error instanceof ApiError && error.status === 402;
    if (isUnpaid || (error instanceof ApiError && error.status === 401)) {
      options.onRefused(error.status);
    } else if (isRejection(error) || !(error instanceof ApiError)) {
      const problem = isRejection(error)
        ? afterRejection(rejections++, error).problem
        : messageOf(error);
      if (problem) {
        rejections = 0;
        return list.patchAnyway(id, { state: 'failed', note: problem });
      }
    }
    const note = isUnreachable(error) ? NO_CONNECTION : isUnpaid ? messageOf(error) : SERVER_BUSY;
    await list.patchAnyway(id, { state: 'queued', note });
    throw error;
  }

  async function download(next: RegionDownload, cancelled: AbortSignal, madeProgress: () => void) {
    function progressed() {
      rejections = 0;
      madeProgress();
    }
    try {
      await list.patch(next.id, { state: 'downloading', note: null });
      const job = { connection, store, list, measureRoom, signal: cancelled, progressed };
      await downloadParts(job, next);
    } catch (error) {
      if (!cancelled.aborted) await settle(next.id, error);
    }
  }

  const lane = createLane({
    schedule,
    signal,
    async work(progressed) {
      while (!signal.aborted && options.isPaid()) {
        const next = list.all().filter(isPending).at(-1);
        if (!next) return;
        const cancel = new AbortController();
        const ended = download(next, cancel.signal, progressed);
        running = { id: next.id, cancel, ended };
        await ended;
      }
    },
  });
  signal.addEventListener('abort', () => running?.cancel.abort());

  async function remove(id: string): Promise<void> {
    await list.patchAnyway(id, { state: 'deleted' });
    if (running?.id === id) {
      running.cancel.abort();
      await running.ended.catch(() => undefined);
    }
    await store.remove(id);
    await list.change((all) => all.filter((one) => one.id !== id));
  }
  await Promise.allSettled(
    saved.filter((one) => one.state === 'deleted').map(({ id }) => remove(id)),
  );
  lane.wake();

  return {
    /** Queues a region. Rejects, with the reason in words, where a storage limit forbids it. */
    async add(name: string, plan: PackPlan): Promise<void> {
      const room = await measureRoom();
      await list.change((all) => {
        const problem = roomProblem(plan.sizeBytes, all, room);
        if (problem) throw new Error(problem);
        return [
          { id: newId(), name, plan, state: 'queued', ...NOTHING_STORED, note: null },
          ...all,
        ];
      });
      void lane.runNow();
    },
    /** Carries on with a region that failed. */
    async retry(id: string): Promise<void> {
      await list.patch(id, { state: 'queued', note: null });
      void lane.runNow();
    },
    remove,
    /** Tries at once. Resolves, and never rejects, when nothing more can be fetched for now. */
    resume: () => lane.runNow(),
  };
}

export type Downloads = Awaited<ReturnType<typeof openDownloads>>;
