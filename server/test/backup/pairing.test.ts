import { existsSync } from 'node:fs';
import { readFile, rename, rm, utimes } from 'node:fs/promises';
import { join } from 'node:path';
import { expect, test } from 'vitest';
import { claimMedia } from '../../src/backup/claim-media';
import { mediaStore } from '../../src/services/media/media-store';
import { pairWithStore } from '../../src/services/media/pair-store';
import { OWNER_KEY } from '../../src/services/media/store-owner';
import { startServer } from '../../src/start-server';
import { prune } from '../../src/workers/prune.worker';
import { createRider } from '../support/api';
import { addPhoto } from '../support/photos';
import { migratedSnapshot, postgresUrl } from '../support/test-database';
import { backupSites } from './sites';

const { newSite, newPath } = backupSites();
const ELSEWHERE = 'is not where this database keeps its photos';

async function clubWithPhoto() {
  const site = await newSite();
  const server = await site.start();
  await addPhoto(await createRider(server), { avatar: true });
  return { site, server, media: join(server.dataDir, 'media') };
}

/** A file that no row names, old enough for the sweep. Returns whether it is still there. */
async function strayIn(settings) {
  const path = join(settings.dataDir, 'media/exports/stray.zip');
  await mediaStore(settings).put('exports/stray.zip', Buffer.from('stray'));
  await utimes(path, 0, 0);
  return () => existsSync(path);
}

test('a server or a backup without its photos is refused, until the loss is accepted', async () => {
  const { site, server, media } = await clubWithPhoto();
  const isKept = await strayIn(site.settings);
  const options = { memory: true, snapshot: await migratedSnapshot() };
  const passing = await startServer(site.env, options);
  await prune(passing).finally(passing.close);
  expect(isKept()).toBe(true);
  await prune(server);
  expect(isKept()).toBe(false);
  await server.close();

  const file = await site.backUp();
  const good = await readFile(file);
  const away = newPath();
  await rename(media, away);
  await expect(site.start()).rejects.toThrow(ELSEWHERE);
  await expect(site.backUp(file)).rejects.toThrow(ELSEWHERE);
  expect((await readFile(file)).equals(good)).toBe(true);

  await claimMedia(site.settings);
  await (await site.start()).close();
  await rm(media, { recursive: true });
  await rename(away, media);
  await expect(site.start()).rejects.toThrow('belongs to another database');
}, 300_000);

test('a database from before pairing takes the store that has its photos', async () => {
  const { site, server, media } = await clubWithPhoto();
  await server.close();
  await rm(join(media, OWNER_KEY));
  await site.withDriver(async (db) => {
    await db.query('UPDATE installation.media_owner SET has_store = false');
    const wrong = { dataDir: newPath() };
    expect(await pairWithStore(db, wrong)).toContain("lacks this database's photos");
    expect(await pairWithStore(db, site.settings)).toBeNull();
    await expect(pairWithStore(db, wrong)).rejects.toThrow(ELSEWHERE);
  });
}, 300_000);

test.runIf(postgresUrl)(
  'a second database neither starts, restores nor sweeps in the store of the first',
  async () => {
    const { site, server, media } = await clubWithPhoto();
    const file = await site.backUp();
    await server.close();
    const isKept = await strayIn(site.settings);
    const second = await newSite({ DATA_DIR: site.env.DATA_DIR });
    await expect(second.start()).rejects.toThrow('belongs to another database');
    await expect(second.restore(file)).rejects.toThrow('belongs to another database');

    await rm(join(media, OWNER_KEY));
    await expect(second.restore(file)).rejects.toThrow('photos that this database does not know');
    const doubting = await second.start();
    await prune(doubting).finally(doubting.close);
    expect(isKept()).toBe(true);

    await claimMedia(second.settings);
    await second.restore(file);
    await second.start();
    await expect(site.start()).rejects.toThrow('belongs to another database');
  },
  300_000,
);
