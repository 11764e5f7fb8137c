import { statSync } from 'node:fs';
import path from 'node:path';
import sharp from 'sharp';
import { createTemporaryDirectory } from '../../../test/quotes/ebookFiles';
import { resolveCoverUrl } from '../../domain/links';
import { MAX_COVER_BYTES, storeCover } from './storeCover';

const { directory, writeFile } = createTemporaryDirectory();

function createImage(width, height, background = 'red') {
  return sharp({ create: { width, height, channels: 3, background } }).jpeg();
}

async function storeContent(content) {
  return storeCover(writeFile('source.jpg', await content), path.join(directory, 'covers'));
}

async function readStoredMetadata(image) {
  return sharp(path.join(directory, await storeContent(image.toBuffer()))).metadata();
}

test('shrinks an image that is not 2:3 without cropping it', async () => {
  expect(await readStoredMetadata(createImage(1200, 1500))).toMatchObject({ width: 360, height: 450 });
});

test("applies a photograph's orientation", async () => {
  const image = createImage(300, 200).withMetadata({ orientation: 6 });
  expect(await readStoredMetadata(image)).toMatchObject({ width: 200, height: 300 });
});

test('keeps the most detailed image within the byte limit', async () => {
  const noise = { type: 'gaussian', mean: 128, sigma: 100 };
  const image = sharp({ create: { width: 360, height: 540, channels: 3, noise } }).png();
  const coverUrl = await storeContent(image.toBuffer());
  expect(statSync(path.join(directory, coverUrl)).size).toBeLessThanOrEqual(MAX_COVER_BYTES);
});

test('strips metadata', async () => {
  const image = createImage(200, 300).withExif({ IFD0: { Artist: 'Editor' } });
  expect(await readStoredMetadata(image)).not.toHaveProperty('exif');
});

test('gives different content a different address', async () => {
  const redUrl = await storeContent(createImage(20, 30, 'red').toBuffer());
  expect(await storeContent(createImage(20, 30, 'blue').toBuffer())).not.toBe(redUrl);
});

test('returns an address that the app loads', async () => {
  const coverUrl = await storeContent(createImage(20, 30).toBuffer());
  expect(resolveCoverUrl(coverUrl, 'https://server.example')).toMatch(/\/covers\/[0-9a-f]{32}\.webp$/);
});

test('refuses a file that is not an image', async () => {
  await expect(storeContent('text')).rejects.toThrow('cover.not-an-image');
});

test('refuses an image with too many pixels', async () => {
  const image = '<svg xmlns="http://www.w3.org/2000/svg" width="20000" height="20000"/>';
  await expect(storeContent(image)).rejects.toThrow('cover.too-many-pixels');
});
