import { withClient } from '../../src/editor/database/connection';
import { readDraftCatalog } from '../../src/editor/database/draftCatalog';
import { simulateRoutes } from '../../src/editor/report/simulateRoutes';
import { useDatabase, useTemporaryDirectory } from '../db/fixtures';
import { runCatalogInProcess } from '../support/catalogInProcess';
import { GUIDE_BOOK_ROW, writeCsvRows } from './sheetFixtures';

const database = useDatabase('starter');
const directory = useTemporaryDirectory();

async function importRow(row, ...flags) {
  await writeCsvRows(directory.resolvePath('list.csv'), [row]);
  return runCatalogInProcess(['import', directory.resolvePath('list.csv'), ...flags], {
    databaseUrl: database.url,
  });
}

test("a book that follows the guide's recipe is recommended on the starter collection, even if not a first choice", async () => {
  const { stdout } = await importRow({ ...GUIDE_BOOK_ROW, 'Лучшая по теме': '' }, '--apply');
  const catalog = await withClient(database.url, readDraftCatalog);
  const results = simulateRoutes(catalog, undefined, ({ problem }) => problem.tags.includes('friendship'));
  const routes = new Set(
    results.flatMap(({ route, cards }) => (cards.some(({ book }) => book.title === 'Пример') ? [route] : [])),
  );
  expect(routes.size).toBeGreaterThan(0);
  expect(stdout).toContain(`«Пример»: в первой тройке на ${routes.size} пут`);
  expect(stdout).not.toContain('Не хватает');
});

test('a book without the decisive labels is told what it lacks', async () => {
  const { stdout } = await importRow({
    ...GUIDE_BOOK_ROW,
    Темы: 'Испытание дружбы; Травля',
    ...Object.fromEntries(
      [
        'Главные темы',
        'Лучшая по теме',
        'Чем кончается',
        'Тяжёлые темы',
        'Интерес сегодня',
        'Лучший возраст',
      ].map((header) => [header, '']),
    ),
  });
  expect(stdout).toContain('в первую тройку не попадает');
  expect(stdout).toContain('Выше стоят книги с отметкой «Лучшая по теме»');
  expect(stdout).toMatch(
    /главной темы.*Чем кончается.*Тяжёлые темы.*Интерес сегодня.*лучшего возраста, цитаты на тему «Травля»/,
  );
});
