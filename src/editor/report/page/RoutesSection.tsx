/** @jsxRuntime automatic */
import { groupBy } from 'es-toolkit';
import { PICK_COUNT } from '../../../domain/recommend';
import type { FirstResult } from '../simulateRoutes';
import { BookList, formatRoute } from './routeParts';
import { Section } from './Section';

const LISTED_AGE = 14;

function RouteGroup({ title, results }: { title: string; results: FirstResult[] }) {
  return (
    <details className="card route-group">
      <summary>
        {title}{' '}
        <span className="muted">
          маршрутов: <span className="route-count">{results.length}</span>
        </span>
      </summary>
      <ul className="rows">
        {results.map(({ route, cards }, index) => (
          <li key={index} className="route">
            <h3>{formatRoute(route)}</h3>
            <BookList books={cards.map(({ book }) => book)} />
            {cards.length < PICK_COUNT && <p className="muted">Трёх книг не нашлось.</p>}
          </li>
        ))}
      </ul>
    </details>
  );
}

export function RoutesSection({ results }: { results: FirstResult[] }) {
  const resultsByProblem = groupBy(
    results.filter(({ age }) => age === LISTED_AGE),
    ({ route }) => route.problem.title,
  );
  return (
    <Section
      id="routes"
      introduction={`Три книги каждого маршрута для читателя ${LISTED_AGE} лет, который проходит тест впервые. Из одинаково подходящих книг приложение выбирает случайно, поэтому у читателя тройка может быть другой. В печать попадут только раскрытые группы.`}
    >
      {/* The controls need JavaScript, so they stay hidden until routeSearch.js runs. */}
      <div id="route-controls" role="search" hidden>
        <label>
          Книга, автор или ответ
          <input id="route-query" type="search" autoComplete="off" />
        </label>
        <button id="expand-routes">Раскрыть все</button>
        <button id="collapse-routes">Свернуть все</button>
      </div>
      <p id="route-status" role="status" />
      {Object.entries(resultsByProblem).map(([title, problemResults]) => (
        <RouteGroup key={title} title={title} results={problemResults} />
      ))}
    </Section>
  );
}
