import { readFileSync } from 'node:fs';
import { createFingerprint } from '../../src/editor/quotes/fingerprint';
import { readStarterWork } from '../../src/editor/quotes/starterWorks';
import { createTemporaryDirectory } from '../../test/quotes/ebookFiles';
import { pinPassage } from './pinPassage';

const PASSAGE = 'Робот ждал гостей.';
const { directory, writeFile } = createTemporaryDirectory();
let filePath;

const pinWithTags = (tags) => pinPassage(filePath, { codeOrText: PASSAGE, tags, textsDirectory: directory });

beforeEach(() => {
  writeFile('synthetic.txt', `Глава 2\nНастало утро. ${PASSAGE}`);
  filePath = writeFile(
    'synthetic.yaml',
    'url: https://texts.example/1\nencoding: utf-8\nformat: text\nedition: Тест',
  );
});

test('records the tags, the chapter and the fingerprint', async () => {
  await pinWithTags(['problem_1']);
  expect(readStarterWork(filePath).passages).toEqual([
    { tags: ['problem_1'], chapter: 'Глава 2', ...createFingerprint(PASSAGE) },
  ]);
});

test('records no word of the passage', async () => {
  await pinWithTags(['problem_1']);
  expect(readFileSync(filePath, 'utf8')).not.toMatch(/робот|ждал|гостей/i);
});

test('replaces the tags of a recorded passage', async () => {
  await pinWithTags(['problem_1']);
  await pinWithTags(['problem_2']);
  expect(readStarterWork(filePath).passages).toMatchObject([{ tags: ['problem_2'] }]);
});
