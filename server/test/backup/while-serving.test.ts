import { existsSync } from 'node:fs';
import { join } from 'node:path';
import sql from 'sql-template-tag';
import { expect, test, vi } from 'vitest';
import { copyFolder } from '../../src/backup/embedded-copy';
import { withSnapshot } from '../../src/backup/snapshot';
import { photoKey } from '../../src/services/media/photo-files';
import { apiAt, createRider } from '../support/api';
import { addPhoto } from '../support/photos';
import { makeRide, uploadRide } from '../support/rides';
import { backupSites } from './sites';

const { newSite } = backupSites({ TOKEN_SECRET: 'the same secret on every server here' });
const site = await newSite();
const server = await site.start();

test('a backup under writes and deletions is one instant, with the files of its rows', async () => {
  const riders = await Promise.all([1, 2, 3].map(() => createRider(server)));
  const acknowledged: string[] = [];
  let isWriting = true;
  const writing = riders.map(async (rider) => {
    for (let seed = 1; isWriting; seed++) {
      const { id } = await uploadRide(rider, makeRide(100, seed), { visibility: 'public' });
      acknowledged.push(id);
      // Each picture replaces the last, whose files are then deleted.
      await addPhoto(rider, { avatar: true });
    }
  });
  await vi.waitUntil(() => acknowledged.length >= 9, 100_000);
  const before = [...acknowledged];
  const file = await site.backUp().finally(() => (isWriting = false));
  await Promise.all(writing);
  expect(site.warnings).toEqual([]);
  expect(existsSync(copyFolder(server.dataDir))).toBe(false);

  const copy = await newSite();
  await copy.restore(file, true);
  const { db, url } = await copy.start();
  const trips = await db.query(sql`SELECT id FROM trips`);
  expect(trips.map(({ id }) => id)).toEqual(expect.arrayContaining(before));
  // Each of these spans tables that one transaction writes.
  const disagreeing = await db.query(sql`
    SELECT id FROM users WHERE revision <> (SELECT max(revision) FROM revisions WHERE owner_id = users.id)
      OR storage_bytes <> (SELECT sum(length(bytes)) FROM track_chunks WHERE owner_id = users.id)
        + (SELECT coalesce(sum(bytes), 0) FROM photos WHERE owner_id = users.id)`);
  expect(disagreeing).toEqual([]);
  const photos = await db.query(sql`SELECT id FROM photos`);
  expect(Object.keys(await copy.files())).toHaveLength(2 * photos.length);
  expect((await apiAt(url, riders[0].token).ok('sync')).user.id).toBe(riders[0].id);
}, 300_000);

test('files deleted during a backup stay until it has ended', async () => {
  const rider = await createRider(server);
  const { id } = await addPhoto(rider, { avatar: true });
  const { fileId } = await server.db.one(sql`SELECT file_id FROM photos WHERE id = ${id}`);
  const isStored = () => existsSync(join(server.dataDir, 'media', photoKey(fileId, 'thumbnail')));
  const putOff = sql`name = 'dropPhotoFiles' AND data::text LIKE ${`%${fileId}%`}
    AND start_after - created_on BETWEEN '10 s' AND '2 min'`;

  await withSnapshot(site.settings, async () => {
    await rider.ok('deletePhoto', { params: { id } });
    await vi.waitUntil(
      () => server.db.first(sql`SELECT 1 FROM pgboss.job WHERE ${putOff}`),
      60_000,
    );
    expect(isStored()).toBe(true);
  });
  await vi.waitUntil(async () => {
    await server.db.query(sql`
      UPDATE pgboss.job SET start_after = now() WHERE ${putOff} AND state = 'created'`);
    return !isStored();
  }, 60_000);
});
