import { createHash } from 'node:crypto';
import { indexText } from '../../../test/quotes/ebookFiles';
import { createFingerprint, findByFingerprint } from './fingerprint';
import { extractPassage } from './passage';

const PASSAGE = 'Ёж — не робот. Он кого-то ждёт.';

function findPassage(text) {
  const index = indexText(text);
  const range = findByFingerprint(index, createFingerprint(PASSAGE));
  return range && extractPassage(index, range).text;
}

// Every file in content/passages depends on this definition.
test('a fingerprint is the length and the SHA-256 of the normalized letters', () => {
  expect(createFingerprint('Ёж — мой, 2!')).toEqual({
    letter_count: 6,
    sha256: createHash('sha256').update('ежмой2').digest('hex'),
  });
});

test.each([
  ['other dashes', 'Ёж--не робот. Он кого-то ждёт.', PASSAGE],
  ['hard wraps', 'Ёж - не\r\nробот. Он кого-\r\nто ждёт.', PASSAGE],
  ['decomposed letters', PASSAGE.normalize('NFD'), PASSAGE],
  ['Latin look-alikes', 'Ёж — н\u0065 \u0070обот. \u004fн кого-то ждёт.', PASSAGE],
  ['a note reference', 'Ёж[7] — не робот. Он кого-то ждёт.', PASSAGE],
  ['е for ё', 'Еж — не робот. Он кого-то ждет.', 'Еж — не робот. Он кого-то ждет.'],
  ['a stress mark', 'Ёж — не ро\u0301бот. Он кого-то ждёт.', 'Ёж — не ро\u0301бот. Он кого-то ждёт.'],
])('finds the passage in a text with %s', (_, text, expected) => {
  expect(findPassage(`Утро. ${text} Вечер.`)).toBe(expected);
});

test('finds a passage that is the whole text', () => {
  expect(findPassage(PASSAGE)).toBe(PASSAGE);
});

test('finds a speech that follows a stage direction', () => {
  expect(findPassage(`Винтик\n(тихо)\n${PASSAGE}`)).toBe(PASSAGE);
});

test.each([
  ['one letter differs', 'Ёж — не хобот. Он кого-то ждёт.'],
  ['the last sentence continues', 'Ёж — не робот. Он кого-то ждёт у реки.'],
  ['the first sentence starts earlier', 'Наш Ёж — не робот. Он кого-то ждёт.'],
])('finds nothing when %s', (_, text) => {
  expect(findPassage(text)).toBeUndefined();
});
