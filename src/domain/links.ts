import type { Book } from './catalog';

const SEARCH_URL_PREFIXES = {
  shop: 'https://www.chitai-gorod.ru/search?phrase=',
  russianLibrary: 'https://rusneb.ru/search/?q=',
  foreignLibrary: 'https://search.worldcat.org/search?q=',
  freeText: 'https://ru.wikisource.org/w/index.php?search=',
};

const HTTP_URL = /^https?:\/\/[^\s/\\]\S*$/i;
const COVER_PATH = /^\/covers\/[\w-]+(\.[\w-]+)*$/;

export function buildSearchUrl(
  site: keyof typeof SEARCH_URL_PREFIXES,
  book: Pick<Book, 'title' | 'author'>,
): string {
  // Catalogs spell given names and initials differently, so the query has only the first author's surname.
  const surname = book.author
    .split(',')[0]
    ?.trim()
    .split(/\s+/)
    .filter((word) => !word.endsWith('.'))
    .at(-1);
  return SEARCH_URL_PREFIXES[site] + encodeURIComponent(`${book.title} ${surname ?? book.author}`);
}

export function isHttpUrl(url: string | null | undefined): url is string {
  return HTTP_URL.test(url ?? '');
}

/** Returns undefined unless `coverUrl` names a file in the covers directory of `serverUrl`. */
export function resolveCoverUrl(coverUrl: string | null | undefined, serverUrl: string): string | undefined {
  if (!coverUrl) return undefined;
  const path = coverUrl.startsWith(serverUrl) ? coverUrl.slice(serverUrl.length) : coverUrl;
  return COVER_PATH.test(path) ? serverUrl + path : undefined;
}
