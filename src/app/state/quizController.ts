import { createStore } from 'zustand';
import { STEP_IDS, type Option } from '../../domain/catalog';
import { applyChoice } from '../../domain/quiz';
import type { ReaderAge } from '../../domain/catalog';
import type { StackRoute } from '../ports';
import type { LoadedCatalog } from '../storage/catalogCache';
import { getReaderAge, setReaderAge } from '../storage/readerData';
import { strings } from '../strings';
import { createResult } from './resultActions';
import type { Services } from './services';

interface QuizState {
  /** Fixed when the quiz starts, so that a sync does not change a running quiz. */
  catalog: LoadedCatalog | null;
  status: 'closed' | 'answering' | 'confirmingQuit' | 'computingResult';
  isAgeRequired: boolean;
  stepIndex: number;
  /** May extend past `stepIndex` after going back. */
  choices: Option[];
}

const INITIAL_STATE: QuizState = {
  catalog: null,
  status: 'closed',
  isAgeRequired: false,
  stepIndex: 0,
  choices: [],
};

export function createQuizController(services: Services) {
  const { catalogCache, commitChange, database, feedback, navigator } = services;
  const store = createStore<QuizState>(() => INITIAL_STATE);

  async function openQuiz(): Promise<void> {
    const catalog = await catalogCache.loadActiveCatalog();
    const isAgeRequired = (await getReaderAge(database)) === null;
    store.setState({ ...INITIAL_STATE, catalog, status: 'answering', isAgeRequired });
    feedback.hideSnackbar();
    navigator.openQuiz();
  }

  // The other fields are reset by the next start, so that the screen is stable while it animates out.
  function closeQuiz(nextRoute?: StackRoute): void {
    if (store.getState().status === 'closed') return;
    store.setState({ status: 'closed' });
    navigator.closeQuiz(nextRoute);
  }

  async function submitChoice(option: Option): Promise<void> {
    const { catalog, status, stepIndex, choices: previousChoices } = store.getState();
    if (!catalog || status !== 'answering' || option.step !== STEP_IDS[stepIndex]) return;
    const choices = applyChoice(previousChoices, stepIndex, option);
    if (stepIndex < STEP_IDS.length - 1) {
      store.setState({ choices, stepIndex: stepIndex + 1 });
      // Preloads while the reader reads the next question. After a failure, the last choice loads it again.
      catalog.loadBookIndex(database).catch(() => undefined);
      return;
    }
    store.setState({ choices, status: 'computingResult' });
    try {
      closeQuiz(await createResult(services, catalog, choices));
    } catch (error) {
      store.setState({ status: 'answering' });
      throw error;
    }
  }

  function goBack(): void {
    const { status, stepIndex, isAgeRequired } = store.getState();
    if (status === 'confirmingQuit') store.setState({ status: 'answering' });
    else if (status !== 'answering') return;
    else if (isAgeRequired) closeQuiz();
    else if (stepIndex > 0) store.setState({ stepIndex: stepIndex - 1 });
    else store.setState({ status: 'confirmingQuit' });
  }

  return {
    store,
    goBack,
    startQuiz: () =>
      feedback.runAction(() =>
        openQuiz().catch((error: unknown) => feedback.reportFailure(error, strings.errors.quizFailed)),
      ),
    chooseOption: (option: Option) => feedback.runAction(() => submitChoice(option)),
    chooseAge: (age: ReaderAge) =>
      feedback.runAction(async () => {
        await commitChange(['settings'], (transaction) => setReaderAge(transaction, age));
        store.setState({ isAgeRequired: false });
      }),
    requestQuit: () => feedback.runAction(() => store.setState({ status: 'confirmingQuit' })),
    cancelQuit: () => store.setState({ status: 'answering' }),
    confirmQuit: () => closeQuiz(),
  };
}
