import { checksumOf } from '@moto/core/packs/checksum';
import { glyphPath, sizeOnDevice, type PackFile } from '@moto/core/packs/pack-layout';
import { PackError, readPart } from '@moto/core/packs/pack-part';
import { PACK_REFUSALS } from '@moto/core/schemas/pack.schemas';
import { ApiError, request, type Connection } from '@/api/request';
import type { PackStore } from '@/services/pack-store-types';
import type { RegionDownload } from '@/store/records/region-downloads';
import { roomProblem, type DeviceRoom, type DownloadList } from './download-list';

const TRIES_FOR_A_DAMAGED_PART = 3;
const STARTED_AGAIN = 'The map was updated meanwhile, so the download has started again.';
const NOT_STORED = 'This device could not store the map. Free up some storage, then try again.';

export const NOTHING_STORED = { storedParts: 0, storedBytes: 0 };

export interface PartsJob {
  connection: Connection;
  store: PackStore;
  list: DownloadList;
  measureRoom: () => Promise<DeviceRoom>;
  signal: AbortSignal;
  progressed: () => void;
}

/** A browser may have cleared its storage. Every pack's first part holds this file. */
export async function hasLostFiles(store: PackStore, { id, storedParts }: RegionDownload) {
  return storedParts > 0 && (await store.read(id, glyphPath('0-255'))) === null;
}

async function fetchPart({ connection, signal }: PartsJob, download: RegionDownload) {
  const { box, revision } = download.plan;
  const body = { box, revision, part: download.storedParts };
  for (let tries = 1; ; tries++) {
    const bytes = await request(connection, 'getPackPart', { body }, { signal });
    try {
      return readPart(bytes, body);
    } catch (error) {
      const isDamaged = error instanceof PackError && error.problem === 'damaged';
      if (!isDamaged || tries === TRIES_FOR_A_DAMAGED_PART) throw error;
    }
  }
}

async function storeAndVerify(store: PackStore, id: string, files: PackFile[]): Promise<void> {
  try {
    await store.write(id, files);
    for (const { path, bytes } of files) {
      const stored = await store.read(id, path);
      if (!stored || checksumOf(stored) !== checksumOf(bytes)) throw new Error(`${path} differs.`);
    }
  } catch (cause) {
    throw new Error(NOT_STORED, { cause });
  }
}

async function fetchRest(job: PartsJob, download: RegionDownload): Promise<void> {
  const { store, list, signal } = job;
  const { id, plan } = download;
  // What is there may be of an older map.
  if (download.storedParts === 0) await store.remove(id);
  while (download.storedParts < plan.parts) {
    // Other apps fill the disk too. The regions still queued get their own check, in their turn.
    const others = list.all().filter((other) => other.id !== id && !isQueued(other));
    const room = await job.measureRoom();
    const freeBytes = room.freeBytes + download.storedBytes;
    const problem = roomProblem(plan.sizeBytes, others, { ...room, freeBytes });
    if (problem) throw new Error(problem);

    const files = await fetchPart(job, download);
    if (signal.aborted) return;
    await storeAndVerify(store, id, files);
    const storedParts = download.storedParts + 1;
    const stored = { storedParts, storedBytes: download.storedBytes + sizeOnDevice(files) };
    await list.patch(id, {
      ...stored,
      ...(storedParts === plan.parts && { state: 'ready', note: null }),
    });
    download = { ...download, ...stored };
    job.progressed();
  }
}

const isQueued = ({ state }: RegionDownload) => state === 'queued';

/** Carries on from the first part that is not stored, or starts again if the map has changed. */
export async function downloadParts(job: PartsJob, download: RegionDownload): Promise<void> {
  try {
    await fetchRest(job, download);
  } catch (error) {
    if (!(error instanceof ApiError) || error.code !== PACK_REFUSALS.mapChanged) throw error;
    const body = { box: download.plan.box };
    const plan = await request(job.connection, 'planPack', { body }, { signal: job.signal });
    const note = download.storedParts > 0 ? STARTED_AGAIN : null;
    await job.list.patch(download.id, { plan, ...NOTHING_STORED, note });
    await fetchRest(job, { ...download, plan, ...NOTHING_STORED });
  }
}
