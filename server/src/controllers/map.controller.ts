import { promisify } from 'node:util';
import { gunzip } from 'node:zlib';
import type { TileAddress } from '@moto/core/schemas/map.schemas';
import type { Response } from 'express';
import type { Basemap } from '../config/settings';
import { gzippedGlyphs } from '../services/map/glyphs';

const HOUR_S = 3600;
const MONTH_S = 30 * 24 * HOUR_S;

/** Map data is kept gzipped, and unpacked only for the rare caller that cannot do so. */
function sendGzipped(gzipped: Uint8Array, maxAgeS: number) {
  return async (res: Response) => {
    const packed = res.req.acceptsEncodings('gzip') !== false;
    const body = packed ? gzipped : await promisify(gunzip)(gzipped);
    if (packed) res.set('Content-Encoding', 'gzip');
    res.set('Cache-Control', `public, max-age=${maxAgeS}`).vary('Accept-Encoding');
    res.type('application/x-protobuf').send(body);
  };
}

export async function tileAnswer(basemap: Basemap, at: TileAddress, revision?: string) {
  return sendGzipped(await basemap.tile(at), revision === basemap.info.revision ? MONTH_S : HOUR_S);
}

export const glyphAnswer = async (range: string) =>
  sendGzipped(await gzippedGlyphs(range), MONTH_S);
