import { unzipSync, zipSync } from 'fflate';
import { checksumOf } from './checksum';
import { isPackPath, type PackFile } from './pack-layout';

const PROBLEMS = {
  damaged: 'The map data arrived damaged or incomplete. Try the download again.',
  newer: 'This map needs a newer version of the app. Update the app, then download it again.',
};

export class PackError extends Error {
  override name = 'PackError';

  constructor(readonly problem: keyof typeof PROBLEMS) {
    super(PROBLEMS[problem]);
  }
}

/** Which part of which pack. */
export interface PartAddress {
  /** 16 hex digits. */
  revision: string;
  part: number;
}

/** "MRPK" as a little-endian word. */
const MAGIC = 0x4b50524d;
/** Of the parts, and of the files that they unpack to. */
export const PACK_FORMAT = 1;

/** Where the header's fields start. The checksum covers all that follows it. */
const At = { magic: 0, format: 4, checksum: 8, part: 12, revision: 16, zip: 24 } as const;

/** A ZIP entry needs a date. A fixed one makes every server send the same bytes. */
const NO_DATE = new Date(2000, 0, 1);
const STORED = 0;

const revisionWords = (hex: string) =>
  [hex.slice(0, 8), hex.slice(8)].map((half) => parseInt(half, 16));

/** The ZIP is not compressed: HTTP does that, and a phone undoes it in native code. */
export function writePart({ revision, part }: PartAddress, files: readonly PackFile[]): Uint8Array {
  const entries = Object.fromEntries(files.map(({ path, bytes }) => [path, bytes]));
  const zip = zipSync(entries, { level: 0, mtime: NO_DATE });
  const bytes = new Uint8Array(At.zip + zip.length);
  const header = new DataView(bytes.buffer);
  [MAGIC, PACK_FORMAT, 0, part, ...revisionWords(revision)].forEach((word, index) =>
    header.setUint32(index * 4, word, true),
  );
  bytes.set(zip, At.zip);
  header.setInt32(At.checksum, checksumOf(bytes.subarray(At.part)), true);
  return bytes;
}

function unzip(zip: Uint8Array): PackFile[] {
  let total = 0;
  try {
    const entries = unzipSync(zip, {
      filter({ name, size, compression }) {
        total += size;
        // The names become paths on the phone's disk.
        if (isPackPath(name) && compression === STORED && total <= zip.length) return true;
        throw new PackError('damaged');
      },
    });
    return Object.entries(entries).map(([path, bytes]) => ({ path, bytes }));
  } catch {
    throw new PackError('damaged');
  }
}

/** The files of a part. Throws a `PackError` unless it is whole, sound and the one asked for. */
export function readPart(bytes: Uint8Array, { revision, part }: PartAddress): PackFile[] {
  if (bytes.length < At.zip) throw new PackError('damaged');
  const header = new DataView(bytes.buffer, bytes.byteOffset, At.zip);
  const word = (at: number) => header.getUint32(at, true);
  if (word(At.magic) === MAGIC && word(At.format) > PACK_FORMAT) throw new PackError('newer');
  const sound =
    word(At.magic) === MAGIC &&
    word(At.format) === PACK_FORMAT &&
    word(At.part) === part &&
    revisionWords(revision).every((half, index) => word(At.revision + index * 4) === half) &&
    header.getInt32(At.checksum, true) === checksumOf(bytes.subarray(At.part));
  if (!sound) throw new PackError('damaged');
  return unzip(bytes.subarray(At.zip));
}
