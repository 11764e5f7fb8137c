/** @jsxRuntime automatic */
import { STEP_IDS, type Book, type StepId } from '../../../domain/catalog';
import { PICK_COUNT } from '../../../domain/recommend';
import { getAttempt, type SimulatedRoute } from '../simulateRoutes';

const STEP_LABELS: Record<StepId, { met: string; missed: string }> = {
  hero: { met: 'герой', missed: 'другой герой' },
  situation: { met: 'ситуация', missed: 'другая ситуация' },
  problem: { met: 'проблема', missed: 'другая проблема' },
  ending: { met: 'финал', missed: 'другой финал' },
};

export function formatRoute(route: SimulatedRoute): string {
  return route.choices.map((choice) => choice.title).join(' → ');
}

export function BookName({ book }: { book: Book }) {
  return (
    <p>
      <cite>{book.title}</cite> <span className="muted">{book.author}</span>
    </p>
  );
}

export function MatchBadges({ matchedSteps }: { matchedSteps: StepId[] }) {
  return (
    <ul className="badges">
      {STEP_IDS.map((stepId) => {
        const status = matchedSteps.includes(stepId) ? 'met' : 'missed';
        return (
          <li key={stepId} className={`badge ${status}`}>
            {STEP_LABELS[stepId][status]}
          </li>
        );
      })}
    </ul>
  );
}

/** The route's choices and its first result without an age limit. */
export function RouteResult({ route }: { route: SimulatedRoute }) {
  const { shownBooks } = getAttempt(route, 'adult');
  return (
    <>
      <h3>{formatRoute(route)}</h3>
      <ol className="books">
        {shownBooks.map(({ book, matchedSteps }) => (
          <li key={book.id}>
            <BookName book={book} />
            <MatchBadges matchedSteps={matchedSteps} />
          </li>
        ))}
        {shownBooks.length < PICK_COUNT && <li className="muted">Трёх книг не нашлось.</li>}
      </ol>
    </>
  );
}
