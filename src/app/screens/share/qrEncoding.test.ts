import sharp from 'sharp';
import { decodeQrCode } from '../../../../test/support/qrDecoder';
import { drawQrCode, groupLinesByCode } from './qrEncoding';

const SMALL_PHONE_CODE_SIZE = 286;
const lines = Array.from({ length: 30 }, (_, index) => `Пётр Л’Энгл, «Что такое „гимназия № ${index}“»`);

function renderCode(text) {
  const { moduleCount, path } = drawQrCode(text);
  const size = `width="${SMALL_PHONE_CODE_SIZE}" height="${SMALL_PHONE_CODE_SIZE}"`;
  const svg = `<svg ${size} viewBox="0 0 ${moduleCount} ${moduleCount}"><path d="${path}"/></svg>`;
  return sharp(Buffer.from(svg)).flatten({ background: 'white' }).png().toBuffer();
}

test('the codes of a long list decode to its lines, at the size of a small phone', async () => {
  const images = await Promise.all(groupLinesByCode(lines).map((group) => renderCode(group.join('\n'))));
  const texts = await Promise.all(images.map(decodeQrCode));
  expect(texts.join('\n').split('\n')).toEqual(lines);
});

test('a line that exceeds the limit of a code gets a code of its own', () => {
  const longLine = 'я'.repeat(400);
  expect(groupLinesByCode(['раз', longLine, 'два'])).toEqual([['раз'], [longLine], ['два']]);
});
