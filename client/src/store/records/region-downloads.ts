import type { PackPlan } from '@moto/core/schemas/pack.schemas';
import type { Sql } from '@/services/database/types';
import { readValue, writeValue } from './values';

const KEY = 'offline-regions';

/** What the device notes of an offline region. The files themselves are in the pack store. */
export interface RegionDownload {
  id: string;
  name: string;
  plan: PackPlan;
  /** `deleted` lasts until its files have gone, so that a kill meanwhile strands none. */
  state: 'queued' | 'downloading' | 'ready' | 'failed' | 'deleted';
  /** Parts are stored in order, and counted once they have been read back. */
  storedParts: number;
  storedBytes: number;
  note: string | null;
}

interface Saved {
  version: 1;
  regions: readonly RegionDownload[];
}

/** The newest first. */
export async function readDownloads(sql: Sql, account: string) {
  return (await readValue<Saved>(sql, account, KEY))?.regions ?? [];
}

/** What the regions of the device's other accounts hold so far. */
export async function bytesOfOtherAccounts(sql: Sql, account: string): Promise<number> {
  const rows = await sql.all<{ value: string }>(
    'SELECT value FROM stored_values WHERE key = ? AND account <> ?',
    [KEY, account],
  );
  return rows
    .flatMap(({ value }) => (JSON.parse(value) as Saved).regions)
    .reduce((sum, { storedBytes }) => sum + storedBytes, 0);
}

export function writeDownloads(sql: Sql, account: string, regions: readonly RegionDownload[]) {
  return writeValue(sql, account, KEY, { version: 1, regions } satisfies Saved);
}
