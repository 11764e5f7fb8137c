import { normalizeText } from './text';

export interface AuthorName {
  fullName: string;
  /** The words before the surname: given names, initials and particles. */
  givenNames: string[];
  /** The last word that is not an initial, so «Дж. Роудс» and «Роудс Дж.» have the same one. */
  surname: string;
}

/** Parses a book's `author`, in which commas separate co-authors. */
export function parseAuthors(author: string): AuthorName[] {
  return author
    .split(',')
    .map((name) => name.trim())
    .filter(Boolean)
    .map((fullName) => {
      const words = fullName.split(/\s+/);
      const surname = words.filter((word) => !word.endsWith('.')).at(-1) ?? fullName;
      return { fullName, givenNames: words.filter((word) => word !== surname), surname };
    });
}

/** Two books have an author in common when they share a key. */
export function getAuthorKeys(author: string): string[] {
  return parseAuthors(author).map(({ fullName }) => normalizeText(fullName));
}
