const SHORT_ANNOTATION_LENGTH = 200;

// A sentence ends at terminal punctuation that is followed by the start of another sentence.
const SENTENCE_END = /[.!?…]+[»")]?(?=\s+[«"(—]?\s*[А-ЯЁA-Z0-9])/g;
const TRAILING_ABBREVIATION = /(^|[\s.«(])([А-ЯЁA-Z]|Дж|г|гг|им|ул|св)\.$/;
const APOSTROPHE = /['`´‘’ʼ]/g;
// Latin with its accented letters, and Cyrillic. Babel would expand \p{L} into kilobytes for the phone.
const WORD = /[\da-zß-öø-ɏа-ӿ]+/g;

/** Case-folds, maps ё to е and collapses whitespace. NFC composition keeps й distinct from и. */
export function normalizeText(text: string): string {
  return text.normalize('NFC').toLowerCase().replace(/ё/g, 'е').replace(/\s+/g, ' ').trim();
}

function hasUnclosedQuotation(text: string): boolean {
  return text.lastIndexOf('«') > text.lastIndexOf('»');
}

/** Returns the leading whole sentences that fit 200 characters, and always at least the first sentence. */
export function getShortAnnotation(annotation: string): string {
  const text = annotation.trim();
  const prefixes = Array.from(text.matchAll(SENTENCE_END), (match) =>
    text.slice(0, match.index + match[0].length),
  ).filter((prefix) => !TRAILING_ABBREVIATION.test(prefix) && !hasUnclosedQuotation(prefix));
  const fittingPrefixes = [...prefixes, text].filter((prefix) => prefix.length <= SHORT_ANNOTATION_LENGTH);
  return fittingPrefixes.at(-1) ?? prefixes[0] ?? text;
}

/** Puts `text` in Russian quotation marks, and turns those inside it into nested ones. */
export function quoteText(text: string): string {
  return `«${text.replace(/«/g, '„').replace(/»/g, '“')}»`;
}

export function formatBookName({ author, title }: { author: string; title: string }): string {
  return `${author}, ${quoteText(title)}`;
}

/** Splits at every character that is not a letter or a digit. An apostrophe stays inside its word and is dropped. */
export function getSearchTerms(query: string): string[] {
  return normalizeText(query).replace(APOSTROPHE, '').match(WORD) ?? [];
}

/** Normalizes `text` and joins the parts of each word, so that «что-то» contains «что», «то» and «чтото». */
export function removePunctuation(text: string): string {
  const words = text.split(/\s+/).map((word) => getSearchTerms(word).join(''));
  return words.filter(Boolean).join(' ');
}

/** A book matches a query if this text contains every search term of the query. */
export function getSearchText(book: { title: string; author: string }): string {
  return removePunctuation(`${book.title} ${book.author}`);
}
