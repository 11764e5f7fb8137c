import type { Facet } from '../starter/starterSchema';
import {
  BOOLEAN_LABELS,
  formatLabel,
  parseAge,
  parseLabel,
  parseName,
  parseQuoteText,
  parseReviewer,
  parseTitle,
  parseUrl,
  parseYear,
  type ValueLabels,
} from './cellParsers';
import type { EditableBook, EditableQuote } from './editableBooks';
import { FACET_HEADERS, LIST_SEPARATOR, splitList, type TagDictionary } from './TagDictionary';

export const AUTHOR_HEADER = 'Автор';
export const TITLE_HEADER = 'Название';
export const PUBLISHED_HEADER = 'Опубликована';
export const REVIEWER_HEADER = 'Проверил';
export const MIN_AGE_HEADER = 'Возраст от';
export const MAX_AGE_HEADER = 'Возраст до';
export const QUOTE_HEADER = 'Цитата';
export const ID_HEADER = 'id книги';
export const FINGERPRINT_HEADER = 'Метка выгрузки';

export interface Column<Row> {
  header: string;
  /** Other headers that an import accepts. */
  synonyms?: string[];
  /** In characters. */
  width: number;
  format: (row: Row, dictionary: TagDictionary) => string | number | null;
  /** Returns the fields that `text` sets, or throws a CellError. */
  parse: (text: string, dictionary: TagDictionary, row: Row) => Partial<Row>;
}

const LENGTH_LABELS: ValueLabels<string | null> = [
  ['short', 'короткая', 'короткий'],
  ['medium', 'средняя', 'средний'],
  ['long', 'длинная', 'длинный', 'большая', 'большой'],
  [null, ''],
];

const QUOTE_KIND_LABELS: ValueLabels<string> = [
  ['verbatim', 'дословная', 'дословно', 'цитата'],
  ['retelling', 'пересказ', 'своими словами'],
];

function createFacetColumn(facet: Exclude<Facet, 'genre'>, synonym: string): Column<EditableBook> {
  // An unknown tag and a genre have no column of their own, so they are listed with the topics.
  const isInColumn = (id: string, dictionary: TagDictionary) => {
    const tagFacet = dictionary.getFacet(id);
    return facet === (tagFacet === undefined || tagFacet === 'genre' ? 'topic' : tagFacet);
  };
  return {
    header: FACET_HEADERS[facet],
    synonyms: [synonym],
    width: 22,
    format: (book, dictionary) => dictionary.formatTags(book.tags.filter((id) => isInColumn(id, dictionary))),
    parse: (text, dictionary, book) => ({
      tags: [...book.tags.filter((id) => !isInColumn(id, dictionary)), ...dictionary.parseTags(text, facet)],
    }),
  };
}

/** A fingerprint lists its hashes in this order: changing the list invalidates the files already exported. */
export const BOOK_COLUMNS: Column<EditableBook>[] = [
  {
    header: AUTHOR_HEADER,
    synonyms: ['Авторы', 'Автор(ы)', 'Автор книги'],
    width: 22,
    format: (book) => book.author,
    parse: (text) => ({ author: parseName(text) }),
  },
  {
    header: TITLE_HEADER,
    synonyms: ['Название книги', 'Заглавие', 'Наименование'],
    width: 28,
    format: (book) => book.title,
    parse: (text) => ({ title: parseTitle(text) }),
  },
  {
    header: PUBLISHED_HEADER,
    synonyms: ['Опубликовано', 'Опубликовать'],
    width: 17,
    format: (book) => formatLabel(BOOLEAN_LABELS, book.published),
    parse: (text) => ({ published: parseLabel(BOOLEAN_LABELS, text) }),
  },
  {
    header: REVIEWER_HEADER,
    synonyms: ['Проверила', 'Проверил(а)', 'Кто проверил'],
    width: 18,
    format: (book) => book.reviewed_by,
    parse: (text) => ({ reviewed_by: parseReviewer(text) }),
  },
  {
    header: 'Год',
    width: 8,
    format: (book) => book.year,
    parse: (text) => ({ year: parseYear(text) }),
  },
  {
    header: FACET_HEADERS.genre,
    width: 18,
    format: (book, dictionary) => book.genre && dictionary.formatTag(book.genre),
    parse: (text, dictionary) => ({ genre: text ? dictionary.parseTag(text, 'genre') : null }),
  },
  {
    header: MIN_AGE_HEADER,
    synonyms: ['Возраст'],
    width: 11,
    format: (book) => book.age_min,
    parse: (text) => ({ age_min: parseAge(text) }),
  },
  {
    header: MAX_AGE_HEADER,
    width: 11,
    format: (book) => book.age_max,
    parse: (text) => ({ age_max: parseAge(text) }),
  },
  {
    header: 'Объём',
    width: 11,
    format: (book) => formatLabel(LENGTH_LABELS, book.length),
    parse: (text) => ({ length: parseLabel(LENGTH_LABELS, text) }),
  },
  {
    header: 'Аннотация',
    width: 80,
    format: (book) => book.annotation,
    parse: (text) => ({ annotation: text }),
  },
  createFacetColumn('hero', 'Герой'),
  createFacetColumn('situation', 'Ситуация'),
  createFacetColumn('problem', 'Проблема'),
  createFacetColumn('ending', 'Финал'),
  createFacetColumn('topic', 'Тема'),
  {
    header: 'Трудные темы',
    width: 22,
    format: (book) => book.content_notes.join(LIST_SEPARATOR),
    parse: (text) => ({ content_notes: splitList(text) }),
  },
  {
    header: 'Ссылка на магазин',
    width: 60,
    format: (book) => book.shop_url,
    parse: (text) => ({ shop_url: parseUrl(text) }),
  },
  {
    header: 'Ссылка на текст',
    width: 60,
    format: (book) => book.read_url,
    parse: (text) => ({ read_url: parseUrl(text) }),
  },
];

/** Repeated for each quote of a book, with the quote's number after the header. */
export const QUOTE_COLUMNS: Column<EditableQuote>[] = [
  {
    header: QUOTE_HEADER,
    width: 50,
    format: (quote) => quote.text,
    parse: (text) => ({ text: parseQuoteText(text) }),
  },
  {
    header: 'Вид цитаты',
    width: 13,
    format: (quote) => formatLabel(QUOTE_KIND_LABELS, quote.kind),
    // An empty cell must not present a stored retelling as the author's own words.
    parse: (text) => (text ? { kind: parseLabel(QUOTE_KIND_LABELS, text) } : {}),
  },
  {
    header: 'Теги цитаты',
    width: 20,
    format: (quote, dictionary) => dictionary.formatTags(quote.tags),
    parse: (text, dictionary) => ({ tags: dictionary.parseTags(text) }),
  },
  {
    header: 'Источник цитаты',
    width: 22,
    format: (quote) => quote.source,
    parse: (text) => ({ source: text || null }),
  },
];

export function getQuoteHeader(header: string, quoteIndex: number): string {
  return `${header} ${quoteIndex + 1}`;
}
