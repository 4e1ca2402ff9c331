import type { Readable } from 'node:stream';
import { finished } from 'node:stream/promises';
import { ZipFile } from 'yazl';
import type { MediaStore } from './store-types';

const COMPRESSED_ALREADY = /\.(jpg|pmtiles)$/;

/** Streams the files into a ZIP in the media store, one at a time, and returns its size. */
export async function storeZip(
  store: MediaStore,
  key: string,
  files: AsyncIterable<{ name: string; content: Readable }>,
  stopping: AbortSignal,
): Promise<number> {
  const zip = new ZipFile();
  const output = zip.outputStream as Readable;
  const failure = new AbortController();
  const signal = AbortSignal.any([stopping, failure.signal]);
  zip.on('error', (error: Error) => failure.abort(error));

  async function fill(): Promise<void> {
    for await (const { name, content } of files) {
      zip.addReadStream(content, name, { compress: !COMPRESSED_ALREADY.test(name) });
      await finished(content, { signal }).finally(() => content.destroy());
    }
    zip.end();
  }
  const filling = fill().catch((error: Error) => void output.destroy(error));
  try {
    return (await store.put(key, output)).bytes;
  } finally {
    failure.abort();
    await filling;
  }
}
