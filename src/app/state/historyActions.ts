import { getChoicesKey } from '../../domain/quiz';
import { deleteResults, upsertResultRows, type QuizResult, type ResultFilter } from '../storage/quizResults';
import { strings } from '../strings';
import type { Services } from './services';

export function createHistoryActions({ commitChange, feedback, navigator }: Services) {
  async function deleteWithUndo(filter: ResultFilter, message: string): Promise<void> {
    const deletedRows = await commitChange(['results'], (transaction) => deleteResults(transaction, filter));
    feedback.showSnackbar(message, () =>
      commitChange(['results'], (transaction) => upsertResultRows(transaction, deletedRows)),
    );
  }

  return {
    /** The answers are the private part, so every result with the same answers is deleted. Home shows none. */
    forgetResult: (result: QuizResult) =>
      feedback.runTransition(async () => {
        await deleteWithUndo({ routeKey: getChoicesKey(result.choices) }, strings.result.forgotten);
        navigator.selectTab('home');
      }),
    deleteResult: (resultId: string) =>
      feedback.runTransition(() => deleteWithUndo({ id: resultId }, strings.history.deleted)),
    clearHistory: () => feedback.runAction('clearHistory', () => deleteWithUndo({}, strings.history.cleared)),
  };
}
