import { deleteResults, upsertResultRows, type QuizResult, type ResultFilter } from '../storage/quizResults';
import { strings } from '../strings';
import type { Services } from './services';

export function createHistoryActions({ commitChange, feedback, navigator }: Services) {
  async function deleteWithUndo(filter: ResultFilter, formatMessage: (resultCount: number) => string) {
    const deletedRows = await commitChange(['results'], (transaction) => deleteResults(transaction, filter));
    if (deletedRows.length === 0) return;
    feedback.showSnackbar(formatMessage(deletedRows.length), () =>
      commitChange(['results'], (transaction) => upsertResultRows(transaction, deletedRows)),
    );
  }

  return {
    /** The problem is the private part, so every result with it is deleted, whatever its other answers. */
    forgetResult: ({ id, choices }: QuizResult) =>
      feedback.runTransition(async () => {
        const problem = choices.find((choice) => choice.step === 'problem');
        await deleteWithUndo(problem ? { choice: problem } : { id }, strings.history.formatForgotten);
        navigator.selectTab('home');
      }),
    deleteResult: ({ id, picks }: QuizResult) =>
      feedback.runTransition(() =>
        deleteWithUndo({ id }, () => strings.history.formatDeleted(picks[0]?.book.title)),
      ),
    clearHistory: () =>
      feedback.runAction('clearHistory', () => deleteWithUndo({}, () => strings.history.cleared)),
  };
}
