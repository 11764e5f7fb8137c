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

export function CoverageSection({ coverage }: { coverage: ProblemCoverage[] }) {
  return (
    <Section
      id="coverage"
      introduction={`Сколько авторов пишут о каждой проблеме для каждого возраста. Соавторы считаются за одного. Восклицательный знак стоит там, где авторов меньше ${MIN_AUTHOR_COUNT}: новые книги нужны прежде всего туда.`}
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
              {coverage.map(({ tagSetKey, title, cells }) => (
                <tr key={tagSetKey}>
                  <th scope="row">{title}</th>
                  {cells.map(({ age, authorCount }) => (
                    <td key={age} className={getLevelClassName(authorCount)}>
                      {authorCount}
                      {authorCount < MIN_AUTHOR_COUNT && (
                        <span role="img" aria-label="мало">
                          !
                        </span>
                      )}
                    </td>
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
