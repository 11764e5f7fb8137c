import { formatBookName } from '../../domain/text';
import { filterByAuthor, getMatchKey, isSameAuthor, type BookName } from '../books/bookNames';
import { CellError } from './CellError';
import type { EditableBook } from './editableBooks';

/** Finds the book that a spreadsheet row is about. */
export class BookMatcher {
  private readonly bookById = new Map<string, EditableBook>();
  private readonly booksByTitleKey = new Map<string, EditableBook[]>();

  constructor(books: EditableBook[]) {
    for (const book of books) this.addBook(book);
  }

  addBook(book: EditableBook): void {
    this.bookById.set(book.id, book);
    this.booksByTitleKey.set(getMatchKey(book.title), [...this.listByTitle(book.title), book]);
  }

  getById(id: string): EditableBook {
    const book = this.bookById.get(id.toLowerCase());
    if (book) return book;
    throw new CellError('книги с таким id нет в базе. Чтобы добавить её как новую, очистите ячейку');
  }

  findByName({ author, title }: BookName): EditableBook | undefined {
    const books = filterByAuthor(this.listByTitle(title), author);
    if (books.length <= 1) return books[0];
    throw new CellError(
      `подходит несколько книг: ${books.map(formatBookName).join('; ')}. Правьте их в выгрузке`,
    );
  }

  /** Rejects a new name that means another book: the row was typed over, or sorted apart from its id. */
  checkRename(book: EditableBook, name: BookName): void {
    const isSameTitle = getMatchKey(name.title) === getMatchKey(book.title);
    const booksWithName = filterByAuthor(this.listByTitle(name.title), name.author);
    const isNameTaken = booksWithName.length > 0 && !booksWithName.includes(book);
    if (isNameTaken || (!isSameTitle && !isSameAuthor(name.author, book.author))) {
      throw new CellError(`это id другой книги (${formatBookName(book)}). Для новой книги очистите ячейку`);
    }
  }

  private listByTitle(title: string): EditableBook[] {
    return this.booksByTitleKey.get(getMatchKey(title)) ?? [];
  }
}
