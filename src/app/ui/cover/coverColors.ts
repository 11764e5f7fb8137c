import type { Book } from '../../../domain/catalog';
import { colorSchemes, type ColorScheme } from './colorSchemes';
import { getGenreStyle } from './genreStyles';
import { pickByHash } from './pickByHash';

/** Returns the colours of a book's designed cover. `text` on `background` has a contrast of at least 4.5. */
export function getCoverColors({ id, genre }: Pick<Book, 'id' | 'genre'>): ColorScheme {
  return colorSchemes[pickByHash(getGenreStyle(genre).schemeNames, `${id}/scheme`)];
}
