import { ByteReader, ByteWriter, MAX_VARINT_BYTES, TrackFormatError } from './bytes';
import type { Fix, FixMark, TrackChunk } from './fix';
import { isPosition, SCALE, STORED_RANGE, toStoredFix } from './stored-fix';

export { TrackFormatError };

export const CHUNK_FIXES = 512;

const FORMAT_VERSION = 1;
const FIELDS_PER_FIX = 7;
const HAS_ALTITUDE = 1;
const HAS_SPEED = 2;
const HAS_ACCURACY = 4;
const MARK_UNIT = 8;
/** A mark is stored as its place in this list, so new ones go at the end. */
const MARKS: readonly (FixMark | null)[] = [
  null,
  'pause',
  'interrupted',
  'locationOff',
  'permissionLost',
  'storageFull',
];

/** One field of successive fixes, stored as the difference from what the last ones predict. */
class Column {
  private last = 0;
  private trend = 0;
  private started = false;

  constructor(
    private readonly scale: number,
    private readonly followsTrend: boolean,
  ) {}

  write(writer: ByteWriter, value: number): void {
    const units = Math.round(value * this.scale);
    writer.signed(units - this.last - this.trend);
    this.advance(units);
  }

  read(reader: ByteReader): number {
    this.advance(this.last + this.trend + reader.signed());
    return this.last / this.scale;
  }

  private advance(units: number): void {
    if (this.followsTrend && this.started) this.trend = units - this.last;
    this.last = units;
    this.started = true;
  }
}

const createColumns = () => ({
  t: new Column(1, true),
  lat: new Column(SCALE.degrees, true),
  lon: new Column(SCALE.degrees, true),
  altM: new Column(SCALE.altitude, false),
  speedMs: new Column(SCALE.speed, false),
  accuracyM: new Column(SCALE.accuracy, false),
});

/** 32-bit FNV-1a. Without it, one flipped bit would quietly bend the rest of a chunk's line. */
function checksumOf(bytes: Uint8Array): number {
  let hash = 0x811c9dc5;
  for (let at = 0; at < bytes.length; at++) hash = Math.imul(hash ^ (bytes[at] ?? 0), 0x01000193);
  return hash >>> 0;
}

export function withHeader(body: Uint8Array): Uint8Array {
  const chunk = new ByteWriter(body.length + 2 * MAX_VARINT_BYTES);
  chunk.unsigned(FORMAT_VERSION);
  chunk.unsigned(checksumOf(body));
  chunk.bytes(body);
  return chunk.written();
}

export function encodeChunk(fixes: readonly Fix[]): Uint8Array {
  if (fixes.length < 1 || fixes.length > CHUNK_FIXES) {
    throw new RangeError(`A chunk holds 1 to ${CHUNK_FIXES} fixes.`);
  }
  const writer = new ByteWriter((1 + fixes.length * FIELDS_PER_FIX) * MAX_VARINT_BYTES);
  const columns = createColumns();
  writer.unsigned(fixes.length);
  for (const raw of fixes) {
    const fix = toStoredFix(raw);
    if (!fix) throw new RangeError('A fix that is no position cannot be stored.');
    writer.unsigned(
      (fix.altM === null ? 0 : HAS_ALTITUDE) +
        (fix.speedMs === null ? 0 : HAS_SPEED) +
        (fix.accuracyM === null ? 0 : HAS_ACCURACY) +
        MARKS.indexOf(fix.mark ?? null) * MARK_UNIT,
    );
    columns.t.write(writer, fix.t);
    columns.lat.write(writer, fix.lat);
    columns.lon.write(writer, fix.lon);
    if (fix.altM !== null) columns.altM.write(writer, fix.altM);
    if (fix.speedMs !== null) columns.speedMs.write(writer, fix.speedMs);
    if (fix.accuracyM !== null) columns.accuracyM.write(writer, fix.accuracyM);
  }
  return withHeader(writer.written());
}

const damaged = () => new TrackFormatError('The track data is damaged.');

function isInStoredRange(fix: Fix): boolean {
  const speedMs = fix.speedMs ?? 0;
  return (
    isPosition(fix) &&
    Math.abs(fix.altM ?? 0) <= STORED_RANGE.altM &&
    speedMs >= 0 &&
    speedMs <= STORED_RANGE.speedMs &&
    (fix.accuracyM ?? 0) <= STORED_RANGE.accuracyM
  );
}

export function decodeChunk(bytes: Uint8Array): Fix[] {
  const reader = new ByteReader(bytes);
  reader.expectVersion(FORMAT_VERSION);
  const checksum = reader.unsigned();
  if (checksum !== checksumOf(bytes.subarray(bytes.length - reader.remaining))) throw damaged();
  const count = reader.unsigned();
  if (count < 1 || count > CHUNK_FIXES) throw damaged();

  const columns = createColumns();
  const fixes: Fix[] = [];
  while (fixes.length < count) {
    const flags = reader.unsigned();
    const mark = MARKS[Math.floor(flags / MARK_UNIT)];
    if (mark === undefined) throw damaged();
    const fix: Fix = {
      t: columns.t.read(reader),
      lat: columns.lat.read(reader),
      lon: columns.lon.read(reader),
      altM: flags & HAS_ALTITUDE ? columns.altM.read(reader) : null,
      speedMs: flags & HAS_SPEED ? columns.speedMs.read(reader) : null,
      accuracyM: flags & HAS_ACCURACY ? columns.accuracyM.read(reader) : null,
      mark,
    };
    if (!isInStoredRange(fix)) throw damaged();
    fixes.push(fix);
  }
  if (reader.remaining > 0) throw damaged();
  return fixes;
}

/** Encodes fixes as they come, so that only a chunk's worth of them is held. */
export function startChunks(firstIndex = 0) {
  const chunks: TrackChunk[] = [];
  let part: Fix[] = [];
  function seal(): void {
    const first = firstIndex + chunks.length * CHUNK_FIXES;
    chunks.push({ firstIndex: first, count: part.length, bytes: encodeChunk(part) });
    part = [];
  }
  return {
    push(fix: Fix): void {
      if (part.push(fix) === CHUNK_FIXES) seal();
    },
    finish(): TrackChunk[] {
      if (part.length > 0) seal();
      return chunks;
    },
  };
}

export function toChunks(fixes: readonly Fix[], firstIndex = 0): TrackChunk[] {
  const chunks = startChunks(firstIndex);
  for (const fix of fixes) chunks.push(fix);
  return chunks.finish();
}
