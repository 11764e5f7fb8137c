/** @jsxRuntime automatic */
import type { Exposure } from '../exposure';
import type { Figure } from '../figures';
import { getFigureTexts } from '../figureTexts';
import { formatPercent } from '../ratio';
import type { UnshownBook } from '../unshownBooks';
import { BookList, BookName, formatRoute } from './routeParts';
import { Section } from './Section';

const FREQUENT_BOOK_COUNT = 15;
const MAX_EXPANDED_BOOK_COUNT = 50;

export function PrioritiesSection({ figures }: { figures: Figure[] }) {
  return (
    <Section
      id="priorities"
      introduction="Самые короткие списки книг, с которыми проверка и дословные цитаты дойдут до половины показов."
    >
      {figures.map(
        (figure) =>
          figure.booksToHalf && (
            <details key={figure.id} className="card">
              <summary>
                {getFigureTexts(figure).title}{' '}
                <span className="muted">книг: {figure.booksToHalf.length}</span>
              </summary>
              <BookList books={figure.booksToHalf} />
            </details>
          ),
      )}
    </Section>
  );
}

export function FrequentBooksSection({
  exposures,
  resultCount,
}: {
  exposures: Exposure[];
  resultCount: number;
}) {
  const maxCardCount = exposures[0]?.cardCount ?? 1;
  return (
    <Section
      id="frequent"
      introduction="Все возрасты посчитаны вместе. У частой книги стоит проверить, все ли её темы о главном."
    >
      <ol className="card rows">
        {exposures.slice(0, FREQUENT_BOOK_COUNT).map(({ book, cardCount }) => (
          <li key={book.id} className="book-row">
            <BookName book={book} />
            <div>
              <b>{formatPercent({ count: cardCount, total: resultCount }, 'max')}</b>{' '}
              <span className="muted">троек</span>
              <div className="bar" style={{ width: `${(100 * cardCount) / maxCardCount}%` }} />
            </div>
          </li>
        ))}
      </ol>
    </Section>
  );
}

function UnshownBookRow({ book, closestRoute }: UnshownBook) {
  return (
    <li className="book-row">
      <BookName book={book} />
      <p>{closestRoute ? formatRoute(closestRoute) : 'Тем этой книги нет ни на одной карточке.'}</p>
    </li>
  );
}

export function UnshownBooksSection({ unshownBooks }: { unshownBooks: UnshownBook[] }) {
  return (
    <Section
      id="unshown"
      introduction="Эти книги не попали в первые три тройки на ближайших маршрутах, даже с подходящим пожеланием. Рядом с каждой — самый близкий ей маршрут: даже там её опередили другие книги."
    >
      {unshownBooks.length === 0 ? (
        <p className="note">Таких книг нет: тест показывает всю коллекцию.</p>
      ) : (
        <details className="card" open={unshownBooks.length <= MAX_EXPANDED_BOOK_COUNT}>
          <summary>Всего книг: {unshownBooks.length}</summary>
          <ul className="rows">
            {unshownBooks.map((unshownBook) => (
              <UnshownBookRow key={unshownBook.book.id} {...unshownBook} />
            ))}
          </ul>
        </details>
      )}
    </Section>
  );
}
