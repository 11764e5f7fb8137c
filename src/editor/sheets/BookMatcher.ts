import { parseAuthors } from '../../domain/authors';
import { getDifferenceRatio, getMatchKey, isSameAuthor, splitWords, type BookName } from '../books/bookNames';
import type { EditableBook } from './column';

const MAX_TITLE_DIFFERENCE = 0.2;
const MAX_SURNAME_DIFFERENCE = 0.35;
const DISTINCTIVE_TITLE_WORD_COUNT = 3;

function addToIndex(booksByKey: Map<string, EditableBook[]>, keys: string[], book: EditableBook): void {
  for (const key of new Set(keys)) {
    booksByKey.set(key, [...(booksByKey.get(key) ?? []), book]);
  }
}

/** A typo, or a subtitle that only one of them has. Titles with different numbers are different volumes. */
function isSimilarTitle(left: string, right: string): boolean {
  const getMainTitle = (title: string) => getMatchKey(title.split(/[.,:(]/)[0] ?? '');
  return (
    String(left.match(/\d+/g)) === String(right.match(/\d+/g)) &&
    (getMainTitle(left) === getMatchKey(right) ||
      getMainTitle(right) === getMatchKey(left) ||
      getDifferenceRatio(left, right) <= MAX_TITLE_DIFFERENCE)
  );
}

/** A name in Latin letters cannot be compared with a Russian one, so it may be anyone's. */
function isSimilarAuthor(storedAuthor: string, typedAuthor: string): boolean {
  const isTyped = (surname: string) =>
    splitWords(typedAuthor).some((word) => getDifferenceRatio(word, surname) <= MAX_SURNAME_DIFFERENCE);
  return /[a-z]/i.test(typedAuthor) || parseAuthors(storedAuthor).some(({ surname }) => isTyped(surname));
}

/** Finds the books that a spreadsheet row may be about. */
export class BookMatcher {
  private readonly booksByTitleKey = new Map<string, EditableBook[]>();
  private readonly booksBySurname = new Map<string, EditableBook[]>();

  constructor(books: EditableBook[]) {
    for (const book of books) {
      this.addBook(book);
      addToIndex(
        this.booksBySurname,
        parseAuthors(book.author).flatMap(({ surname }) => splitWords(surname)),
        book,
      );
    }
  }

  /** Adds a book of the file. Its title must match exactly, because similar titles in one list are different books. */
  addBook(book: EditableBook): void {
    addToIndex(this.booksByTitleKey, [book.title, ...book.other_titles].map(getMatchKey), book);
  }

  /** Returns the books with this title whose author is spelled the same or, if there are none, is the same person. */
  listByName({ author, title }: BookName): EditableBook[] {
    const books = this.booksByTitleKey.get(getMatchKey(title)) ?? [];
    const exactMatches = books.filter((book) => getMatchKey(book.author) === getMatchKey(author));
    return exactMatches.length > 0 ? exactMatches : books.filter((book) => isSameAuthor(book.author, author));
  }

  /** Finds a book with the same title and a similar author, or by the same author with a similar title or annotation. */
  findLikelyDuplicate({ author, title, annotation }: EditableBook): EditableBook | undefined {
    const isDistinctiveTitle = splitWords(title).length >= DISTINCTIVE_TITLE_WORD_COUNT;
    return (
      this.booksByTitleKey
        .get(getMatchKey(title))
        ?.find((book) => isDistinctiveTitle || isSimilarAuthor(book.author, author)) ??
      splitWords(author)
        .flatMap((word) => this.booksBySurname.get(word) ?? [])
        .filter(
          (book) =>
            (annotation !== '' && book.annotation === annotation) || isSimilarTitle(book.title, title),
        )
        .find((book) => isSameAuthor(book.author, author))
    );
  }

  /** Tells whether `name` means another book than `book`: its row was typed over, or sorted apart from its id. */
  isAnotherBook(book: EditableBook, name: BookName): boolean {
    const matches = this.listByName(name);
    if (matches.length > 0) return !matches.includes(book);
    return getMatchKey(name.title) !== getMatchKey(book.title) && !isSameAuthor(book.author, name.author);
  }
}
