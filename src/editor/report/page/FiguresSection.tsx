/** @jsxRuntime automatic */
import { describeVerdict } from '../describeFigures';
import type { Figure } from '../figures';
import { FIGURE_TEXTS } from '../figureTexts';
import { Section } from './Section';

export function FiguresSection({ figures }: { figures: Figure[] }) {
  const missedFirst = figures.toSorted((left, right) => Number(left.isMet) - Number(right.isMet));
  return (
    <Section
      id="figures"
      introduction="Невыполненные цели стоят первыми. Если не сказано иное, читатель проходит тест впервые. Пустое место в тройке считается промахом. Проценты округлены в худшую сторону."
    >
      <ul className="card rows">
        {missedFirst.map((figure) => (
          <li key={figure.id} className="figure">
            <div>
              <h3>{FIGURE_TEXTS[figure.id].title}</h3>
              <p>{FIGURE_TEXTS[figure.id].explanation}</p>
              <ul className="figure-details muted">
                {figure.details.map((detail) => (
                  <li key={detail}>{detail}</li>
                ))}
              </ul>
            </div>
            <p className="value">{figure.value}</p>
            <div>
              <p className={figure.isMet ? 'badge met' : 'badge missed'}>{describeVerdict(figure)}</p>
              <p className="muted">Цель: {figure.target}</p>
            </div>
          </li>
        ))}
      </ul>
    </Section>
  );
}
