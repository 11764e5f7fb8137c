import type { Book, Catalog } from '../../src/domain/catalog';
import { createBook, createCatalogFixture, createQuote, FIRST_CHOICES } from '../support/catalogFactory';

export function repeatBook(count: number, overrides: Partial<Book> = {}): Partial<Book>[] {
  return Array.from({ length: count }, () => overrides);
}

/**
 * Numbers the books from 1 and gives each a retelling with its problem tags. By default the quiz has the one path
 * FIRST_CHOICES, whose problem is a filter, and a book scores 1 for each choice that it matches.
 */
export function createSmallCatalog(
  bookOverrides: Partial<Book>[],
  overrides: Partial<Catalog> = {},
): Catalog {
  const fixture = createCatalogFixture();
  const steps = fixture.steps.map((step) => ({ ...step, is_filter: step.id === 'problem' }));
  const books = bookOverrides.map((fields, index) => createBook(index + 1, fields));
  const quotes = books.map((book, index) =>
    createQuote(index + 1, book, {
      kind: 'retelling',
      tags: book.tags.filter((tag) => tag.startsWith('problem_')),
    }),
  );
  return { ...fixture, steps, books, quotes, options: FIRST_CHOICES, routes: [], ...overrides };
}
