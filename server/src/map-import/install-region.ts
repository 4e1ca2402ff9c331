import { existsSync } from 'node:fs';
import { readFile, rm } from 'node:fs/promises';
import { deserialize } from 'node:v8';
import sql from 'sql-template-tag';
import type { ServerContext } from '../context';
import type { Transaction } from '../db/database';
import { Refusal } from '../errors';
import { listRegions, REGIONS_CHANNEL } from '../services/map/regions';
import { regionFiles, removeFolder, removeLeftovers } from '../services/map/regions-folder';
import { publishRegion } from '../services/map/shared-regions';
import type { RegionRows } from './build-region';
import { storePlaces } from './places/store-places';
import { storeSections } from './sections/store-sections';

type Context = Pick<ServerContext, 'config' | 'db'>;

/** One change at a time. Every server hears of it once it commits. */
async function beginChange(tx: Transaction): Promise<void> {
  await tx.query(sql`SELECT pg_advisory_xact_lock(hashtext('moto-social regions'))`);
  await tx.query(sql`SELECT pg_notify(${REGIONS_CHANNEL}, '')`);
}

async function storeRegion(tx: Transaction, name: string, folder: string, rows: RegionRows) {
  const { west, south, east, north } = rows.bounds;
  // Two files of one name but of different ground are a slip, which would cost the first its roads.
  const region = await tx.first<{ id: string }>(sql`
    INSERT INTO map_regions AS old (name, folder, west, south, east, north)
    VALUES (${name}, ${folder}, ${west}, ${south}, ${east}, ${north})
    ON CONFLICT (name) DO UPDATE SET (folder, west, south, east, north, imported_at) =
      (excluded.folder, excluded.west, excluded.south, excluded.east, excluded.north, excluded.imported_at)
    WHERE old.west <= excluded.east AND excluded.west <= old.east
      AND old.south <= excluded.north AND excluded.south <= old.north
    RETURNING id`);
  if (!region) {
    const message = `A region named ${name} lies elsewhere. Give this one another with --name, or remove that one first.`;
    throw new Refusal(409, 'nameTaken', message);
  }
  await storePlaces(tx, region.id, rows.places);
  await storeSections(tx, region.id, rows.sections);
}

/** The switch to a built folder: one transaction, so riders get all of the old or all of the new. */
export async function installRegion({ config, db }: Context, name: string, folder: string) {
  const { dataDir } = config;
  const files = regionFiles(dataDir, folder);
  if (!existsSync(files.rowsFile)) {
    const message = "The imported files are not in the server's data folder. Import the map again.";
    throw new Refusal(404, 'notFound', message);
  }
  const rows = deserialize(await readFile(files.rowsFile)) as RegionRows;
  try {
    // Before the other servers hear of it.
    if (config.bucket) await publishRegion(config, folder);
    await db.transaction(async (tx) => {
      await beginChange(tx);
      const listed = (await listRegions(tx, config)).map((region) => region.folder);
      await removeLeftovers(dataDir, { built: true, inUse: [folder, ...listed] });
      await storeRegion(tx, name, folder, rows);
    });
  } catch (error) {
    // After any other fault the commit may have gone through, so the next import decides.
    if (error instanceof Refusal) await removeFolder(dataDir, folder);
    throw error;
  }
  // In this order: a marked folder with no rows counts as a leftover.
  await rm(files.unusedMark, { force: true });
  await rm(files.rowsFile, { force: true });
  await config.regions.refresh(db);
  return { name, sections: rows.sections.length, places: rows.places.length };
}

export async function removeRegion({ config, db }: Context, name: string): Promise<void> {
  await db.transaction(async (tx) => {
    await beginChange(tx);
    if (await tx.first(sql`DELETE FROM map_regions WHERE name = ${name} RETURNING id`)) return;
    throw new Refusal(404, 'notFound', `No region is named ${name}. "map list" shows the names.`);
  });
  await config.regions.refresh(db);
}
