import type { ReaderAge } from '../../domain/catalog';
import { deleteReaderData, setReaderAge } from '../storage/readerData';
import { strings } from '../strings';
import type { Services } from './services';

export function createReaderActions({ commitChange, feedback, navigator }: Services) {
  return {
    changeAge: (age: ReaderAge) =>
      feedback.runTransition(async () => {
        await commitChange(['settings'], (transaction) => setReaderAge(transaction, age));
        navigator.pop();
      }),
    eraseAllData: () =>
      feedback.runAction('eraseAllData', async () => {
        await commitChange(['settings', 'savedBooks', 'results'], deleteReaderData);
        // New tabs also discard screen state, such as a typed search query.
        navigator.showTabs();
        feedback.showSnackbar(strings.about.erased);
      }),
  };
}
