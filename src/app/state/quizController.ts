import { createStore } from 'zustand';
import { MIN_READER_AGE, STEP_IDS, type Option, type ReaderAge } from '../../domain/catalog';
import type { CatalogIndex } from '../../domain/catalogIndex';
import { applyChoice } from '../../domain/quiz';
import { getStepCards } from '../../domain/quizCards';
import type { StackRoute } from '../ports';
import type { LoadedCatalog } from '../storage/catalogCache';
import { saveResult } from '../storage/quizResults';
import { getReaderAge, setReaderAge } from '../storage/readerData';
import { strings } from '../strings';
import { prepareResultRoute } from './resultActions';
import { createResultPrefetch } from './resultPrefetch';
import type { Services } from './services';

const LAST_STEP_INDEX = STEP_IDS.length - 1;

interface QuizState {
  /** Fixed when the quiz starts, so that a sync does not change the cards of a running quiz. */
  catalog: LoadedCatalog | null;
  /** The index of `catalog`. It has books from the first step that needs them. */
  index: CatalogIndex | null;
  status: 'closed' | 'answering' | 'confirmingQuit' | 'computingResult';
  /** `skipped` when the age was known at the start. Back on the first step reopens an `answered` question. */
  ageQuestion: 'skipped' | 'open' | 'answered';
  age: ReaderAge | null;
  stepIndex: number;
  /** The cards of the current step, without those under «Другое». */
  cards: Option[];
  /** May extend past `stepIndex` after going back. */
  choices: Option[];
}

const INITIAL_STATE: QuizState = {
  catalog: null,
  index: null,
  status: 'closed',
  ageQuestion: 'skipped',
  age: null,
  stepIndex: 0,
  cards: [],
  choices: [],
};

/** Cards depend on the books only from the first filtering step on. */
function loadStepIndex(catalog: LoadedCatalog, stepIndex: number): CatalogIndex | Promise<CatalogIndex> {
  const { baseIndex, loadIndex } = catalog;
  const needsBooks = baseIndex.steps.some((step) => step.is_filter && STEP_IDS.indexOf(step.id) <= stepIndex);
  return needsBooks ? loadIndex() : baseIndex;
}

export function createQuizController(services: Services) {
  const { catalogCache, commitChange, feedback, getReader, navigator, queries, queryClient } = services;
  const store = createStore<QuizState>(() => INITIAL_STATE);
  const prefetch = createResultPrefetch(catalogCache);

  async function showStep(stepIndex: number, changes: Partial<QuizState> = {}): Promise<void> {
    const { catalog, age, choices } = { ...store.getState(), ...changes };
    if (!catalog) return;
    const index = await loadStepIndex(catalog, stepIndex);
    const earlierChoices = choices.slice(0, stepIndex);
    const cards = getStepCards(index, earlierChoices, age ?? MIN_READER_AGE);
    store.setState({ ...changes, index, stepIndex, cards });

    prefetch.clearResults();
    if (stepIndex < LAST_STEP_INDEX) return;
    const paths = cards.map((card) => [...earlierChoices, card]);
    // After a failure, the last choice computes its own result and reports the error.
    prefetch.prefetchResults(getReader(), paths).catch(() => undefined);
  }

  async function openQuiz(): Promise<void> {
    const catalog = await catalogCache.loadActiveCatalog();
    const age = await getReaderAge(getReader());
    const ageQuestion = age === null ? 'open' : 'skipped';
    await showStep(0, { catalog, status: 'answering', ageQuestion, age, choices: [] });
    feedback.hideSnackbars();
    navigator.openQuiz();
  }

  // The other fields are reset by the next start, so that the screen is stable while it animates out.
  function closeQuiz(nextRoute?: StackRoute): void {
    if (store.getState().status === 'closed') return;
    store.setState({ status: 'closed' });
    navigator.closeQuiz(nextRoute);
  }

  /** Opens the result while it is being stored. If that fails, the last step returns. */
  async function finishQuiz(choices: Option[]): Promise<void> {
    store.setState({ choices, status: 'computingResult' });
    const reader = getReader();
    const handleFailure = (error: unknown) => {
      if (reader === getReader()) reopenLastStep();
      feedback.reportFailure(error);
    };
    try {
      const { result, topics } = await prefetch.takeResult(reader, choices);
      if (reader !== getReader()) return;
      // Not awaited, or the running transition would ignore taps on the result until the commit ends.
      commitChange([], (transaction) => saveResult(transaction, result), reader).catch(handleFailure);
      queryClient.setQueryData(queries.getResultTopics(result).queryKey, topics);
      closeQuiz(prepareResultRoute(services, result));
    } catch (error) {
      handleFailure(error);
    }
  }

  function reopenLastStep(): void {
    const isResultOpen = store.getState().status === 'closed';
    store.setState({ status: 'answering' });
    if (!isResultOpen) return;
    navigator.pop();
    navigator.openQuiz();
  }

  async function submitChoice(option: Option): Promise<void> {
    const { status, stepIndex, choices: previousChoices } = store.getState();
    if (status !== 'answering' || option.step !== STEP_IDS[stepIndex]) return;
    const choices = applyChoice(previousChoices, stepIndex, option);
    await (stepIndex < LAST_STEP_INDEX ? showStep(stepIndex + 1, { choices }) : finishQuiz(choices));
  }

  async function submitAge(age: ReaderAge): Promise<void> {
    await commitChange(['settings'], (transaction) => setReaderAge(transaction, age));
    const state = store.getState();
    // Another age may not be offered the same cards.
    await showStep(0, { age, ageQuestion: 'answered', choices: age === state.age ? state.choices : [] });
  }

  function goBack(): void {
    const { status, stepIndex, ageQuestion, choices } = store.getState();
    if (status === 'confirmingQuit') store.setState({ status: 'answering' });
    else if (status !== 'answering') return;
    else if (stepIndex > 0) showStep(stepIndex - 1).catch(feedback.reportFailure);
    else if (ageQuestion === 'answered') store.setState({ ageQuestion: 'open' });
    else if (ageQuestion === 'open' && choices.length === 0) closeQuiz();
    else store.setState({ status: 'confirmingQuit' });
  }

  return {
    store,
    goBack,
    startQuiz: () =>
      feedback.runTransition(() =>
        openQuiz().catch((error: unknown) => feedback.reportFailure(error, strings.errors.quizFailed)),
      ),
    chooseOption: (option: Option) => feedback.runTransition(() => submitChoice(option)),
    chooseAge: (age: ReaderAge) => feedback.runTransition(() => submitAge(age)),
    requestQuit: () => feedback.runTransition(() => store.setState({ status: 'confirmingQuit' })),
    cancelQuit: () => store.setState({ status: 'answering' }),
    confirmQuit: () => closeQuiz(),
    discardAnswers: () => {
      prefetch.clearResults();
      store.setState(INITIAL_STATE);
    },
  };
}
