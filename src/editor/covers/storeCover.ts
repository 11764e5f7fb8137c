import { hash } from 'node:crypto';
import path from 'node:path';
import { getCoverPath } from '../../domain/links';
import { readLimitedFile } from '../files/readLimitedFile';
import { writeFileAtomically } from '../files/writeFileAtomically';
import { EditorError } from '../problems';

export const MAX_IMAGE_MEGABYTES = 30;
export const MAX_IMAGE_MEGAPIXELS = 120;
/** Every phone downloads every cover. */
export const MAX_COVER_BYTES = 25_000;
const MAX_COVER_WIDTH = 360;
const COVER_HEIGHT_RATIO = 1.5;
const WEBP_QUALITY = 70;
const DOWNSCALE_FACTOR = 0.9;
const HASH_LENGTH = 32;

/** Fits the whole image into a 2:3 frame, and into a smaller one until it is within the limit. Drops metadata. */
async function convertToCover(image: Buffer, width = MAX_COVER_WIDTH): Promise<Buffer> {
  const { default: sharp } = await import('sharp');
  const cover = await sharp(image, { autoOrient: true, limitInputPixels: MAX_IMAGE_MEGAPIXELS * 1_000_000 })
    .resize(width, Math.round(width * COVER_HEIGHT_RATIO), { fit: 'inside', withoutEnlargement: true })
    .flatten({ background: 'white' })
    .webp({ quality: WEBP_QUALITY })
    .toBuffer();
  return cover.length <= MAX_COVER_BYTES
    ? cover
    : convertToCover(image, Math.floor(width * DOWNSCALE_FACTOR));
}

/** Stores the cover under its content hash, so that it can be cached indefinitely, and returns `cover_url`. */
export async function storeCover(imagePath: string, coversDirectory: string): Promise<string> {
  const image = await readLimitedFile(imagePath, MAX_IMAGE_MEGABYTES);
  const cover = await convertToCover(image).catch((cause: unknown) => {
    const code = (cause as Error).message.includes('pixel limit')
      ? 'cover.too-many-pixels'
      : 'cover.not-an-image';
    throw new EditorError({ code, details: { imagePath } }, { cause });
  });
  const fileName = `${hash('sha256', cover).slice(0, HASH_LENGTH)}.webp`;
  await writeFileAtomically(path.join(coversDirectory, fileName), cover);
  return getCoverPath(fileName);
}
