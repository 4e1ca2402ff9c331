import { storageProblem, type StorageUse } from '@moto/core/packs/storage-limits';
import { createTurns } from '@moto/core/turns';
import type { DeviceDatabase } from '@/services/database/types';
import { writeDownloads, type RegionDownload } from '@/store/records/region-downloads';
import type { OfflineRegion } from './region';

type Downloads = readonly RegionDownload[];
export type DeviceRoom = Pick<StorageUse, 'freeBytes' | 'otherAccountsBytes'>;

export const isPending = ({ state }: RegionDownload) =>
  state === 'queued' || state === 'downloading';

/** The server's estimate, until the files can be counted. */
const sizeOf = ({ state, plan, storedBytes }: RegionDownload) =>
  state === 'ready' ? storedBytes : Math.max(plan.sizeBytes, storedBytes);

/** Why a region of this size does not fit beside `others`, counting what they have yet to fetch. */
export function roomProblem(sizeBytes: number, others: Downloads, device: DeviceRoom) {
  let { freeBytes } = device;
  let usedBytes = 0;
  for (const other of others) {
    if (other.state !== 'deleted') usedBytes += sizeOf(other);
    if (isPending(other)) freeBytes -= sizeOf(other) - other.storedBytes;
  }
  return storageProblem({ ...device, sizeBytes, usedBytes, freeBytes });
}

/** A region that has not changed stays the same object, so that no map redraws for another's sake. */
const shown = new WeakMap<RegionDownload, OfflineRegion>();

function regionsOf(downloads: Downloads): OfflineRegion[] {
  return downloads.flatMap((download) => {
    const { id, name, plan, state, storedParts, note } = download;
    if (state === 'deleted') return [];
    const region = shown.get(download) ?? {
      id,
      name,
      ...plan.box,
      sizeBytes: sizeOf(download),
      state,
      progress: storedParts / plan.parts,
      note,
      credits: plan.credits,
    };
    shown.set(download, region);
    return region;
  });
}

export interface ListOptions {
  database: DeviceDatabase;
  account: string;
  onChange: (regions: OfflineRegion[]) => void;
}

/** One account's regions. Changes run one at a time, and show once they are stored. */
export function downloadList(options: ListOptions, saved: Downloads, stopped: AbortSignal) {
  let downloads = saved;
  const turns = createTurns();

  function show(next: Downloads) {
    downloads = next;
    if (!stopped.aborted) options.onChange(regionsOf(next));
  }

  function inTurn(work: () => Promise<void> | void): Promise<void> {
    return turns.run(() => (stopped.aborted ? undefined : work()));
  }

  const change = (next: (now: Downloads) => Downloads) =>
    inTurn(async () => {
      const changed = next(downloads);
      await options.database.transaction((sql) => writeDownloads(sql, options.account, changed));
      show(changed);
    });

  const patched = (id: string, fields: Partial<RegionDownload>) =>
    downloads.map((one) =>
      one.id === id && one.state !== 'deleted' ? { ...one, ...fields } : one,
    );

  show(saved);
  return {
    all: () => downloads,
    change,
    patch: (id: string, fields: Partial<RegionDownload>) => change(() => patched(id, fields)),
    /** For what a full disk must not hold up. It shows even where it could not be stored. */
    patchAnyway: (id: string, fields: Partial<RegionDownload>) =>
      change(() => patched(id, fields)).catch(() => inTurn(() => show(patched(id, fields)))),
  };
}

export type DownloadList = ReturnType<typeof downloadList>;
