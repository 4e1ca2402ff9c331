import type { RegionFile } from './pack-store-types';

/** Part of the stored format: a block's number gives its place in the file. */
export const BLOCK_BYTES = 128 * 1024;

export interface Blocks {
  get(index: number): Promise<Uint8Array | undefined>;
  /** Stores all of them or none. */
  set(blocks: [index: number, bytes: Uint8Array][]): Promise<void>;
  lastIndex(): Promise<number | undefined>;
}

function indicesOf(offset: number, length: number): number[] {
  const first = Math.floor(offset / BLOCK_BYTES);
  const count = length > 0 ? Math.ceil((offset + length) / BLOCK_BYTES) - first : 0;
  return Array.from({ length: count }, (_, step) => first + step);
}

/** Copies what overlaps, where `source` begins `shift` bytes after `target`. */
function overlay(target: Uint8Array, source: Uint8Array, shift: number): void {
  const part = source.subarray(Math.max(0, -shift), target.length - shift);
  target.set(part, Math.max(0, shift));
}

/** A file on a store that can only replace whole values. Writes must not overlap in time. */
export function blockFile(blocks: Blocks): RegionFile {
  async function size() {
    const last = await blocks.lastIndex();
    return last === undefined ? 0 : last * BLOCK_BYTES + ((await blocks.get(last))?.length ?? 0);
  }
  return {
    size,
    async read(offset, length) {
      const bytes = new Uint8Array(Math.max(0, Math.min(length, (await size()) - offset)));
      await Promise.all(
        indicesOf(offset, bytes.length).map(async (index) => {
          const block = await blocks.get(index);
          if (block) overlay(bytes, block, index * BLOCK_BYTES - offset);
        }),
      );
      return bytes;
    },
    async write(offset, bytes) {
      const changed = indicesOf(offset, bytes.length).map(async (index) => {
        const shift = offset - index * BLOCK_BYTES;
        const before = (await blocks.get(index)) ?? new Uint8Array();
        const end = Math.min(BLOCK_BYTES, shift + bytes.length);
        const block = new Uint8Array(Math.max(before.length, end));
        block.set(before);
        overlay(block, bytes, shift);
        return [index, block] satisfies [number, Uint8Array];
      });
      await blocks.set(await Promise.all(changed));
    },
  };
}
