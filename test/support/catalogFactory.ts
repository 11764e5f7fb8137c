import type { CatalogFixture } from '../../dev/fixture/fixtureCatalogSource';
import { STEP_IDS, type Book, type Option, type Quote, type StepId } from '../../src/domain/catalog';
import { completeRow } from '../../src/domain/catalogSchema';

function createUuid(group: number, number: number) {
  return `${String(group).padStart(8, '0')}-0000-4000-8000-${String(number).padStart(12, '0')}`;
}

/** A book with only the required fields. */
export function createBook(number: number, overrides: Partial<Book> = {}): Book {
  return completeRow('books', {
    id: createUuid(1, number),
    title: `Тестовая книга ${number}`,
    author: `Тестовый автор ${number}`,
    genre: 'realism',
    age_min: 11,
    annotation: `Тестовая аннотация ${number}.`,
    tags: ['problem_1'],
    published: true,
    ...overrides,
  });
}

export function createQuote(number: number, book: Book, overrides: Partial<Quote> = {}): Quote {
  return completeRow('quotes', {
    id: createUuid(2, number),
    book_id: book.id,
    text: `Тестовая цитата ${number}.`,
    tags: [],
    is_default: true,
    ...overrides,
  });
}

/** Option N of a step has the title «hero N» and the tag `hero_N`. */
export function createOption(step: StepId, number: number, overrides: Partial<Option> = {}): Option {
  return completeRow('options', {
    id: createUuid(3, STEP_IDS.indexOf(step) * 100 + number),
    step,
    title: `${step} ${number}`,
    body: 'Тестовое описание',
    tags: [`${step}_${number}`],
    parent_option_ids: [],
    published: true,
    ...overrides,
  });
}

/** Choices that match every book of `createCatalogFixture`. */
export const FIRST_CHOICES = STEP_IDS.map((step) => createOption(step, 1));

export function createCatalogFixture({ version = 1, bookCount = 9 } = {}): CatalogFixture {
  const books = Array.from({ length: bookCount }, (_, index) =>
    createBook(index + 1, { annotation: `Тестовая аннотация версии ${version}.` }),
  );
  return {
    meta: { version, updated_at: new Date(Date.UTC(2027, 0, version)).toISOString() },
    books,
    quotes: books.map((book, index) => createQuote(index + 1, book)),
    steps: STEP_IDS.map((id, index) =>
      completeRow('steps', { id, order: index + 1, prompt: `Вопрос ${index + 1}` }),
    ),
    options: STEP_IDS.flatMap((step) => [1, 2, 3].map((number) => createOption(step, number))),
    routes: [
      completeRow('routes', {
        id: createUuid(4, 1),
        option_ids: FIRST_CHOICES.map(({ id }) => id),
        weights: { problem_1: 3 },
      }),
    ],
    tags: [],
    wishes: [],
    known_titles: [],
  };
}
