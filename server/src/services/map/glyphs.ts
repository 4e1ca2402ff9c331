import { promisify } from 'node:util';
import { gzip } from 'node:zlib';
import { MAP_FONT } from '@moto/core/schemas/map.schemas';
import { notoGlyphFallback } from 'smp-noto-glyphs';

/** At most 256 ranges, 3 MB in all. */
const glyphRanges = new Map<string, Uint8Array>();

export async function gzippedGlyphs(range: string): Promise<Uint8Array> {
  let gzipped = glyphRanges.get(range);
  if (!gzipped) {
    const glyphs = notoGlyphFallback(MAP_FONT, range);
    const bytes = new Uint8Array(await glyphs.arrayBuffer());
    gzipped = glyphs.headers.has('Content-Encoding') ? bytes : await promisify(gzip)(bytes);
    glyphRanges.set(range, gzipped);
  }
  return gzipped;
}
