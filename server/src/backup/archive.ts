import { createHash, randomUUID } from 'node:crypto';
import { createReadStream, createWriteStream } from 'node:fs';
import { rename, rm } from 'node:fs/promises';
import { Readable } from 'node:stream';
import { buffer } from 'node:stream/consumers';
import { pipeline } from 'node:stream/promises';
import { extract, pack } from 'tar-stream';
import { StartupError } from '../errors';
import { FORMAT, label, manifest, type Manifest } from './manifest';

// A backup is a tar file: the manifest, any other entries, and last a checksum of them all.
const FIRST = 'manifest.json';
const LAST = 'sha256';
const PIECE_BYTES = 1024 * 1024;

export interface Entry {
  name: string;
  bytes: number;
  content: Iterable<Uint8Array> | AsyncIterable<Uint8Array>;
}

export const entryOf = (name: string, content: Buffer): Entry => ({
  name,
  bytes: content.length,
  content: [content],
});
export const bytesOf = ({ content }: Entry) => buffer(Readable.from(content));

function checksum() {
  const hash = createHash('sha256');
  return {
    async *counting({ name, bytes, content }: Entry) {
      hash.update(`${name}\n${bytes}\n`);
      for await (const piece of content) {
        hash.update(piece);
        yield piece;
      }
    },
    text: () => hash.digest('hex'),
  };
}

/** `file` appears only once it is whole and on the disk. */
export async function writeArchive(
  file: string,
  about: Manifest,
  entries: AsyncIterable<Entry> | Entry[],
) {
  const tar = pack();
  const sum = checksum();
  const add = ({ name, bytes }: Entry, content: Entry['content']) =>
    pipeline(content, tar.entry({ name, size: bytes, mode: 0o600 }));
  async function fill(): Promise<void> {
    const first = entryOf(FIRST, Buffer.from(JSON.stringify(about)));
    await add(first, sum.counting(first));
    for await (const entry of entries) await add(entry, sum.counting(entry));
    const last = entryOf(LAST, Buffer.from(sum.text()));
    await add(last, last.content);
    tar.finalize();
  }

  const draft = `${file}.${randomUUID().slice(0, 8)}.part`;
  const options = { flags: 'wx', mode: 0o600, flush: true, highWaterMark: PIECE_BYTES };
  const writing = pipeline(tar, createWriteStream(draft, options));
  const filling = fill();
  try {
    await Promise.all([writing, filling]);
    await rename(draft, file);
  } catch (error) {
    tar.destroy();
    await Promise.allSettled([writing, filling]);
    await rm(draft, { force: true });
    throw error;
  }
}

async function* entriesIn(file: string): AsyncGenerator<Entry> {
  const tar = extract();
  const source = createReadStream(file, { highWaterMark: PIECE_BYTES });
  // A failure destroys `tar`, and so is thrown below.
  pipeline(source, tar).catch(() => undefined);
  for await (const entry of tar) {
    const { name, size } = entry.header;
    yield { name, bytes: size, content: entry as AsyncIterable<Uint8Array> };
  }
}

const isDiskFault = (error: unknown) => error instanceof Error && 'syscall' in error;
const damaged = (file: string) => new StartupError(`${file} is damaged or cut off.`);

/** The first entry, or null where the file does not begin as a backup does. */
export async function readLabel(file: string) {
  try {
    for await (const entry of entriesIn(file)) {
      if (entry.name !== FIRST || entry.bytes > PIECE_BYTES) break;
      return label.loose().parse(JSON.parse((await bytesOf(entry)).toString()));
    }
  } catch (error) {
    if (isDiskFault(error)) throw error;
  }
  return null;
}

/** Gives `use` each entry, to read whole or not at all. Throws in the end if any was wrong. */
export async function readArchive(file: string, use?: (entry: Entry) => Promise<void>) {
  const sum = checksum();
  let isWhole = false;
  for await (const entry of entriesIn(file)) {
    if (entry.name === LAST && entry.bytes <= PIECE_BYTES) {
      isWhole = (await bytesOf(entry)).toString() === sum.text();
      break;
    }
    const content = sum.counting(entry);
    await use?.({ ...entry, content });
    while (!(await content.next()).done);
  }
  if (!isWhole) throw damaged(file);
}

export const tooNew = (file: string) =>
  new StartupError(`${file} was made by a newer release. Upgrade moto-social to restore it.`);

/** Reads the file to its end, and returns its manifest. */
export async function checkArchive(file: string): Promise<Manifest> {
  const first = await readLabel(file);
  if (!first) throw new StartupError(`${file} is not a backup made by "moto-social backup".`);
  if (first.format > FORMAT) throw tooNew(file);
  try {
    await readArchive(file);
    return manifest.parse(first);
  } catch (error) {
    throw isDiskFault(error) ? error : damaged(file);
  }
}
