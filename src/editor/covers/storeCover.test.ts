import { writeFile } from 'node:fs/promises';
import sharp from 'sharp';
import { useTemporaryDirectory } from '../../../test/db/fixtures';
import { resolveCoverUrl } from '../../domain/links';
import { storeCover } from './storeCover';

const directory = useTemporaryDirectory();

function createImage(width, height, background = 'red') {
  return sharp({ create: { width, height, channels: 3, background } }).jpeg();
}

async function storeContent(content) {
  await writeFile(directory.resolvePath('source.jpg'), await content);
  return storeCover(directory.resolvePath('source.jpg'), directory.resolvePath('covers'));
}

async function readStoredMetadata(image) {
  return sharp(directory.resolvePath(await storeContent(image.toBuffer()))).metadata();
}

test('shrinks a large image and keeps its proportions', async () => {
  expect(await readStoredMetadata(createImage(1200, 1500))).toMatchObject({ width: 600, height: 750 });
});

test("applies a photograph's orientation", async () => {
  const image = createImage(300, 200).withMetadata({ orientation: 6 });
  expect(await readStoredMetadata(image)).toMatchObject({ width: 200, height: 300 });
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
  expect(resolveCoverUrl(coverUrl, 'https://server.example')).toMatch(/\/covers\/[0-9a-f]{32}\.jpg$/);
});

test('refuses a file that is not an image', async () => {
  await expect(storeContent('text')).rejects.toThrow('это не картинка');
});

test('refuses an image with too many pixels', async () => {
  const image = '<svg xmlns="http://www.w3.org/2000/svg" width="20000" height="20000"/>';
  await expect(storeContent(image)).rejects.toThrow('больше 120 мегапикселей');
});
