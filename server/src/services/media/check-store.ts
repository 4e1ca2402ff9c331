import { randomUUID } from 'node:crypto';
import { join } from 'node:path';
import { buffer } from 'node:stream/consumers';
import { errorCode, StartupError } from '../../errors';
import { diskStore } from './disk-store';
import { mediaStore, type StoreSettings } from './media-store';
import { StoreUnavailable } from './s3-store';
import { removeStrays } from './unclaimed-files';

const ADVICE: Record<string, string> = {
  NoSuchBucket: 'Create the bucket, or correct S3_BUCKET.',
  InvalidAccessKeyId: 'Check S3_ACCESS_KEY.',
  SignatureDoesNotMatch: 'Check S3_SECRET_KEY.',
  AccessDenied: 'Check S3_BUCKET, and let this key read, write, list and delete in it.',
  AuthorizationHeaderMalformed: 'Check S3_REGION.',
  RequestTimeTooSkewed: "Set this machine's clock.",
};

async function tryEachVerb(settings: StoreSettings): Promise<void> {
  // Listing comes first, since a write makes SeaweedFS create a bucket whose name was mistyped.
  await removeStrays(settings, 'checks', []);
  const store = mediaStore(settings);
  const key = `checks/${randomUUID()}`;
  await store.put(key, Buffer.from(key));
  const file = await store.read(key);
  const content = file && (await buffer(file.stream)).toString();
  await store.remove(key);
  if (content !== key) throw new StartupError('The S3 store did not give back a file it was sent.');
}

/** Refuses to start on a bucket that does not work, or that would hide the photos on disk. */
export async function checkMediaStore({ bucket, dataDir }: StoreSettings): Promise<void> {
  if (!bucket) return;
  for await (const { key } of diskStore(dataDir).list('photos')) {
    throw new StartupError(
      `With S3_BUCKET set, the files in ${join(dataDir, 'media')} would not be served. Copy them into the bucket under the same names, such as ${key}, then move that folder away.`,
    );
  }
  try {
    await tryEachVerb({ bucket, dataDir });
  } catch (error) {
    if (!(error instanceof StoreUnavailable && error.cause instanceof Error)) throw error;
    const reason = errorCode(error.cause) ?? error.cause.name;
    const advice = ADVICE[reason] ?? 'Check S3_ENDPOINT, and that the store is running.';
    const { host } = new URL(bucket.endpoint);
    throw new StartupError(
      `Cannot use the bucket ${bucket.name} at ${host} (${reason}). ${advice}`,
    );
  }
}
