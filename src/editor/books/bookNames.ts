import { normalizeText } from '../../domain/text';

export interface BookName {
  author: string;
  title: string;
}

export function splitWords(text: string): string[] {
  return normalizeText(text).match(/[\p{L}\p{N}]+/gu) ?? [];
}

/** Equal for texts that differ only in letter case, ё and е, punctuation or spacing. */
export function getMatchKey(text: string): string {
  return splitWords(text).join(' ') || text.trim();
}

function isInitialOf(initial: string, word: string): boolean {
  return /^\p{L}$/u.test(initial) && word.startsWith(initial);
}

/** Ignores word order, initials and an omitted name: «Иванова А. П.» is «Анна Иванова». */
export function isSameAuthor(left: string, right: string): boolean {
  if (getMatchKey(left) === getMatchKey(right)) return true;
  const leftWords = splitWords(left);
  const rightWords = splitWords(right);
  const isSubset = (words: string[], otherWords: string[]) => {
    const unmatchedWords = otherWords.filter((word) => !words.includes(word));
    return words.every(
      (word) =>
        otherWords.includes(word) ||
        unmatchedWords.some((other) => isInitialOf(word, other) || isInitialOf(other, word)),
    );
  };
  return (
    leftWords.some((word) => word.length > 1 && rightWords.includes(word)) &&
    (isSubset(leftWords, rightWords) || isSubset(rightWords, leftWords))
  );
}

/** Returns the books whose author is spelled the same or, if there are none, is the same person. */
export function filterByAuthor<Book extends BookName>(books: Book[], author: string): Book[] {
  const authorKey = getMatchKey(author);
  const exactMatches = books.filter((book) => getMatchKey(book.author) === authorKey);
  return exactMatches.length > 0 ? exactMatches : books.filter((book) => isSameAuthor(book.author, author));
}
