import { uniq, zipObject } from 'es-toolkit';
import { completeRow } from '../../src/domain/catalogSchema';
import { isCellProblem } from '../../src/editor/sheets/bookRow';
import type { EditableBook } from '../../src/editor/sheets/column';
import { createColumns } from '../../src/editor/sheets/columnTable';
import { createEmptyBook, createEmptyQuote } from '../../src/editor/sheets/editableBooks';
import { createBookTable } from '../../src/editor/sheets/exportBooks';
import { planImport } from '../../src/editor/sheets/planImport';
import { readBookRows } from '../../src/editor/sheets/readBookRows';
import { TagDictionary } from '../../src/editor/sheets/TagDictionary';
import type { SheetRow } from './sheetFixtures';

const FACETS = {
  genre: ['Жанр', { humour: 'Юмор', fantasy: 'Фэнтези' }],
  problem: ['Темы', { bullying: 'Травля', grief: 'Потеря', friendship: 'Испытание дружбы' }],
  main_theme: [
    'Главные темы',
    { main_bullying: 'Травля', main_grief: 'Потеря', main_friendship: 'Испытание дружбы' },
  ],
  first_choice: ['Лучшая по теме', { best_bullying: 'Травля', best_step_parent: 'Отчим или мачеха' }],
  hardship: ['Трудный опыт', { step_parent: 'Отчим или мачеха' }],
  hero: ['Герой', { rebel: 'Бунтарь' }],
  note: [
    'Тяжёлые темы',
    { note_none: 'тяжёлых тем нет', note_war: 'ужасы войны', note_suicide: 'самоубийство' },
  ],
} as const;

const SYNONYMS = { bullying: ['буллинг'], step_parent: ['новая семья'] };

const dictionary = new TagDictionary(
  Object.entries(FACETS).map(([id, [title]]) => ({ id, title, is_derived: false })),
  Object.entries(FACETS).flatMap(([facet, [, tags]]) =>
    Object.entries(tags).map(([id, title]) => ({
      ...completeRow('tags', { id, facet, title, names: SYNONYMS[id] ?? [] }),
      definition: '',
    })),
  ),
);
export const COLUMNS = createColumns(dictionary);

export const VERBATIM_QUOTE = {
  ...createEmptyQuote(),
  text: 'Маяк горел всю ночь, и никто не спал.',
  kind: 'verbatim',
  source: 'Глава 5',
  tags: ['grief'],
  is_default: true,
  is_starter: true,
};
export const RETELLING = {
  ...createEmptyQuote(),
  text: 'Отказаться травить человека можно всегда.',
  kind: 'retelling',
  tags: ['bullying'],
  is_starter: true,
};
export const STORED_BOOK: EditableBook = {
  ...createEmptyBook(),
  author: 'Вера Примерова',
  title: 'Маяк на холме',
  published: true,
  year: 1999,
  genre: 'humour',
  age_min: 12,
  annotation: 'Прежняя аннотация.',
  tags: ['main_bullying', 'bullying', 'grief', 'note_war'],
  shop_url: 'https://shop.example/1',
  quotes: [VERBATIM_QUOTE, RETELLING],
};

export function exportRow(book = STORED_BOOK): SheetRow {
  const { columns, formatRow } = createBookTable([book], COLUMNS);
  return zipObject(
    columns.map(({ header }) => header),
    formatRow(book),
  );
}

/** Plans an import without a file or a database. `codes` has each problem's code, or its fault or reason. */
export function planRows(sheetRows: SheetRow[], storedBooks = [STORED_BOOK]) {
  const headers = uniq(sheetRows.flatMap(Object.keys));
  const grid = [headers, ...sheetRows.map((row) => headers.map((header) => row[header] ?? ''))];
  const { rows } = readBookRows(
    [{ rows: grid.map((values, index) => ({ number: index + 1, values })) }],
    COLUMNS,
  );
  const plans = planImport(rows, storedBooks, {
    columns: COLUMNS,
    dictionary,
    unreviewedFields: ['published', 'reviewed_by'],
  });
  const problems = rows.flatMap((row) => row.problems);
  return {
    books: plans.map(({ book }) => book),
    book: plans[0]?.book,
    changes: plans.flatMap(({ changes }) => changes),
    problems,
    errors: problems.filter(isCellProblem),
    codes: problems.map(({ code, details }) => details?.['fault'] ?? details?.['reason'] ?? code),
  };
}
