import type { Figure } from './figures';
import { FIGURE_TEXTS } from './figureTexts';

export function describeVerdict(figure: Figure): string {
  return figure.isMet ? 'выполнено' : 'не выполнено';
}

export function summarizeFigures(figures: Figure[]): string {
  return `Выполнено целей: ${figures.filter((figure) => figure.isMet).length} из ${figures.length}`;
}

function describeFigure(figure: Figure): string {
  const mark = figure.isMet ? '✓' : '✗';
  const line = `${mark} ${FIGURE_TEXTS[figure.id].title}: ${figure.value} (цель: ${figure.target}) — ${describeVerdict(figure)}`;
  return figure.details.length > 0 ? `${line}\n    ${figure.details.join('; ')}` : line;
}

/** Formats the figures for the terminal. */
export function describeFigures(figures: Figure[]): string {
  return [...figures.map(describeFigure), '', `${summarizeFigures(figures)}.`].join('\n');
}
