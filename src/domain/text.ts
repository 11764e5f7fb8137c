const SHORT_ANNOTATION_LENGTH = 200;

// A sentence ends at terminal punctuation that is followed by the start of another sentence.
const SENTENCE_END = /[.!?…]+[»")]?(?=\s+[«"(—]?\s*[А-ЯЁA-Z0-9])/g;
const TRAILING_ABBREVIATION = /(^|[\s.«(])([А-ЯЁA-Z]|Дж|г|гг|им|ул|св)\.$/;

/** Case-folds, maps ё to е and collapses whitespace. NFC composition keeps й distinct from и. */
export function normalizeText(text: string): string {
  return text.normalize('NFC').toLowerCase().replace(/ё/g, 'е').replace(/\s+/g, ' ').trim();
}

export function getAuthorKeys(author: string): string[] {
  return author.split(',').map(normalizeText).filter(Boolean);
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

export function formatBookName({ author, title }: { author: string; title: string }): string {
  return `${author}, «${title}»`;
}

export function getSearchText(book: { title: string; author: string }): string {
  return normalizeText(`${book.title} ${book.author}`);
}

/** A text matches a query if it contains every term. Punctuation separates terms. */
export function getSearchTerms(query: string): string[] {
  return normalizeText(query)
    .split(/[ ,.«»"—–-]+/)
    .filter(Boolean);
}
