import { once } from 'node:events';
import { request } from 'node:http';
import { PHOTO_LIMITS } from '@moto/core/schemas/photo.schemas';
import sharp from 'sharp';
import { beforeAll, expect, test, vi } from 'vitest';
import { createRider, type TestRider } from './support/api';
import { colourAt, download, grainy, halves, jpeg, pixelBomb } from './support/images';
import { addPhoto, mediaFiles, sendPhoto } from './support/photos';
import { suiteServer } from './support/suite-server';

const server = suiteServer();
let rider: TestRider;
beforeAll(async () => void (rider = await createRider(server)));

const storedOnly = async () => (await mediaFiles(server)).filter((name) => name.endsWith('.jpg'));
const expectFiles = (files: string[]) =>
  vi.waitFor(async () => expect(await mediaFiles(server)).toEqual(files), 20_000);

test('a photo taken on its side is stored upright, at 2048 px, with no metadata', async () => {
  const original = await halves(4000, 3000)
    .withMetadata({ orientation: 6 })
    .withExifMerge({
      IFD0: { Make: 'Pillion' },
      IFD3: { GPSLatitudeRef: 'N', GPSLatitude: '46/1 31/1 43/1' },
    })
    .jpeg()
    .toBuffer();
  expect(original.includes('Pillion')).toBe(true);

  const photo = await addPhoto(rider, {}, original);
  expect(photo).toMatchObject({ width: 1536, height: 2048, lat: null, lon: null });
  for (const [url, width, height] of [
    [photo.url, 1536, 2048],
    [photo.thumbnailUrl, 400, 400],
  ]) {
    const stored = await download(url);
    const { exif, xmp, iptc, orientation, ...header } = await sharp(stored).metadata();
    expect(header).toMatchObject({ format: 'jpeg', width, height });
    expect(exif ?? xmp ?? iptc ?? orientation).toBeUndefined();
    expect([await colourAt(stored, 5, 5), await colourAt(stored, 5, height - 5)]).toEqual([
      'red',
      'blue',
    ]);
  }
});

test.for([
  ['PNG', () => halves().png()],
  ['16-bit PNG', () => halves().toColourspace('rgb16').png()],
  ['WebP', () => halves().webp()],
  ['AVIF', () => halves().avif({ effort: 0 })],
  ['CMYK JPEG', () => halves().toColourspace('cmyk').jpeg()],
] as const)('a %s named .jpg keeps its size and colours', async ([, make]) => {
  const photo = await addPhoto(rider, {}, await make().toBuffer());
  expect(photo).toMatchObject({ width: 640, height: 480 });
  const stored = await download(photo.url);
  expect([await colourAt(stored, 5, 5), await colourAt(stored, 630, 5)]).toEqual(['red', 'blue']);
});

test('what was transparent becomes white', async () => {
  const clear = sharp({ create: { width: 9, height: 9, channels: 4, background: '#0000' } });
  const { url } = await addPhoto(rider, {}, await clear.png().toBuffer());
  expect(await colourAt(await download(url), 4, 4)).toBe('white');
});

const cutOff = (whole: Buffer) => whole.subarray(0, whole.length >> 1);

async function avifClaiming(width: number, height: number) {
  const bytes = await halves().avif({ effort: 0 }).toBuffer();
  const size = bytes.indexOf('ispe') + 8;
  bytes.writeUInt32BE(height, bytes.writeUInt32BE(width, size));
  return bytes;
}

test.for([
  [
    'an SVG',
    async () => '<svg xmlns="http://www.w3.org/2000/svg" width="9" height="9"/>',
    415,
    'not a JPEG',
  ],
  ['a TIFF', () => halves().tiff().toBuffer(), 415, 'not a JPEG'],
  ['an empty file', async () => '', 415, 'not a JPEG'],
  ['a pixel bomb', () => pixelBomb(10_001, 10_000), 413, '100 megapixels'],
  ['a large AVIF', () => avifClaiming(6001, 5000), 413, '30 megapixels'],
  ['a cut-off JPEG', async () => cutOff(await grainy(800, 600).jpeg().toBuffer()), 400, 'cut off'],
  ['a cut-off PNG', async () => cutOff(await grainy(800, 600).png().toBuffer()), 400, 'cut off'],
  ['one byte too many', async () => Buffer.alloc(PHOTO_LIMITS.bytes + 1), 413, '20 MB'],
] as const)('%s is refused and leaves nothing', async ([, make, status, cause]) => {
  const before = await storedOnly();
  const answer = await sendPhoto(rider, {}, await make());
  expect([answer.status, answer.error.message]).toEqual([status, expect.stringContaining(cause)]);
  await expectFiles(before);
});

test('a photo of exactly 20 MB is taken', async () => {
  const padded = Buffer.concat([await jpeg()], PHOTO_LIMITS.bytes);
  expect((await sendPhoto(rider, {}, padded)).status).toBe(201);
});

function beginUpload(length: number) {
  const upload = request(`${server.url}/api/media`, {
    method: 'POST',
    headers: {
      Authorization: `Bearer ${rider.token}`,
      'Content-Type': 'multipart/form-data; boundary=edge',
      'Content-Length': length,
    },
  }).on('error', () => undefined);
  upload.write(
    '--edge\r\nContent-Disposition: form-data; name="file"; filename="a.jpg"\r\n\r\nabc',
  );
  return upload;
}

test('an upload that announces too much is refused before it is sent', async () => {
  const upload = beginUpload(1e9);
  const [answer] = await once(upload, 'response');
  upload.destroy();
  expect(answer.statusCode).toBe(413);
});

test('a connection that drops mid-upload leaves nothing', async () => {
  const before = await storedOnly();
  await expectFiles(before);
  const upload = beginUpload(1e6);
  await vi.waitFor(async () => expect(await mediaFiles(server)).not.toEqual(before), 20_000);
  upload.destroy();
  await expectFiles(before);
});

test('a request with no file, or with a bad field, is told which', async () => {
  expect((await rider.call('uploadPhoto', { body: {} })).error.fields).toHaveProperty('file');
  expect((await sendPhoto(rider, { lat: 91, lon: 0 })).error.fields).toHaveProperty('lat');
  expect((await sendPhoto(rider, { lat: 46 })).error.message).toContain('together');
  expect((await sendPhoto(rider, { avatar: true, tripId: rider.id })).error.message).toContain(
    'one trip',
  );
});
