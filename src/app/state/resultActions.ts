import type { Option } from '../../domain/catalog';
import { getChoicesKey } from '../../domain/quiz';
import type { StackRoute } from '../ports';
import type { LoadedCatalog } from '../storage/catalogCache';
import {
  deleteResults,
  listBookIds,
  saveResult,
  upsertResultRows,
  type QuizResult,
  type ResultFilter,
  type ResultPick,
} from '../storage/quizResults';
import { deleteSavedBook, getReadingStatus, saveBook, setReadingStatus } from '../storage/savedBooks';
import { strings } from '../strings';
import { computeResult, replacePick } from './computeResult';
import type { Services } from './services';

/** Computes and stores a new result, and returns the route of its screen. */
export async function createResult(
  services: Services,
  catalog: LoadedCatalog,
  choices: Option[],
  shownBookIds: string[] = [],
): Promise<StackRoute> {
  const result = await services.commitChange(['results'], async (transaction) => {
    const newResult = await computeResult(transaction, catalog, choices, shownBookIds);
    await saveResult(transaction, newResult);
    return newResult;
  });
  // Lets the screen render its cards on the first frame.
  services.queryClient.setQueryData(services.queries.getResult(result.id).queryKey, result);
  return { name: 'result', props: { resultId: result.id } };
}

export function createResultActions(services: Services) {
  const { catalogCache, commitChange, feedback, navigator } = services;

  async function deleteWithUndo(filter: ResultFilter, message: string): Promise<void> {
    const deletedRows = await commitChange(['results'], (transaction) => deleteResults(transaction, filter));
    feedback.showSnackbar(message, () =>
      commitChange(['results'], (transaction) => upsertResultRows(transaction, deletedRows)),
    );
  }

  async function replaceReadPick(result: QuizResult, pick: ResultPick): Promise<void> {
    const bookId = pick.book.id;
    const catalog = await catalogCache.loadActiveCatalog();
    const previousStatus = await commitChange(['results', 'savedBooks'], async (transaction) => {
      const status = await getReadingStatus(transaction, bookId);
      await saveBook(transaction, pick);
      await setReadingStatus(transaction, bookId, 'read');
      await saveResult(transaction, await replacePick(transaction, catalog, result, bookId));
      return status;
    });
    feedback.showSnackbar(strings.result.formatMarkedRead(pick.book.title), () =>
      commitChange(['results', 'savedBooks'], async (transaction) => {
        if (previousStatus) await setReadingStatus(transaction, bookId, previousStatus);
        else await deleteSavedBook(transaction, bookId);
        await saveResult(transaction, result);
      }),
    );
  }

  return {
    showMoreBooks: (result: QuizResult) =>
      feedback.runAction(async () => {
        const catalog = await catalogCache.loadActiveCatalog();
        navigator.push(await createResult(services, catalog, result.choices, listBookIds(result)));
      }),
    markPickRead: (result: QuizResult, pick: ResultPick) =>
      feedback.runAction(() => replaceReadPick(result, pick)),
    /** The answers are the private part, so every result with the same answers is deleted. Home shows none. */
    forgetResult: (result: QuizResult) =>
      feedback.runAction(async () => {
        await deleteWithUndo({ routeKey: getChoicesKey(result.choices) }, strings.result.forgotten);
        navigator.selectTab('home');
      }),
    deleteResult: (resultId: string) =>
      feedback.runAction(() => deleteWithUndo({ id: resultId }, strings.history.deleted)),
    clearHistory: () => feedback.runAction(() => deleteWithUndo({}, strings.history.cleared)),
  };
}
