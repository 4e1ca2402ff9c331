import { checksumOfWords } from '../packs/checksum';
import type { GraphTile } from './tile';
import { isConsistent } from './tile-checks';
import { columnsOf } from './tile-columns';
import type { TileRecords } from './tile-records';

/** Bytes that are not a road tile in a format this version knows. */
export class DamagedTileError extends Error {
  override name = 'DamagedTileError';
}

/** "MRGT" as a little-endian word. Every platform that runs the app is little-endian. */
const MAGIC = 0x5447524d;
const VERSION = 1;

/** The stored order. Changing it makes a new version. */
const COLUMN_TYPES = {
  junctionId: Float64Array,
  junctionLat: Int32Array,
  junctionLon: Int32Array,
  junctionFlags: Uint8Array,
  exitStart: Uint32Array,
  exits: Uint32Array,
  arcTail: Uint32Array,
  arcSeconds: Float32Array,
  arcHeading: Uint8Array,
  edgeWay: Float64Array,
  edgeMetres: Float32Array,
  edgeClass: Uint8Array,
  edgeFlags: Uint16Array,
  edgeCurviness: Uint8Array,
  edgeClosure: Uint32Array,
  edgeName: Uint32Array,
  edgeRef: Uint32Array,
  pointStart: Uint32Array,
  pointLat: Int32Array,
  pointLon: Int32Array,
  banStart: Uint32Array,
  banWayStart: Uint32Array,
  banWays: Float64Array,
  bucketStart: Uint32Array,
  bucketEdges: Uint32Array,
  textStart: Uint32Array,
  textUnits: Uint16Array,
} satisfies Record<keyof Columns, unknown>;

type Columns = Omit<GraphTile, 'cell' | 'ownJunctions'>;
const COLUMN_NAMES = Object.keys(COLUMN_TYPES) as (keyof Columns)[];

/** The header's words, which each column's length follows. */
const Word = { magic: 0, version: 1, checksum: 2, cell: 3, ownJunctions: 4, lengths: 5 } as const;

const ALIGNMENT = 8;
const padded = (size: number) => Math.ceil(size / ALIGNMENT) * ALIGNMENT;
const HEADER_BYTES = padded((Word.lengths + COLUMN_NAMES.length) * 4);

const checksumOf = (words: Int32Array) => checksumOfWords(words.subarray(Word.checksum + 1));

export function writeTile(tile: GraphTile): Uint8Array {
  const columns = COLUMN_NAMES.map((name) => tile[name]);
  const size = columns.reduce((sum, column) => sum + padded(column.byteLength), HEADER_BYTES);
  const bytes = new Uint8Array(size);
  const words = new Int32Array(bytes.buffer);
  words.set([MAGIC, VERSION, 0, tile.cell, tile.ownJunctions, ...columns.map((one) => one.length)]);
  let offset = HEADER_BYTES;
  for (const { buffer, byteOffset, byteLength } of columns) {
    bytes.set(new Uint8Array(buffer, byteOffset, byteLength), offset);
    offset += padded(byteLength);
  }
  words[Word.checksum] = checksumOf(words);
  return bytes;
}

export const encodeTile = (records: TileRecords) => writeTile(columnsOf(records));

const damaged = () => new DamagedTileError('This road data is damaged.');

/** The tile shares the memory of `stored`, unless that starts off an 8-byte boundary. */
export function decodeTile(stored: Uint8Array): GraphTile {
  if (stored.length < HEADER_BYTES || stored.length % ALIGNMENT) throw damaged();
  const bytes = stored.byteOffset % ALIGNMENT ? new Uint8Array(stored) : stored;
  const buffer = bytes.buffer as ArrayBuffer;
  const words = new Int32Array(buffer, bytes.byteOffset, bytes.length / 4);
  const word = (index: number) => (words[index] ?? 0) >>> 0;
  if (word(Word.magic) !== MAGIC) throw damaged();
  if (word(Word.version) !== VERSION) {
    throw new DamagedTileError(
      `This road data is in format ${word(Word.version)}, which needs a newer version of the app.`,
    );
  }
  if (words[Word.checksum] !== checksumOf(words)) throw damaged();

  let offset = HEADER_BYTES;
  const columns = COLUMN_NAMES.map((name, index) => {
    const Column = COLUMN_TYPES[name];
    const length = word(Word.lengths + index);
    const start = offset;
    offset += padded(length * Column.BYTES_PER_ELEMENT);
    if (offset > bytes.length) throw damaged();
    return [name, new Column(buffer, bytes.byteOffset + start, length)];
  });
  const tile: GraphTile = {
    cell: word(Word.cell),
    ownJunctions: word(Word.ownJunctions),
    ...(Object.fromEntries(columns) as Columns),
  };
  if (offset !== bytes.length || !isConsistent(tile)) throw damaged();
  return tile;
}
