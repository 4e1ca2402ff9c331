import { randomUUID } from 'node:crypto';
import { mkdtempSync, readdirSync, readFileSync, rmSync } from 'node:fs';
import { tmpdir } from 'node:os';
import { join } from 'node:path';
import { expect, onTestFinished, test } from 'vitest';
import { writeRider } from '@/recorder/ride-record';
import { eraseAccount } from '@/store/erase-account';
import { queuePhoto } from '@/store/records/photos';
import { listTrips } from '@/store/records/trip-index';
import { writeDownloads } from '@/store/records/region-downloads';
import regions from './fixtures/offline-regions-1.json';
import { memoryPackStore } from './support/memory-pack-store';
import { memoryPhotoFiles } from './support/memory-photo-files';
import { addSampleRide } from './support/sample-rides';
import { openTestDatabase } from './support/test-database';

test('erasing an account leaves none of it in the device’s files, and spares another', async () => {
  const folder = mkdtempSync(join(tmpdir(), 'moto-phone-'));
  const database = await openTestDatabase(join(folder, 'device.db'));
  onTestFinished(() => {
    database.close();
    rmSync(folder, { recursive: true });
  });
  const files = new Map<string, Blob>();
  const packs = memoryPackStore();

  async function addRider(title: string) {
    const [account, photoId] = [`https://rides.example.com|${randomUUID()}`, randomUUID()];
    files.set(photoId, new Blob(['a photo']));
    const regionId = randomUUID();
    await packs.write(regionId, [{ path: 'graph/1.bin', bytes: new Uint8Array(4) }]);
    const tripId = await database.transaction(async (sql) => {
      const { id } = await addSampleRide(sql, account, { title });
      const photo = { id: photoId, takenAt: new Date().toISOString(), at: null };
      await queuePhoto(sql, account, { tripId: id }, photo);
      await writeRider(sql, account);
      await writeDownloads(sql, account, [
        { ...regions.regions[0]!, id: regionId, state: 'ready' },
      ]);
      return id;
    });
    return { account, photoId, tripId, regionId, title };
  }
  const staying = await addRider('Stelvio');
  const leaving = await addRider('Gavia at dawn');
  const marksLeft = () => {
    const bytes = readdirSync(folder, { withFileTypes: true })
      .filter((entry) => entry.isFile())
      .map(({ name }) => readFileSync(join(folder, name), 'latin1'));
    return Object.values(leaving).filter((mark) => bytes.join().includes(mark));
  };
  expect(marksLeft()).toHaveLength(5);

  await eraseAccount(database, { photos: memoryPhotoFiles(files), packs }, leaving.account);
  expect(marksLeft()).toEqual([]);
  expect([...files.keys()]).toEqual([staying.photoId]);
  expect([...packs.files.keys()]).toEqual([`${staying.regionId}/graph/1.bin`]);
  expect((await listTrips(database, staying.account)).items).toMatchObject([{ title: 'Stelvio' }]);
});
