import { mkdir } from 'node:fs/promises';
import path from 'node:path';
import sharp from 'sharp';

// The centre of a bin of the histogram from which sharp takes an image's dominant colour.
export const COVER_IMAGE_COLOR = { r: 8, g: 136, b: 136 };

/** Writes a plain image and returns its `cover_url`. */
export async function writeCoverImage(
  coversDirectory: string,
  { fileName = 'plain.png', width = 200, height = 300 } = {},
) {
  await mkdir(coversDirectory, { recursive: true });
  await sharp({ create: { width, height, channels: 3, background: COVER_IMAGE_COLOR } }).toFile(
    path.join(coversDirectory, fileName),
  );
  return `/covers/${fileName}`;
}
