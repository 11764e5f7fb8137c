import { isSameAuthor, splitWords } from './bookNames';

/** A comma after the first word does not count: it follows a surname. */
function hasCoauthors(author: string): boolean {
  return / и | \S+[,;]/.test(author);
}

/** Stricter than isSameAuthor, because no equal title supports the match. */
function isSpellingVariant(left: string, right: string): boolean {
  const [leftWords, rightWords] = [splitWords(left), splitWords(right)];
  // «Иванова А. П.» is not «Полина Иванова».
  const leftInitial = leftWords.find((word) => !rightWords.includes(word))?.[0];
  const rightInitial = rightWords.find((word) => !leftWords.includes(word))?.[0];
  if (leftInitial && rightInitial && leftInitial !== rightInitial) return false;
  return hasCoauthors(left) === hasCoauthors(right) && isSameAuthor(left, right);
}

/** Finds how the database already spells an author. */
export class AuthorIndex {
  private readonly authors: Set<string>;
  private readonly authorsByWord = new Map<string, Set<string>>();

  constructor(authors: string[]) {
    this.authors = new Set(authors);
    for (const author of this.authors) {
      for (const word of splitWords(author)) {
        this.authorsByWord.set(word, (this.authorsByWord.get(word) ?? new Set<string>()).add(author));
      }
    }
  }

  /** Returns `author` itself unless exactly one stored author matches it. */
  resolveSpelling(author: string): string {
    if (this.authors.has(author)) return author;
    const candidates = new Set(
      splitWords(author).flatMap((word) => [...(this.authorsByWord.get(word) ?? [])]),
    );
    const [match, secondMatch] = [...candidates].filter((candidate) => isSpellingVariant(candidate, author));
    return match && !secondMatch ? match : author;
  }
}
