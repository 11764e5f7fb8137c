import { mapValues } from 'es-toolkit';
import type { BookCells, Cells } from './bookRow';

const ENCODABLE_CHARACTERS = new Set(
  new TextDecoder('windows-1251').decode(Uint8Array.from({ length: 256 }, (_, byte) => byte)),
);

/** Windows saves each UTF-16 unit that it cannot encode as "?" or as a similar letter. */
function isLossyCopy(text: string, storedText: string): boolean {
  return (
    text.length === storedText.length &&
    storedText.split('').every((unit, index) => unit === text[index] || !ENCODABLE_CHARACTERS.has(unit))
  );
}

function restoreCells(cells: Cells, storedCells: Cells): Cells {
  return mapValues(cells, (text = '', key) => {
    const storedText = storedCells[key] ?? '';
    return isLossyCopy(text, storedText) ? storedText : text;
  });
}

/** Keeps «é» or a stress mark, lost when a file was saved in windows-1251, from being imported as an edit. */
export function restoreLostCharacters(cells: BookCells, storedCells: BookCells): BookCells {
  return {
    book: restoreCells(cells.book, storedCells.book),
    quotes: cells.quotes.map((quoteCells, index) =>
      restoreCells(quoteCells, storedCells.quotes[index] ?? {}),
    ),
  };
}
