import { mkdirSync, readFileSync } from 'node:fs';
import path from 'node:path';
import { createFingerprint } from '../../src/editor/quotes/fingerprint';
import { getPassageFilePath, readPassageFile } from '../../src/editor/quotes/passageFiles';
import { pinStarterPassage } from '../../src/editor/quotes/pinStarterPassage';
import { readBookEntries } from '../../src/editor/starter/starterFiles';
import { createTemporaryDirectory } from './ebookFiles';

const PASSAGE = 'Робот ждал гостей.';
const { directory, writeFile } = createTemporaryDirectory();

const pinPassage = (tags) =>
  pinStarterPassage(directory, { slug: 'synthetic', codeOrText: PASSAGE, tags, textsDirectory: directory });

beforeAll(() => {
  for (const name of ['books', 'passages']) mkdirSync(path.join(directory, name));
  const entry = {
    ...readBookEntries()[0],
    id: 'synthetic',
    problems: { problem_1: 'Мысль.', problem_2: 'Мысль.' },
  };
  writeFile('books/synthetic.yaml', JSON.stringify([entry]));
  writeFile('synthetic.txt', `Глава 2\nНастало утро. ${PASSAGE}`);
});
beforeEach(() => {
  writeFile(
    'passages/synthetic.yaml',
    '{ url: "https://texts.example/1", encoding: utf-8, format: text, edition: Тест }',
  );
});

test('records the tags, the chapter and the fingerprint', async () => {
  await pinPassage(['problem_1']);
  expect(readPassageFile(directory, 'synthetic').passages).toEqual([
    { tags: ['problem_1'], chapter: 'Глава 2', ...createFingerprint(PASSAGE) },
  ]);
});

test('records no word of the passage', async () => {
  await pinPassage(['problem_1']);
  expect(readFileSync(getPassageFilePath(directory, 'synthetic'), 'utf8')).not.toMatch(/робот|ждал|гостей/i);
});

test('replaces the tags of a recorded passage', async () => {
  await pinPassage(['problem_1']);
  await pinPassage(['problem_2']);
  expect(readPassageFile(directory, 'synthetic').passages).toMatchObject([{ tags: ['problem_2'] }]);
});

test('refuses a problem that the book lacks', async () => {
  await expect(pinPassage(['problem_3'])).rejects.toThrow('problem_1, problem_2');
});
