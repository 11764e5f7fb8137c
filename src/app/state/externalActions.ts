import type { Book } from '../../domain/catalog';
import { formatBookName } from '../../domain/text';
import type { Ports } from '../ports';
import type { QuizResult } from '../storage/quizResults';
import { listSavedBookNames, type SavedBookFilter } from '../storage/savedBookList';
import { strings } from '../strings';
import type { Services } from './services';

/**
 * Hands a link, a phone number or the names of books to another app. A guest gets a QR code instead of the
 * browser, which keeps a history, and instead of the share sheet, which lists the owner's contacts.
 */
export function createExternalActions(ports: Ports, { feedback, getReader, isGuest, navigator }: Services) {
  // The promise is not awaited: it may stay pending while the other app is open.
  function launchExternalApp(launch: () => Promise<unknown>, onError: (error: unknown) => void): void {
    feedback.runTransition(() => {
      launch().catch(onError);
    });
  }

  function openInBrowser(url: string): void {
    launchExternalApp(
      () => ports.openUrl(url),
      (error) => feedback.reportFailure(error, strings.errors.linkFailed),
    );
  }

  function shareText(text: string): void {
    launchExternalApp(
      () => ports.shareText(text),
      (error) => feedback.reportFailure(error, strings.errors.shareFailed),
    );
  }

  function showLinkCode(url: string): void {
    feedback.runTransition(() => navigator.push({ name: 'linkCode', props: { url } }));
  }

  /** The screen receives only the names, so it cannot send anything else. */
  function pushShareScreen(books: Pick<Book, 'author' | 'title'>[]): void {
    navigator.push({ name: 'share', props: { bookNames: books.map(formatBookName) } });
  }

  function shareBooks(books: Book[]): void {
    feedback.runTransition(() => pushShareScreen(books));
  }

  return {
    openLink: (url: string) => (isGuest() ? showLinkCode(url) : openInBrowser(url)),
    callNumber: (phoneNumber: string) =>
      launchExternalApp(
        () => ports.openUrl(`tel:${phoneNumber.replace(/\D/g, '')}`),
        // Not logged: even a redacted entry would show that the reader tried to call a helpline.
        () => feedback.showSnackbar(strings.errors.callFailed),
      ),
    shareText,
    shareBook: (book: Book) => (isGuest() ? shareBooks([book]) : shareText(formatBookName(book))),
    shareResult: ({ picks }: QuizResult) => shareBooks(picks.map((pick) => pick.book)),
    shareReadingList: (filter: SavedBookFilter) =>
      feedback.runTransition(async () => {
        const books = await listSavedBookNames(getReader(), filter);
        if (books.length > 0) pushShareScreen(books);
      }),
  };
}
