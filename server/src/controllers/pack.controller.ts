import { promisify } from 'node:util';
import { gzip } from 'node:zlib';
import type { Response } from 'express';

/** The compression middleware passes over binary answers, and a part shrinks by about half. */
export function partAnswer(part: Uint8Array) {
  return async (res: Response) => {
    const packed = res.req.acceptsEncodings('gzip') !== false;
    const body = packed ? await promisify(gzip)(part, { level: 3 }) : part;
    if (packed) res.set('Content-Encoding', 'gzip');
    res.vary('Accept-Encoding').type('application/octet-stream').end(body);
  };
}
