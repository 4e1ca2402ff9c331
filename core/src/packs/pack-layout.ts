import type { TileAddress } from '../schemas/map.schemas';

/** The map enlarges tiles of this zoom for closer views. */
export const PACK_MAX_ZOOM = 14;

/** A pack's files lie loose and unpacked, which is how the phone's map can read them by itself. */
export interface PackFile {
  path: string;
  bytes: Uint8Array;
}

/** A pack has no file for a tile in which the server's archives hold nothing. */
export const tilePath = ({ z, x, y }: TileAddress) => `tiles/${z}/${x}/${y}.pbf`;

/** A pack has all 256 ranges, since a missing one would hold up the labels. Most are empty. */
export const glyphPath = (range: string) => `glyphs/${range}.pbf`;

/** A pack has no file for a cell without roads. */
export const graphPath = (cell: number) => `graph/${cell}.bin`;

export const isPackPath = (path: string) =>
  /^(tiles\/\d+\/\d+\/\d+\.pbf|glyphs\/\d+-\d+\.pbf|graph\/\d+\.bin)$/.test(path);

const BLOCK_BYTES = 4096;

/** What a file of this length takes on a phone, whose disk hands out whole blocks. */
export const inWholeBlocks = (length: number) => Math.ceil(length / BLOCK_BYTES) * BLOCK_BYTES;

export const sizeOnDevice = (files: readonly PackFile[]) =>
  files.reduce((sum, { bytes }) => sum + inWholeBlocks(bytes.length), 0);
