import { randomUUID } from 'node:crypto';
import { once } from 'node:events';
import { connect, createServer, type AddressInfo, type Socket } from 'node:net';
import { readSettings } from '../../src/config/settings';
import { clientFor } from '../../src/services/media/s3-client';
import type { MediaStore } from '../../src/services/media/store-types';

/** Set by scripts/with-s3.sh, with the keys as its user and password. */
export const s3Url = process.env.TEST_S3_URL;

/** The settings for a new, empty bucket. It goes when the test store does. */
export async function createBucket() {
  const { origin, username, password } = new URL(s3Url ?? '');
  const env = {
    S3_ENDPOINT: origin,
    S3_BUCKET: `test-${randomUUID()}`,
    S3_ACCESS_KEY: username,
    S3_SECRET_KEY: password,
  };
  const { bucket } = readSettings(env);
  if (bucket) await (await clientFor(bucket)).createBucket({ Bucket: bucket.name });
  return env;
}

export async function keysIn(store: MediaStore, ...folders: string[]) {
  const keys: string[] = [];
  for (const folder of folders) for await (const { key } of store.list(folder)) keys.push(key);
  return keys.sort();
}

/** A way to the test store that can be cut and mended. */
export async function openLine() {
  const { hostname, port } = new URL(s3Url ?? '');
  const open = new Set<Socket>();
  let isCut = false;
  const relay = createServer((near) => {
    if (isCut) return void near.resetAndDestroy();
    const far = connect(Number(port), hostname);
    near.pipe(far).pipe(near);
    for (const socket of [near, far]) {
      open.add(socket);
      socket.on('error', () => undefined);
      socket.on('close', () => [near, far].forEach((end) => end.destroy()));
    }
  });
  await once(relay.listen(0, '127.0.0.1'), 'listening');
  function cut() {
    isCut = true;
    for (const socket of open) socket.destroy();
  }
  return {
    url: `http://127.0.0.1:${(relay.address() as AddressInfo).port}`,
    cut,
    mend: () => void (isCut = false),
    close() {
      cut();
      relay.close();
    },
  };
}
