/** @jsxRuntime automatic */
import { READER_AGES } from '../../../domain/catalog';
import type { ProblemCoverage } from '../coverage';
import { MIN_AUTHOR_COUNT } from '../targets';
import { Section } from './Section';

/** The lowest author count of each colour level. */
const LEVEL_THRESHOLDS = [0, 1, 2, 4, 8].map((factor) => factor * MIN_AUTHOR_COUNT);

function getLevelClassName(authorCount: number): string {
  return `level-${LEVEL_THRESHOLDS.findLastIndex((threshold) => authorCount >= threshold)}`;
}

function CoverageCell({ isOffered, authorCount }: ProblemCoverage['cells'][number]) {
  if (!isOffered) return <td>—</td>;
  return (
    <td className={getLevelClassName(authorCount)}>
      {authorCount}
      {authorCount < MIN_AUTHOR_COUNT && (
        <span role="img" aria-label="мало">
          !
        </span>
      )}
    </td>
  );
}

export function CoverageSection({ coverage }: { coverage: ProblemCoverage[] }) {
  return (
    <Section
      id="coverage"
      introduction={`У скольких авторов проблема — главная тема книги для этого возраста. Соавторы считаются за одного. Прочерк: в этом возрасте карточку не предлагают. Восклицательный знак стоит там, где авторов меньше ${MIN_AUTHOR_COUNT}: новые книги нужны прежде всего туда.`}
    >
      <div className="card coverage">
        <ul className="legend" aria-label="Число авторов и цвет клетки">
          {LEVEL_THRESHOLDS.map((threshold) => (
            <li key={threshold} className={getLevelClassName(threshold)}>
              {threshold === 0 ? `меньше ${MIN_AUTHOR_COUNT}` : `от ${threshold}`}
            </li>
          ))}
        </ul>
        <div className="scrollable" role="group" aria-label="Авторы по проблемам и возрастам" tabIndex={0}>
          <table>
            <thead>
              <tr>
                <th scope="col">Проблема</th>
                {READER_AGES.map((age) => (
                  <th key={age} scope="col">
                    {age} лет
                  </th>
                ))}
              </tr>
            </thead>
            <tbody>
              {coverage.map(({ problem, cells }) => (
                <tr key={problem.id}>
                  <th scope="row">{problem.title}</th>
                  {cells.map((cell) => (
                    <CoverageCell key={cell.age} {...cell} />
                  ))}
                </tr>
              ))}
            </tbody>
          </table>
        </div>
      </div>
    </Section>
  );
}
