import { STEP_IDS, type Book } from '../../src/domain/catalog';
import type { NextRelease } from '../../src/editor/report/readNextRelease';
import { createBook, createQuote, FIRST_CHOICES } from '../support/catalogFactory';

export const FIRST_CHOICE_TAGS = STEP_IDS.map((stepId) => `${stepId}_1`);

export function repeatBook(count: number, overrides: Partial<Book>): Partial<Book>[] {
  return Array.from({ length: count }, () => overrides);
}

/**
 * Numbers the books from 1 and gives each a quote with its problem tags. By default the quiz has the one path
 * FIRST_CHOICES and no route, so a book scores 1 for each choice that it matches.
 */
export function createSmallRelease(
  bookOverrides: Partial<Book>[],
  overrides: Partial<NextRelease> = {},
): NextRelease {
  const books = bookOverrides.map((fields, index) => createBook(index + 1, fields));
  const quotes = books.map((book, index) =>
    createQuote(index + 1, book, { tags: book.tags.filter((tag) => tag.startsWith('problem_')) }),
  );
  return { books, quotes, options: FIRST_CHOICES, routes: [], titleByTag: new Map(), ...overrides };
}
