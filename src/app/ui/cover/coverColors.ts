import type { Book } from '../../../domain/catalog';
import { hashString } from '../../../domain/hash';
import { palette } from '../palette';

export function getCoverColors(book: Pick<Book, 'id' | 'genre'>): { background: string; text: string } {
  return hashString(book.genre) % 2 === 0
    ? { background: palette.cobalt, text: palette.paper }
    : { background: palette.coral, text: palette.ink };
}
