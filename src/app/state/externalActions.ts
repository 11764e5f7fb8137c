import type { Book } from '../../domain/catalog';
import { formatBookName } from '../../domain/text';
import type { Ports } from '../ports';
import { strings } from '../strings';
import type { Feedback } from './feedback';

/** Hands a link, a phone number or a book's name to another app. */
export function createExternalActions(ports: Ports, feedback: Feedback) {
  // The promise is not awaited: it may stay pending while the other app is open, and would hold the input lock.
  function launchExternalApp(launch: () => Promise<unknown>, errorMessage: string): void {
    feedback.runAction(() => {
      launch().catch(() => feedback.showSnackbar(errorMessage));
    });
  }

  return {
    openLink: (url: string) => launchExternalApp(() => ports.openUrl(url), strings.errors.linkFailed),
    callNumber: (phoneNumber: string) =>
      launchExternalApp(
        () => ports.openUrl(`tel:${phoneNumber.replace(/\D/g, '')}`),
        strings.errors.callFailed,
      ),
    shareBook: (book: Book) =>
      launchExternalApp(() => ports.shareText(formatBookName(book)), strings.errors.shareFailed),
  };
}
