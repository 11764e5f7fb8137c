/** @jsxRuntime automatic */
import type { Book } from '../../../domain/catalog';
import type { SimulatedRoute } from '../simulateRoutes';

export function formatRoute(route: SimulatedRoute): string {
  return route.choices.map((choice) => choice.title).join(' → ');
}

export function BookName({ book }: { book: Pick<Book, 'title' | 'author'> }) {
  return (
    <p>
      <cite>{book.title}</cite> <span className="muted">{book.author}</span>
    </p>
  );
}

export function BookList({ books }: { books: Book[] }) {
  return (
    <ol className="books">
      {books.map((book) => (
        <li key={book.id}>
          <BookName book={book} />
        </li>
      ))}
    </ol>
  );
}
