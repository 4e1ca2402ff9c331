import { batchesOf } from '@moto/core/batches';
import type { TrackRange } from '@moto/core/schemas/track.schemas';
import { CHUNK_FIXES, decodeChunk, toChunks } from '@moto/core/track/chunk-codec';
import { coversRanges, type ChunkSpan } from '@moto/core/track/coverage';
import type { Fix, TrackChunk } from '@moto/core/track/fix';
import type { Sql } from '@/services/database/types';

const OF_RECORDING = 'WHERE account = ? AND recording_id = ?';
/** Each statement is a trip across the native bridge, so chunks are written many at a time. */
const CHUNKS_PER_INSERT = 100;

export function recordingIdsOf(ranges: TrackRange[]): string[] {
  return [...new Set(ranges.map((range) => range.recordingId))];
}

async function readTail(sql: Sql, account: string, recordingId: string) {
  const batches = await sql.all<{ firstIndex: number; fixes: string }>(
    `SELECT first_index AS firstIndex, fixes FROM track_tails ${OF_RECORDING} ORDER BY first_index`,
    [account, recordingId],
  );
  return {
    firstIndex: batches[0]?.firstIndex,
    fixes: batches.flatMap((batch) => JSON.parse(batch.fixes) as Fix[]),
  };
}

function clearTail(sql: Sql, account: string, recordingId: string) {
  return sql.run(`DELETE FROM track_tails ${OF_RECORDING}`, [account, recordingId]);
}

export async function storeChunks(
  sql: Sql,
  account: string,
  recordingId: string,
  chunks: TrackChunk[],
): Promise<void> {
  for (const some of batchesOf(chunks, CHUNKS_PER_INSERT)) {
    await sql.run(
      `INSERT OR IGNORE INTO track_chunks VALUES ${some.map(() => '(?, ?, ?, ?, ?)').join(', ')}`,
      some.flatMap((chunk) => [account, recordingId, chunk.firstIndex, chunk.count, chunk.bytes]),
    );
  }
}

/**
 * Adds fixes to the end of a recording, inside the caller's transaction. That is one small insert,
 * except when the fixes complete a chunk, which then replaces the tail.
 */
export async function appendFixes(
  sql: Sql,
  account: string,
  recordingId: string,
  firstIndex: number,
  fixes: Fix[],
): Promise<void> {
  const sealedEnd = Math.floor((firstIndex + fixes.length) / CHUNK_FIXES) * CHUNK_FIXES;
  const sealedNow = Math.max(0, sealedEnd - firstIndex);
  if (sealedNow > 0) {
    const tail = await readTail(sql, account, recordingId);
    const sealed = tail.fixes.concat(fixes.slice(0, sealedNow));
    await storeChunks(sql, account, recordingId, toChunks(sealed, tail.firstIndex ?? firstIndex));
    await clearTail(sql, account, recordingId);
  }
  if (sealedNow < fixes.length) {
    await sql.run('INSERT INTO track_tails VALUES (?, ?, ?, ?)', [
      account,
      recordingId,
      firstIndex + sealedNow,
      JSON.stringify(fixes.slice(sealedNow)),
    ]);
  }
}

/** Turns the tail into a chunk, and returns how many fixes the recording has. More may follow. */
export async function sealRecording(
  sql: Sql,
  account: string,
  recordingId: string,
): Promise<number> {
  const tail = await readTail(sql, account, recordingId);
  if (tail.firstIndex !== undefined) {
    await storeChunks(sql, account, recordingId, toChunks(tail.fixes, tail.firstIndex));
    await clearTail(sql, account, recordingId);
  }
  const last = (await readSpans(sql, account, recordingId)).at(-1);
  return last ? last.firstIndex + last.count : 0;
}

function readSpans(sql: Sql, account: string, recordingId: string): Promise<ChunkSpan[]> {
  return sql.all(
    `SELECT first_index AS firstIndex, count FROM track_chunks ${OF_RECORDING} ORDER BY first_index`,
    [account, recordingId],
  );
}

/** SQLite's `hex` writes capitals, and in ASCII the low bits of A to F are 1 to 6. */
function fromHex(hex: string): Uint8Array {
  const digit = (code: number) => (code & 15) + (code > 64 ? 9 : 0);
  const bytes = new Uint8Array(hex.length / 2);
  for (let at = 0; at < bytes.length; at++) {
    bytes[at] = digit(hex.charCodeAt(2 * at)) * 16 + digit(hex.charCodeAt(2 * at + 1));
  }
  return bytes;
}

/** The sealed chunks, in order. */
export async function readChunks(
  sql: Sql,
  account: string,
  recordingId: string,
): Promise<TrackChunk[]> {
  // In a browser expo-sqlite returns a BLOB as a view of memory that the next row overwrites.
  const rows = await sql.all<ChunkSpan & { hex: string }>(
    `SELECT first_index AS firstIndex, count, hex(bytes) AS hex FROM track_chunks ${OF_RECORDING}
     ORDER BY first_index`,
    [account, recordingId],
  );
  return rows.map(({ hex, ...span }) => ({ ...span, bytes: fromHex(hex) }));
}

/** Every fix, sealed or not. While fixes are arriving, call it in a transaction. */
export async function readFixes(sql: Sql, account: string, recordingId: string): Promise<Fix[]> {
  const chunks = await readChunks(sql, account, recordingId);
  const tail = await readTail(sql, account, recordingId);
  return chunks.flatMap((chunk) => decodeChunk(chunk.bytes)).concat(tail.fixes);
}

export async function readChunksOfRanges(
  sql: Sql,
  account: string,
  ranges: TrackRange[],
): Promise<Map<string, TrackChunk[]>> {
  const chunks = new Map<string, TrackChunk[]>();
  for (const id of recordingIdsOf(ranges)) chunks.set(id, await readChunks(sql, account, id));
  return chunks;
}

/** The recordings of which this phone lacks some of the fixes that the ranges need. */
export async function missingRecordings(
  sql: Sql,
  account: string,
  ranges: TrackRange[],
): Promise<string[]> {
  const missing: string[] = [];
  for (const id of recordingIdsOf(ranges)) {
    const held = new Map([[id, await readSpans(sql, account, id)]]);
    const needed = ranges.filter((range) => range.recordingId === id);
    if (!coversRanges(needed, held)) missing.push(id);
  }
  return missing;
}

export async function deleteRecording(
  sql: Sql,
  account: string,
  recordingId: string,
): Promise<void> {
  await clearTail(sql, account, recordingId);
  await sql.run(`DELETE FROM track_chunks ${OF_RECORDING}`, [account, recordingId]);
}
