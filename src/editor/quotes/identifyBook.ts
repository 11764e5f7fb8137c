import { takeWhile } from 'es-toolkit';
import { parseAuthors } from '../../domain/authors';
import { isVerbatim, type Book, type Quote } from '../../domain/catalog';
import type { Ebook, Paragraph } from '../ebooks/ebook';
import { inferHeadingLevel } from '../ebooks/headings';
import { EditorError } from '../problems';
import type { BookContext } from './bookContext';
import { getNormalizedWords, getWordsKey } from './words';

const MAX_TITLE_PAGE_LINE_COUNT = 6;
const MAX_TITLE_LINE_LENGTH = 150;
const MAX_TITLE_PART_COUNT = 30;
// A shorter quote could occur in another book by chance.
const MIN_IDENTIFYING_WORD_COUNT = 10;
const COLLECTION_TITLE = /сборник|рассказы|повести/i;
// Separates a title from an author, a subtitle, a series or a note mark.
const TITLE_SEPARATOR = /[.:;!?()[\]«»"\n]| [-–—] |, или /i;

export type BookEvidence = 'metadata' | 'title-page' | 'heading' | 'stored-quote' | 'editor';

interface IdentifiedText {
  evidence: BookEvidence;
  /** Of a collection, only the paragraphs under the book's heading. */
  paragraphs: Paragraph[];
}

/** The title must be whole parts of `text`: «Чехов. Степь (повесть)» names «Степь», and «Степь зимой» does not. */
function hasTitle(text: string, book: Book): boolean {
  const titleKeys = [book.title, ...book.other_titles].map(getWordsKey);
  const parts = text.split(TITLE_SEPARATOR).map(getWordsKey).filter(Boolean).slice(0, MAX_TITLE_PART_COUNT);
  return parts.some((_, start) =>
    parts.some((_, end) => end >= start && titleKeys.includes(parts.slice(start, end + 1).join(' '))),
  );
}

function hasAuthor(lines: string[], book: Book): boolean {
  const textKey = ` ${getWordsKey(lines.join(' '))} `;
  return parseAuthors(book.author).some(({ surname }) => textKey.includes(` ${getWordsKey(surname)} `));
}

/** Returns the short lines before the first chapter or full paragraph. */
function getTitlePage(paragraphs: Paragraph[]): string[] {
  return takeWhile(
    paragraphs.slice(0, MAX_TITLE_PAGE_LINE_COUNT).map(({ text }) => text),
    (line) => line.length <= MAX_TITLE_LINE_LENGTH && inferHeadingLevel(line) === undefined,
  );
}

/** Returns the paragraphs under a heading that is the book's title, with only the headings inside it. */
function findCollectedWork({ title = '', paragraphs }: Ebook, book: Book): Paragraph[] | undefined {
  const titleHeadings = [...new Set(paragraphs.flatMap(({ headings }) => headings))].filter(
    (heading) => inferHeadingLevel(heading) === undefined && hasTitle(heading, book),
  );
  const section = paragraphs.flatMap((paragraph) => {
    const index = paragraph.headings.findIndex((heading) => titleHeadings.includes(heading));
    return index === -1 ? [] : { ...paragraph, headings: paragraph.headings.slice(index + 1) };
  });
  // A novel often has a chapter of the same title.
  const isChapter =
    hasTitle(title, book) &&
    !COLLECTION_TITLE.test(title) &&
    section.every(({ headings }) => headings.length === 0);
  return !isChapter && section.some(({ role }) => role === 'story') ? section : undefined;
}

function hasStoredQuote(paragraphs: Paragraph[], quotes: Quote[]): boolean {
  const letters = paragraphs.flatMap(({ text }) => getNormalizedWords(text)).join('');
  return quotes
    .filter(isVerbatim)
    .map(({ text }) => getNormalizedWords(text))
    .some((words) => words.length >= MIN_IDENTIFYING_WORD_COUNT && letters.includes(words.join('')));
}

function findEvidence(
  { book, quotes, isTitleUnique }: BookContext,
  ebook: Ebook,
): IdentifiedText | undefined {
  const { title = '', authors = [], paragraphs } = ebook;
  const titlePage = getTitlePage(paragraphs);
  if (hasAuthor([...authors, ...titlePage], book)) {
    const section = findCollectedWork(ebook, book);
    if (section) return { evidence: 'heading', paragraphs: section };
    if (hasTitle(title, book)) return { evidence: 'metadata', paragraphs };
    if (hasTitle(titlePage.join('\n'), book)) return { evidence: 'title-page', paragraphs };
  } else if (authors.length === 0 && isTitleUnique) {
    if (hasTitle(title, book)) return { evidence: 'metadata', paragraphs };
    // The title must be the whole first line, because any words before it may be another author's name.
    if (hasTitle(getWordsKey(titlePage[0] ?? ''), book)) return { evidence: 'title-page', paragraphs };
  }
  return title === '' && hasStoredQuote(paragraphs, quotes)
    ? { evidence: 'stored-quote', paragraphs }
    : undefined;
}

/** Throws unless the file shows that it holds the book, or the editor has confirmed it. */
export function identifyBook(
  context: BookContext,
  ebook: Ebook,
  { isConfirmedByEditor }: { isConfirmedByEditor: boolean },
): IdentifiedText {
  const { title, authors = [], paragraphs } = ebook;
  if (isConfirmedByEditor) return { evidence: 'editor', paragraphs };
  const identifiedText = findEvidence(context, ebook);
  if (identifiedText) return identifiedText;
  const firstLines = paragraphs.slice(0, 3).map(({ text }) => text.slice(0, MAX_TITLE_LINE_LENGTH));
  const { book } = context;
  throw new EditorError({
    code: 'quote.unidentified-book',
    table: 'books',
    id: book.id,
    details: { book, title, authors, firstLines },
  });
}
