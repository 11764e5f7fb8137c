import type { Option } from '../../domain/catalog';
import type { StackRoute } from '../ports';
import type { LoadedCatalog } from '../storage/catalogCache';
import {
  deleteResults,
  saveResult,
  upsertResultRows,
  type QuizResult,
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
): Promise<StackRoute> {
  const result = await services.commitChange(['results'], async (transaction) => {
    const newResult = await computeResult(transaction, catalog, choices);
    await saveResult(transaction, newResult);
    return newResult;
  });
  // Lets the screen render its cards on the first frame.
  services.queryClient.setQueryData(services.queries.getResult(result.id).queryKey, result);
  return { name: 'result', props: { resultId: result.id } };
}

export function createResultActions(services: Services) {
  const { catalogCache, commitChange, feedback, navigator } = services;

  async function deleteWithUndo(resultId: string | null, message: string): Promise<void> {
    const deletedRows = await commitChange(['results'], (transaction) =>
      deleteResults(transaction, resultId),
    );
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
        navigator.push(await createResult(services, await catalogCache.loadActiveCatalog(), result.choices));
      }),
    markPickRead: (result: QuizResult, pick: ResultPick) =>
      feedback.runAction(() => replaceReadPick(result, pick)),
    forgetResult: (resultId: string) =>
      feedback.runAction(async () => {
        await deleteWithUndo(resultId, strings.history.deleted);
        navigator.pop();
      }),
    deleteResult: (resultId: string) =>
      feedback.runAction(() => deleteWithUndo(resultId, strings.history.deleted)),
    clearHistory: () => feedback.runAction(() => deleteWithUndo(null, strings.history.cleared)),
  };
}
