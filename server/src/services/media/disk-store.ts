import { mkdir, open, opendir, rename, rm, stat, writeFile } from 'node:fs/promises';
import { dirname, join, relative, sep } from 'node:path';
import { errorCode } from '../../errors';
import { checkedKey, UNFINISHED, type MediaStore } from './store-types';

function nullIfMissing(error: unknown): null {
  if (errorCode(error) === 'ENOENT') return null;
  throw error;
}

async function flushFolder(path: string): Promise<void> {
  // Windows cannot open a folder, and journals the rename by itself.
  if (process.platform === 'win32') return;
  const folder = await open(path);
  await folder.sync().finally(() => folder.close());
}

export function diskStore(dataDir: string): MediaStore {
  const root = join(dataDir, 'media');
  const pathOf = (key: string) => join(root, checkedKey(key));

  return {
    async put(key, content) {
      const path = pathOf(key);
      const partial = path + UNFINISHED;
      const firstMade = await mkdir(dirname(path), { recursive: true, mode: 0o700 });
      try {
        const file = await open(partial, 'w', 0o600);
        await writeFile(file, content)
          .then(() => file.sync())
          .finally(() => file.close());
        await rename(partial, path);
      } catch (error) {
        await rm(partial, { force: true });
        throw error;
      }
      for (let entry = path; entry.length >= (firstMade ?? path).length; entry = dirname(entry)) {
        await flushFolder(dirname(entry));
      }
      return { bytes: (await stat(path)).size };
    },

    async read(key) {
      const file = await open(pathOf(key)).catch(nullIfMissing);
      return file && { bytes: (await file.stat()).size, stream: file.createReadStream() };
    },

    async remove(key) {
      await rm(pathOf(key), { force: true });
      await rm(pathOf(key) + UNFINISHED, { force: true });
    },

    async *list(folder) {
      const entries = await opendir(pathOf(folder), { recursive: true }).catch(nullIfMissing);
      for await (const entry of entries ?? []) {
        const path = join(entry.parentPath, entry.name);
        const found = entry.isFile() && (await stat(path).catch(nullIfMissing));
        if (found) yield { key: relative(root, path).replaceAll(sep, '/'), writtenAt: found.mtime };
      }
    },
  };
}
