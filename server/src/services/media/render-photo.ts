import { PHOTO_LIMITS } from '@moto/core/schemas/photo.schemas';
import pLimit from 'p-limit';
import sharp, { type Metadata } from 'sharp';
import { Refusal } from '../../errors';

// An SVG is a document, and is not even parsed. The cache would hold temporary files open.
sharp.block({ operation: ['VipsForeignLoadSvg'] });
sharp.cache(false);

const THUMBNAIL_PX = 400;
const ACCEPTED = ['jpeg', 'png', 'webp', 'av1'];

/** A phone's usual photo stays below this. */
const LARGE_PIXELS = 16_000_000;
const oneAtATime = pLimit(1);

/** Only a plain JPEG or PNG is decoded line by line. The others are held whole. */
const isCostly = ({ format, isProgressive, width, height }: Metadata) =>
  width * height > LARGE_PIXELS && (isProgressive || !['jpeg', 'png'].includes(format));

export interface RenderedPhoto {
  full: Buffer;
  thumbnail: Buffer;
  width: number;
  height: number;
}

async function readHeader(path: string): Promise<Metadata> {
  const header = await sharp(path, { limitInputPixels: false })
    .metadata()
    .catch(() => null);
  const format = header?.format === 'heif' ? header.compression : header?.format;
  if (!header || !ACCEPTED.includes(format ?? '')) {
    throw new Refusal(415, 'notAPhoto', 'This file is not a JPEG, PNG, WebP or AVIF photo.');
  }
  const [kind, most] =
    format === 'av1'
      ? ['An AVIF photo', PHOTO_LIMITS.avifPixels]
      : ['A photo', PHOTO_LIMITS.pixels];
  if (header.width * header.height > most) {
    throw new Refusal(413, 'tooManyPixels', `${kind} can have at most ${most / 1e6} megapixels.`);
  }
  return header;
}

/** Decodes an upload once and encodes it afresh from upright sRGB pixels, so no metadata survives. */
async function render(path: string): Promise<RenderedPhoto> {
  const { sidePx, pixels } = PHOTO_LIMITS;
  // Many cameras write JPEGs that draw a warning, so only an error refuses one.
  const { data, info } = await sharp(path, { failOn: 'error', limitInputPixels: pixels })
    .autoOrient()
    .resize(sidePx, sidePx, { fit: 'inside', withoutEnlargement: true })
    .flatten({ background: 'white' })
    .toColourspace('srgb')
    .raw()
    .toBuffer({ resolveWithObject: true })
    .catch(() => {
      throw new Refusal(400, 'damagedPhoto', 'This photo is damaged or cut off.');
    });

  const { width, height, channels } = info;
  const upright = () => sharp(data, { raw: { width, height, channels } });
  const [full, thumbnail] = await Promise.all([
    upright().jpeg({ quality: 85 }).toBuffer(),
    upright()
      .resize(THUMBNAIL_PX, THUMBNAIL_PX, { withoutEnlargement: true })
      .jpeg({ quality: 75 })
      .toBuffer(),
  ]);
  return { full, thumbnail, width, height };
}

export async function renderPhoto(path: string): Promise<RenderedPhoto> {
  return isCostly(await readHeader(path)) ? oneAtATime(render, path) : render(path);
}
