/** @jsxRuntime automatic */
import type { BookFrequency, UnshownBook } from '../exposure';
import { formatPercent, formatRatio, meetsTarget } from '../ratio';
import { getMatchedSteps } from '../simulateRoutes';
import { PERCENT_TARGETS } from '../targets';
import { BookName, formatRoute, MatchBadges } from './routeParts';
import { Section } from './Section';

const MIN_FREQUENT_BOOK_COUNT = 10;
const MAX_EXPANDED_BOOK_COUNT = 50;

function isTooFrequent({ routeShare }: BookFrequency): boolean {
  return !meetsTarget(routeShare, PERCENT_TARGETS.bookFrequency);
}

export function FrequentBooksSection({ bookFrequencies }: { bookFrequencies: BookFrequency[] }) {
  const tooFrequentCount = bookFrequencies.filter(isTooFrequent).length;
  const listedFrequencies = bookFrequencies.slice(0, Math.max(tooFrequentCount, MIN_FREQUENT_BOOK_COUNT));
  const maxRouteCount = bookFrequencies[0]?.routeShare.count ?? 1;
  return (
    <Section
      id="frequent"
      introduction={`Книга выпадает слишком часто, если при первом прохождении без возраста она встречается больше чем на ${PERCENT_TARGETS.bookFrequency.percent}% маршрутов. Таких книг: ${tooFrequentCount}. У частой книги стоит проверить, все ли её теги о главном.`}
    >
      <ol className="card rows">
        {listedFrequencies.map((frequency) => {
          const { book, routeShare } = frequency;
          return (
            <li key={book.id} className="book-row">
              <BookName book={book} />
              <div>
                <b>{formatPercent(routeShare, 'max')}</b>{' '}
                <span className="muted">маршрутов, {formatRatio(routeShare)}</span>{' '}
                {isTooFrequent(frequency) && <span className="badge missed">слишком часто</span>}
                <div className="bar" style={{ width: `${(100 * routeShare.count) / maxRouteCount}%` }} />
              </div>
            </li>
          );
        })}
      </ol>
    </Section>
  );
}

function UnshownBookRow({ book, closestRoute }: UnshownBook) {
  return (
    <li className="book-row">
      <BookName book={book} />
      {closestRoute ? (
        <div>
          <p>{formatRoute(closestRoute)}</p>
          <MatchBadges matchedSteps={getMatchedSteps(closestRoute.choices, book)} />
        </div>
      ) : (
        <p>Теги этой книги не встречаются ни в одном маршруте.</p>
      )}
    </li>
  );
}

export function UnshownBooksSection({ unshownBooks }: { unshownBooks: UnshownBook[] }) {
  return (
    <Section
      id="unshown"
      introduction="Эти книги не выпали ни на одном маршруте и ни в одном возрасте за три прохождения подряд. Рядом с каждой — самый близкий ей маршрут: даже там её опередили другие книги."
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
