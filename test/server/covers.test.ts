import { mkdirSync, symlinkSync, writeFileSync } from 'node:fs';
import path from 'node:path';
import { createTestDatabase } from '../support/postgres';
import { startTestServer } from '../support/server';
import { sendRequest } from './httpClient';
import { closeAfterTest, createTemporaryDirectory } from './testResources';

const HASHED_NAME = '0123456789abcdef.webp';

let database;
let server;
let coversDirectory;
let outsideFilePath;

beforeAll(async () => {
  database = await createTestDatabase({ seed: false });
});

afterAll(() => database?.drop());

beforeEach(async () => {
  const parentDirectory = createTemporaryDirectory();
  coversDirectory = path.join(parentDirectory, 'covers');
  outsideFilePath = path.join(parentDirectory, 'outside.png');
  writeFileSync(outsideFilePath, 'outside');
  server = closeAfterTest(await startTestServer(database.url, { COVERS_DIRECTORY: coversDirectory }));
});

function writeCover(fileName) {
  mkdirSync(coversDirectory);
  writeFileSync(path.join(coversDirectory, fileName), 'image bytes');
}

test('a missing directory gives 404', async () => {
  expect((await sendRequest(server.url, `/covers/${HASHED_NAME}`)).status).toBe(404);
});

test('a cover that is added after the start is served', async () => {
  writeCover(HASHED_NAME);

  const { headers, body } = await sendRequest(server.url, `/covers/${HASHED_NAME}`);

  expect(headers['content-type']).toBe('image/webp');
  expect(body.toString()).toBe('image bytes');
});

test.each([
  [HASHED_NAME, 'public, max-age=31536000, immutable'],
  ['copied-by-hand.jpg', 'public, max-age=0'],
])('%s has Cache-Control: %s', async (fileName, cacheControl) => {
  writeCover(fileName);

  expect((await sendRequest(server.url, `/covers/${fileName}`)).headers['cache-control']).toBe(cacheControl);
});

test.each(['.hidden.png', 'notes.txt', 'page.html', 'drawing.svg'])('%s is not served', async (fileName) => {
  writeCover(fileName);

  expect((await sendRequest(server.url, `/covers/${fileName}`)).status).toBe(404);
});

test.each([
  '',
  '..',
  '../outside.png',
  '..%2foutside.png',
  '%2e%2e/outside.png',
  '..%252foutside.png',
  '..%5coutside.png',
  `${HASHED_NAME}%00.png`,
])('/covers/%s gets 404', async (coverPath) => {
  writeCover(HASHED_NAME);

  expect((await sendRequest(server.url, `/covers/${coverPath}`)).status).toBe(404);
});

test('a symbolic link is not followed', async () => {
  mkdirSync(coversDirectory);
  symlinkSync(outsideFilePath, path.join(coversDirectory, HASHED_NAME));

  expect((await sendRequest(server.url, `/covers/${HASHED_NAME}`)).status).toBe(404);
});
