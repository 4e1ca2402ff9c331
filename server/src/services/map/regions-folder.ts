import { randomUUID } from 'node:crypto';
import { existsSync } from 'node:fs';
import { mkdir, readdir, rm, writeFile } from 'node:fs/promises';
import { join } from 'node:path';
import { errorCode } from '../../errors';

export const regionsFolder = (dataDir: string) => join(dataDir, 'maps', 'regions');

/** One import's files. They never change once the database lists the folder. */
export function regionFiles(dataDir: string, folder: string) {
  const root = join(regionsFolder(dataDir), folder);
  return {
    root,
    graphDir: join(root, 'graph'),
    mapFile: join(root, 'map.pmtiles'),
    /** What the import hands to the database. */
    rowsFile: join(root, 'rows'),
    /** There while the folder is being built, and once it has been replaced. */
    unusedMark: join(root, 'unused'),
    /** There in a copy from the bucket, which can be fetched again. */
    fetchedMark: join(root, 'fetched'),
  };
}
export type RegionFiles = ReturnType<typeof regionFiles>;

export const hasFiles = ({ graphDir, mapFile }: Pick<RegionFiles, 'graphDir' | 'mapFile'>) =>
  existsSync(graphDir) && existsSync(mapFile);

/** A region has no file for a cell in which it has no roads. */
export const graphFile = ({ graphDir }: { graphDir: string }, cell: number) =>
  join(graphDir, `${cell}.tile`);

export async function markUnused(dataDir: string, folder: string): Promise<void> {
  try {
    await writeFile(regionFiles(dataDir, folder).unusedMark, '');
  } catch (error) {
    if (errorCode(error) !== 'ENOENT') throw error;
  }
}

export async function createDraft(dataDir: string): Promise<string> {
  const folder = randomUUID();
  await mkdir(regionFiles(dataDir, folder).graphDir, { recursive: true });
  await markUnused(dataDir, folder);
  return folder;
}

export const removeFolder = (dataDir: string, folder: string) =>
  rm(regionFiles(dataDir, folder).root, { recursive: true, force: true });

/**
 * Removes what killed imports and servers left. A built folder may have gone into use, which only
 * the database knows. An unmarked one always stays: it may belong to another database.
 */
export async function removeLeftovers(
  dataDir: string,
  which: { built: false } | { built: true; inUse: string[] },
): Promise<void> {
  await mkdir(regionsFolder(dataDir), { recursive: true });
  for (const folder of await readdir(regionsFolder(dataDir))) {
    const { unusedMark, rowsFile } = regionFiles(dataDir, folder);
    if (!existsSync(unusedMark) || existsSync(rowsFile) !== which.built) continue;
    if (!which.built || !which.inUse.includes(folder)) await removeFolder(dataDir, folder);
  }
}
