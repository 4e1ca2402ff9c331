import { Readable } from 'node:stream';
import type { ListMultipartUploadsOutput, S3 } from '@aws-sdk/client-s3';
import type { Bucket } from '../../config/bucket';
import { Refusal } from '../../errors';
import { clientFor } from './s3-client';
import { checkedKey, finishedKey, UNFINISHED, type MediaStore } from './store-types';

/** Whatever the store's reason, which is the `cause`, trying again later is all a rider can do. */
export class StoreUnavailable extends Refusal {
  constructor(override readonly cause: unknown) {
    super(503, 'storageUnavailable', 'The server cannot reach its file storage. Try again soon.');
  }
}

/** S3 takes 10,000 parts, so a file can have 160 GB. An upload holds about three in memory. */
const PARTS = { partSize: 16 * 2 ** 20, queueSize: 2 };

const nullIf = (name: string) => (error: unknown) => {
  if (error instanceof Error && error.name === name) return null;
  throw error;
};

export function s3Store(bucket: Bucket): MediaStore {
  const Bucket = bucket.name;
  const ask = <T>(request: (s3: S3) => Promise<T>) =>
    clientFor(bucket)
      .then(request)
      .catch((error: unknown) => {
        throw new StoreUnavailable(error);
      });

  /** A store keeps the parts of an upload that was never finished, out of sight of its listing. */
  async function* unfinishedUploads(Prefix: string) {
    let page: ListMultipartUploadsOutput = {};
    do {
      const from = { KeyMarker: page.NextKeyMarker, UploadIdMarker: page.NextUploadIdMarker };
      page = await ask((s3) => s3.listMultipartUploads({ Bucket, Prefix, ...from }));
      yield* page.Uploads ?? [];
    } while (page.IsTruncated);
  }

  /** SeaweedFS dates only an upload's parts. One with none has just begun, or takes no room. */
  async function lastPartAt(Key: string, UploadId: string | undefined): Promise<Date> {
    const found = await ask((s3) =>
      s3.listParts({ Bucket, Key, UploadId }).catch(nullIf('NoSuchUpload')),
    );
    return found?.Parts?.at(-1)?.LastModified ?? new Date();
  }

  return {
    async put(key, content) {
      const Key = checkedKey(key);
      if (content instanceof Uint8Array) {
        await ask((s3) => s3.putObject({ Bucket, Key, Body: content }));
        return { bytes: content.length };
      }

      let bytes = 0;
      let sourceFailure: unknown;
      async function* counted(pieces: AsyncIterable<Uint8Array>) {
        const source = pieces[Symbol.asyncIterator]();
        const next = () =>
          source.next().catch((error: unknown) => {
            throw (sourceFailure = error);
          });
        try {
          for (let piece = await next(); !piece.done; piece = await next()) {
            bytes += piece.value.length;
            yield piece.value;
          }
        } finally {
          await source.return?.();
        }
      }
      const { Upload } = await import('./s3-library');
      await ask((client) => {
        const params = { Bucket, Key, Body: Readable.from(counted(content)) };
        return new Upload({ client, params, ...PARTS }).done();
      }).catch((error: unknown) => {
        throw sourceFailure ?? error;
      });
      return { bytes };
    },

    async read(key) {
      const Key = checkedKey(key);
      const found = await ask((s3) => s3.getObject({ Bucket, Key }).catch(nullIf('NoSuchKey')));
      return found && { bytes: found.ContentLength ?? 0, stream: found.Body as Readable };
    },

    async remove(key) {
      const Key = finishedKey(checkedKey(key));
      if (Key === key) await ask((s3) => s3.deleteObject({ Bucket, Key }));
      for await (const { Key: begun, UploadId } of unfinishedUploads(Key)) {
        if (begun !== Key) continue;
        await ask((s3) =>
          s3.abortMultipartUpload({ Bucket, Key, UploadId }).catch(nullIf('NoSuchUpload')),
        );
      }
    },

    async *list(folder) {
      const Prefix = `${checkedKey(folder)}/`;
      let ContinuationToken: string | undefined;
      do {
        const page = await ask((s3) => s3.listObjectsV2({ Bucket, Prefix, ContinuationToken }));
        for (const { Key: key, LastModified: writtenAt } of page.Contents ?? []) {
          // Some tools store a folder as an empty object.
          if (key && writtenAt && !key.endsWith('/')) yield { key, writtenAt };
        }
        ContinuationToken = page.NextContinuationToken;
      } while (ContinuationToken);
      for await (const { Key: key, UploadId, Initiated } of unfinishedUploads(Prefix)) {
        if (!key) continue;
        yield { key: key + UNFINISHED, writtenAt: Initiated ?? (await lastPartAt(key, UploadId)) };
      }
    },
  };
}
