import { completeRow } from '../../src/domain/catalogSchema';
import { HARDSHIP_FACET } from '../../src/domain/tags';
import { createBook, createCatalogFixture, createOption, createQuote } from './catalogFactory';

function listNumbers(first: number, last: number) {
  return Array.from({ length: last - first + 1 }, (_, index) => first + index);
}

function createLabelledBook(number: number, tags: string[], overrides = {}) {
  return createBook(number, { tags: [...tags, 'ends_well', 'note_none'], ...overrides });
}

function createBooks() {
  const firstPath = ['problem_1', 'ending_1'];
  const otherProblems = listNumbers(2, 16).map((number) => `problem_${number}`);
  return [
    createLabelledBook(1, [...firstPath, 'hit', 'note_death'], { content_notes: ['Смерть'] }),
    createLabelledBook(2, [...firstPath, 'hit', 'warm'], { length: 'short' }),
    createLabelledBook(3, [...firstPath, 'hit'], { similar_book_ids: [createBook(7).id] }),
    createLabelledBook(4, [...firstPath, 'funny']),
    createLabelledBook(5, [...firstPath, 'step_parent']),
    ...listNumbers(6, 8).map((number) => createLabelledBook(number, firstPath)),
    createLabelledBook(9, [...firstPath, 'problem_2']),
    ...listNumbers(10, 11).map((number) => createLabelledBook(number, ['problem_1', 'ending_2'])),
    createBook(12, { tags: ['problem_1', 'problem_2', 'ending_2', 'hit', 'ends_tragically', 'note_none'] }),
    ...listNumbers(13, 15).map((number) =>
      createLabelledBook(number, [...otherProblems, 'ending_1', 'ending_2', 'dragons']),
    ),
  ];
}

function createOptions() {
  return [
    ...listNumbers(1, 3).flatMap((number) => [
      createOption('hero', number),
      createOption('situation', number),
      createOption('problem', number),
      createOption('ending', number, { allows_tragic: number === 2 }),
    ]),
    createOption('situation', 4, { parent_option_ids: [createOption('hero', 2).id], group_title: 'Далеко' }),
    ...listNumbers(4, 16).map((number) =>
      createOption('problem', number, {
        parent_option_ids: [createOption('situation', 2).id],
        group_title: number < 10 ? 'Школа' : 'Семья',
      }),
    ),
  ];
}

/**
 * A catalog that uses the optional tables and fields. FIRST_CHOICES match books 1 to 9, of which 1 to 3 rank
 * first. Book 4 is funny, 5 has a sensitive topic, 6 resembles a film and 7 resembles book 3. «ending 2» gives books 10
 * to 12, the last of them tragic. Books 13 to 15 have dragons and every other problem, and resemble the game «Крылья».
 */
export function createLabelledCatalog({ version = 1, isSensitive = false } = {}) {
  const catalog = createCatalogFixture({ version });
  const books = createBooks();
  return {
    ...catalog,
    books,
    quotes: books.map((book, index) => createQuote(index + 1, book, { kind: 'hook' })),
    routes: [],
    steps: catalog.steps.map((step) => ({
      ...step,
      is_filter: ['problem', 'ending'].includes(step.id),
      offers_others: ['situation', 'problem'].includes(step.id),
    })),
    options: createOptions().map((option) => ({
      ...option,
      sensitive: isSensitive && option.title === 'problem 1',
    })),
    tags: [
      { id: 'hit', facet: 'appeal', base_weight: 1 },
      { id: 'funny', facet: 'mood', label: 'смешная' },
      { id: 'warm', facet: 'mood', label: 'тёплая' },
      { id: 'step_parent', facet: HARDSHIP_FACET, title: 'Отчим или мачеха', names: ['отчим'] },
      { id: 'dragons', facet: 'topic', title: 'Драконы', names: ['драконы'] },
      ...['ends_well', 'ends_tragically'].map((id) => ({ id, facet: 'outcome' })),
      ...['note_none', 'note_death'].map((id) => ({ id, facet: 'note' })),
    ].map((tag) => completeRow('tags', { title: tag.id, ...tag })),
    wishes: [
      { id: 'funny', title: 'Смешное', weights: { funny: 3 }, opposite_wish_ids: ['warm'] },
      { id: 'warm', title: 'Тёплое', weights: { warm: 3 }, opposite_wish_ids: ['funny'] },
      { id: 'no_death', title: 'Смерть', excluded_tags: ['note_death'] },
    ].map((wish) => completeRow('wishes', wish)),
    known_titles: [
      completeRow('known_titles', {
        id: '00000005-0000-4000-8000-000000000001',
        title: 'Тестовый фильм',
        kind: 'film',
        tags: [],
        similar_book_ids: [createBook(6).id],
      }),
      completeRow('known_titles', {
        id: '00000005-0000-4000-8000-000000000002',
        title: 'Крылья',
        kind: 'game',
        tags: [],
        similar_book_ids: listNumbers(13, 15).map((number) => createBook(number).id),
      }),
    ],
  };
}
