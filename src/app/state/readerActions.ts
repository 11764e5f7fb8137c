import type { ReaderAge } from '../../domain/catalog';
import { deleteReaderData, getReaderAge, setReaderAge } from '../storage/readerData';
import { strings } from '../strings';
import type { Services } from './services';

export function createReaderActions({ commitChange, feedback, getReader, navigator }: Services) {
  async function storeAge(age: ReaderAge): Promise<void> {
    await commitChange(['settings'], (transaction) => setReaderAge(transaction, age));
    navigator.selectTab('home');
  }

  return {
    /** An age that differs from the stored one may be another reader's, so it waits for `confirmOwnAge`. */
    changeAge: (age: ReaderAge) =>
      feedback.runTransition(async () => {
        const storedAge = await getReaderAge(getReader());
        if (storedAge === null || storedAge === age) await storeAge(age);
        else navigator.push({ name: 'readerQuestion', props: { age } });
      }),
    confirmOwnAge: (age: ReaderAge) => feedback.runTransition(() => storeAge(age)),
    eraseAllData: () =>
      feedback.runAction('eraseAllData', async () => {
        await commitChange(['settings', 'savedBooks', 'results', 'ratings'], deleteReaderData);
        // New tabs also discard screen state, such as a typed search query.
        navigator.showTabs();
        // A pending undo holds a copy of deleted rows.
        feedback.hideSnackbars();
        feedback.showSnackbar(strings.about.erased);
      }),
  };
}
