import { createHash } from 'node:crypto';
import { createTurns } from '@moto/core/turns';
import type { Logger } from 'pino';
import sql from 'sql-template-tag';
import type { Basemap, Region, Regions, RoadMap, Settings } from '../../config/settings';
import type { Queries } from '../../db/database';
import { hasFiles, markUnused, regionFiles, removeFolder } from './regions-folder';
import { exchangeRegions } from './shared-regions';

/** How long a replaced region's files stay, for the requests that began on them. */
const GRACE_MS = 60_000;
const RETRY_MS = 15_000;

/** The channel on which every server hears that the regions have changed. */
export const REGIONS_CHANNEL = 'regions';

/** Newest first. */
export async function listRegions(db: Queries, { dataDir }: Settings): Promise<Region[]> {
  const rows = await db.query<Omit<Region, 'graphDir' | 'mapFile'>>(sql`
    SELECT id, name, folder, imported_at,
      json_build_object('minLat', south, 'minLon', west, 'maxLat', north, 'maxLon', east) AS bounds
    FROM map_regions ORDER BY imported_at DESC, name`);
  return rows.map((row) => {
    const { graphDir, mapFile } = regionFiles(dataDir, row.folder);
    return { ...row, graphDir, mapFile };
  });
}

const foldersOf = (regions: Region[]) => regions.map(({ folder }) => folder);

function roadMapOf(regions: Region[]): RoadMap {
  const folders = foldersOf(regions).join();
  return { revision: createHash('sha256').update(folders).digest('hex').slice(0, 12), regions };
}

/** Keeps a server on the regions that the database lists. It has none until the first refresh. */
export function followRegions(settings: Settings, basemap: Basemap, log: Logger): Regions {
  let current = roadMapOf([]);
  let listed: Region[] = [];
  const refreshes = createTurns();
  const retired = new Map<string, NodeJS.Timeout>();
  const closing = new AbortController();
  let retry: NodeJS.Timeout | undefined;

  function remove(folder: string): Promise<void> {
    clearTimeout(retired.get(folder));
    retired.delete(folder);
    return removeFolder(settings.dataDir, folder).catch((err: unknown) =>
      log.error({ err }, 'an old map could not be removed'),
    );
  }

  async function load(db: Queries): Promise<void> {
    const before = listed;
    listed = await listRegions(db, settings);
    clearTimeout(retry);
    const folders = {
      listed: foldersOf(listed),
      retiring: [...foldersOf(before), ...retired.keys()],
    };
    if (!(await exchangeRegions(settings, folders, log, closing.signal))) {
      // While the database is down too, its listener refreshes once it is back.
      retry = setTimeout(() => void refresh(db).catch(() => undefined), RETRY_MS).unref();
    }
    const served = await basemap.show(listed.filter(hasFiles));
    current = roadMapOf(served);
    for (const { name } of listed.filter((region) => !served.includes(region))) {
      log.warn(`The files of the region ${name} are missing or damaged. Import it again.`);
    }
    for (const { folder } of before) {
      if (listed.some((region) => region.folder === folder)) continue;
      retired.set(folder, setTimeout(() => void remove(folder), GRACE_MS).unref());
      await markUnused(settings.dataDir, folder);
    }
  }

  function refresh(db: Queries): Promise<void> {
    return refreshes.run(() => load(db));
  }

  return {
    current: () => current,
    refresh,
    async close() {
      closing.abort();
      await refreshes.ended();
      clearTimeout(retry);
      // Nothing would ever refer to the regions of a database in memory again.
      const forgotten = settings.memory ? foldersOf(listed) : [];
      await Promise.all([...retired.keys(), ...forgotten].map(remove));
    },
  };
}
