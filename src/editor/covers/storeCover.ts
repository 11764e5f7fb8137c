import { createHash } from 'node:crypto';
import path from 'node:path';
import { EditorError } from '../cli/EditorError';
import { readLimitedFile } from '../files/readLimitedFile';
import { writeFileAtomically } from '../files/writeFileAtomically';

export const MAX_IMAGE_MEGABYTES = 30;
const MAX_IMAGE_MEGAPIXELS = 120;
const MAX_COVER_WIDTH = 600;
const MAX_COVER_HEIGHT = 900;
const HASH_LENGTH = 32;

/** sharp drops EXIF, XMP and ICC data unless asked to keep it. */
async function convertToCover(image: Buffer, imagePath: string): Promise<Buffer> {
  const { default: sharp } = await import('sharp');
  try {
    return await sharp(image, { autoOrient: true, limitInputPixels: MAX_IMAGE_MEGAPIXELS * 1_000_000 })
      .resize(MAX_COVER_WIDTH, MAX_COVER_HEIGHT, { fit: 'inside', withoutEnlargement: true })
      .flatten({ background: 'white' })
      .jpeg({ mozjpeg: true })
      .toBuffer();
  } catch (cause) {
    const reason = (cause as Error).message.includes('pixel limit')
      ? `в картинке больше ${MAX_IMAGE_MEGAPIXELS} мегапикселей`
      : 'это не картинка JPEG, PNG или WebP, либо она повреждена';
    throw new EditorError(`Файл «${imagePath}» не подходит: ${reason}.`, { cause });
  }
}

/** Stores the cover under its content hash, so that it can be cached indefinitely, and returns `cover_url`. */
export async function storeCover(imagePath: string, coversDirectory: string): Promise<string> {
  const cover = await convertToCover(await readLimitedFile(imagePath, MAX_IMAGE_MEGABYTES), imagePath);
  const fileName = `${createHash('sha256').update(cover).digest('hex').slice(0, HASH_LENGTH)}.jpg`;
  await writeFileAtomically(path.join(coversDirectory, fileName), cover);
  return `/covers/${fileName}`;
}
