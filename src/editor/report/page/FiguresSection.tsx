/** @jsxRuntime automatic */
import type { Figure } from '../figures';
import { getFigureTexts } from '../figureTexts';
import { Section } from './Section';

function FigureRow({ figure }: { figure: Figure }) {
  const { title, explanation, details, value, verdict, target } = getFigureTexts(figure);
  return (
    <li className="figure">
      <div>
        <h3>{title}</h3>
        <p>{explanation}</p>
        <ul className="figure-details muted">
          {details.map((detail) => (
            <li key={detail}>{detail}</li>
          ))}
        </ul>
      </div>
      <p className="value">{value}</p>
      <div>
        <p className={figure.isMet ? 'badge met' : 'badge missed'}>{verdict}</p>
        <p className="muted">Цель: {target}</p>
      </div>
    </li>
  );
}

export function FiguresSection({ figures }: { figures: Figure[] }) {
  const missedFirst = figures.toSorted((left, right) => Number(left.isMet) - Number(right.isMet));
  return (
    <Section
      id="figures"
      introduction="Невыполненные цели стоят первыми. Если не сказано иное, читатель проходит тест впервые. Пустое место в тройке считается промахом. Проценты округлены в худшую сторону."
    >
      <ul className="card rows">
        {missedFirst.map((figure) => (
          <FigureRow key={figure.id} figure={figure} />
        ))}
      </ul>
    </Section>
  );
}
