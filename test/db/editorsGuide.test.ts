import { readFileSync } from 'node:fs';
import path from 'node:path';
import sharp from 'sharp';
import { runCatalogCommand } from '../support/postgresCli';
import { useDatabase, useTemporaryDirectory } from './fixtures';
import { writeCsvRows } from '../sheets/sheetFixtures';

const GUIDE = readFileSync(path.resolve(__dirname, '../../docs/editors-guide.md'), 'utf8');
const COMMAND_PREFIX = 'npm run catalog -- ';

const database = useDatabase();
const directory = useTemporaryDirectory();

/** Creates the tags, the option and the files that the guide's examples name. */
async function prepareExamples() {
  await database.query(`
    UPDATE tags SET title = 'Приключения' WHERE id = 'genre_1';
    UPDATE tags SET title = 'Испытание дружбы' WHERE id = 'problem_1';
    UPDATE options SET title = 'На новом месте' WHERE title = 'Ситуация 1'`);
  const tableRows = Array.from(GUIDE.matchAll(/^\| (.+?) +\| (.+?) +\|$/gm), (match) => match.slice(1));
  await writeCsvRows(directory.resolvePath('новые.csv'), [Object.fromEntries(tableRows.slice(2))]);
  await sharp({ create: { width: 20, height: 30, channels: 3, background: 'red' } }).toFile(
    directory.resolvePath('обложка.jpg'),
  );
}

async function runCommandLine(line) {
  const args = Array.from(
    line.replace(COMMAND_PREFIX, '').matchAll(/"(.*?)"|\S+/g),
    (match) => match[1] ?? match[0],
  );
  const { exitCode, stderr } = await runCatalogCommand(args, {
    databaseUrl: database.url,
    cwd: directory.path,
  });
  if (exitCode !== 0) throw new Error(`"${line}" exited with ${exitCode}: ${stderr}`);
}

test('every command and SQL block of the guide runs, in order', async () => {
  await prepareExamples();

  for (const [, language, code] of GUIDE.matchAll(/^```(\w*)\n(.*?)\n```$/gms)) {
    if (language === 'sql') await database.query(code);
    else for (const line of code.split('\n')) await runCommandLine(line);
  }

  expect(await database.readServedRows('books')).toContainEqual(
    expect.objectContaining({
      title: 'Пример',
      reviewed: true,
      cover_url: expect.stringMatching(/^\/covers\//),
    }),
  );
  expect(await database.queryRows('SELECT FROM route_list WHERE "настроен вручную"')).toHaveLength(9);
}, 180_000);
