import { parseAuthors } from './authors';
import type { Book } from './catalog';

const SEARCH_URL_PREFIXES = {
  shop: 'https://www.chitai-gorod.ru/search?phrase=',
  ebookShop: 'https://www.litres.ru/search/?q=',
  russianLibrary: 'https://rusneb.ru/search/?q=',
  foreignLibrary: 'https://search.worldcat.org/search?q=',
  freeText: 'https://ru.wikisource.org/w/index.php?search=',
};

export const PRIVACY_POLICY_PATH = '/privacy';

const HTTP_URL = /^https?:\/\/[^\s/\\]\S*$/i;
const COVERS_PATH = '/covers/';
// No separator or leading dot, so a name cannot leave the directory. No SVG, which can contain scripts.
const COVER_FILE_NAME = /^[\w-]+\.(jpe?g|png|webp)$/i;

export function buildSearchUrl(
  site: keyof typeof SEARCH_URL_PREFIXES,
  book: Pick<Book, 'title' | 'author'>,
): string {
  // Catalogs spell given names and initials differently, so the query has only the first author's surname.
  const surname = parseAuthors(book.author)[0]?.surname;
  return SEARCH_URL_PREFIXES[site] + encodeURIComponent(`${book.title} ${surname ?? book.author}`);
}

export function isHttpUrl(url: string | null | undefined): url is string {
  return HTTP_URL.test(url ?? '');
}

export function isCoverFileName(fileName: string): boolean {
  return COVER_FILE_NAME.test(fileName);
}

/** A file with another name was copied by hand, and may be replaced under the same name. */
export function isNamedByContentHash(coverFileName: string): boolean {
  return /^[0-9a-f]{16,}\./.test(coverFileName);
}

export function getCoverPath(fileName: string): string {
  return COVERS_PATH + fileName;
}

/** Returns undefined unless `coverUrl` names a file in the covers directory, by its path or under `serverUrl`. */
export function getCoverFileName(coverUrl: string | null, serverUrl = ''): string | undefined {
  const path = coverUrl?.startsWith(serverUrl) ? coverUrl.slice(serverUrl.length) : coverUrl;
  const fileName = path?.startsWith(COVERS_PATH) ? path.slice(COVERS_PATH.length) : '';
  return isCoverFileName(fileName) ? fileName : undefined;
}

export function resolveCoverUrl(coverUrl: string | null, serverUrl: string): string | undefined {
  const fileName = getCoverFileName(coverUrl, serverUrl);
  return fileName && serverUrl + getCoverPath(fileName);
}
