/** @jsxRuntime automatic */
import { getProblemKey } from '../choices';
import type { ProblemCoverage } from '../coverage';
import { groupBy } from '../groupBy';
import type { SimulatedRoute } from '../simulateRoutes';
import { MAX_WEAK_ROUTES_PER_PROBLEM, type WeakRoute } from '../weakRoutes';
import { RouteResult } from './routeParts';
import { Section } from './Section';

export function WeakRoutesSection({ weakRoutes }: { weakRoutes: WeakRoute[] }) {
  return (
    <Section
      id="weak"
      introduction={`Сначала идут маршруты, где выпадают книги не о той проблеме, затем те, где меньше всего совпадений; не больше ${MAX_WEAK_ROUTES_PER_PROBLEM} на проблему. Помогут новые книги или другие связи между карточками. Не добавляйте книге тег ради цифры.`}
    >
      <ol className="card rows">
        {weakRoutes.map(({ route, reasons }, index) => (
          <li key={index}>
            <RouteResult route={route} />
            <ul className="reasons">
              {reasons.map((reason) => (
                <li key={reason}>{reason}</li>
              ))}
            </ul>
          </li>
        ))}
        {weakRoutes.length === 0 && <li>Слабых маршрутов нет.</li>}
      </ol>
    </Section>
  );
}

function RouteGroup({ title, routes }: { title: string; routes: SimulatedRoute[] }) {
  return (
    <details className="card route-group">
      <summary>
        <span className="problem-title">{title}</span>{' '}
        <span className="muted">
          маршрутов: <span className="route-count">{routes.length}</span>
        </span>
      </summary>
      <ul className="rows">
        {routes.map((route, index) => (
          <li key={index} className="route">
            <RouteResult route={route} />
          </li>
        ))}
      </ul>
    </details>
  );
}

export function AllRoutesSection({
  routes,
  coverage,
}: {
  routes: SimulatedRoute[];
  coverage: ProblemCoverage[];
}) {
  const routesByProblem = groupBy(routes, (route) => getProblemKey(route.choices));
  return (
    <Section
      id="routes"
      introduction="Три книги каждого маршрута при первом прохождении без возраста. Из одинаково подходящих книг приложение выбирает случайно, поэтому у читателя тройка может быть другой. В печать попадут только раскрытые группы."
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
      {coverage.map(({ tagSetKey, title }) => (
        <RouteGroup key={tagSetKey} title={title} routes={routesByProblem.get(tagSetKey) ?? []} />
      ))}
    </Section>
  );
}
