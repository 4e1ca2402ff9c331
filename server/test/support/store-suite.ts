import { mkdtemp, rm, writeFile } from 'node:fs/promises';
import { tmpdir } from 'node:os';
import { join } from 'node:path';
import { afterAll } from 'vitest';
import { createRoot, createSigner } from './mock-app-store';
import { startMockPlay } from './mock-play';
import { suiteServer } from './suite-server';

/** One server for a test file, set up for both stores as an operator would. */
export async function storeSuite(otherSettings = {}) {
  const folder = await mkdtemp(join(tmpdir(), 'moto-stores-'));
  const [root, play] = await Promise.all([createRoot(), startMockPlay()]);
  const env = {
    APPLE_ROOT_FILE: join(folder, 'root.cer'),
    GOOGLE_PLAY_KEY_FILE: join(folder, 'key.json'),
    GOOGLE_PLAY_URL: play.url,
    STORE_SANDBOX: 'false',
  };
  await writeFile(env.APPLE_ROOT_FILE, Buffer.from(root.certificate.rawData));
  await writeFile(env.GOOGLE_PLAY_KEY_FILE, play.keyFile);
  afterAll(() => {
    play.close();
    return rm(folder, { recursive: true });
  });
  return {
    server: suiteServer({ ...env, ...otherSettings }),
    env,
    root,
    apple: await createSigner(root),
    play,
  };
}
