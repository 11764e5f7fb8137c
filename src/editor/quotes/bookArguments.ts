import { formatBookName } from '../../domain/text';
import { getMatchKey } from '../books/bookNames';
import { resolveBook, type BookReference } from '../books/resolveBook';
import { EditorError } from '../cli/EditorError';
import { withClient } from '../database/connection';
import type { Ebook } from '../ebooks/ebook';
import { readEbook } from '../ebooks/readEbook';
import { listBookTags, type BookTag } from './bookQuotes';
import { getNormalizedWords } from './words';

/** Resolves the BOOK and FILE arguments that `suggest`, `add` and `verify` share. */
export async function openBook(databaseUrl: string, bookQuery: string, filePath: string) {
  const { book, bookTags } = await withClient(databaseUrl, async (client) => {
    const reference = await resolveBook(client, bookQuery);
    return { book: reference, bookTags: await listBookTags(client, reference.id) };
  });
  return { book, bookTags, ebook: await readEbook(filePath) };
}

/** `names` lists titles or ids of `bookTags`, separated by commas. */
export function selectTags(bookTags: BookTag[], names: string): BookTag[] {
  const findTag = (name: string) =>
    bookTags.find((tag) => [tag.id, tag.title].map(getMatchKey).includes(getMatchKey(name)));
  const tags = (findTag(names) ? [names] : names.split(',')).map((name) => {
    const tag = findTag(name);
    if (tag) return tag;
    const titles = bookTags.map(({ title }) => `«${title}»`).join(', ');
    throw new EditorError(`У книги нет тега «${name.trim()}». Её теги: ${titles || 'пока нет'}.`);
  });
  return [...new Set(tags)];
}

/** Guards against quoting one book under another's name. A collection names its works in its headings. */
export function checkEbookTitle(book: BookReference, { title, paragraphs }: Ebook): void {
  if (title === undefined) return;
  const getKey = (text: string) => ` ${getNormalizedWords(text).join(' ')} `;
  const names = new Set([title, ...paragraphs.flatMap((paragraph) => paragraph.headings)]);
  if ([...names].some((name) => getKey(name).includes(getKey(book.title)))) return;
  throw new EditorError(
    `В файле книга «${title}», а выбрана другая: ${formatBookName(book)}.\n` +
      'Если это она же под другим названием, добавьте --other-title.',
  );
}
