import type { Book } from '../../domain/catalog';
import { formatBookName } from '../../domain/text';
import type { Ports } from '../ports';
import { strings } from '../strings';
import type { Feedback } from './feedback';

/** Hands a link, a phone number or a book's name to another app. */
export function createExternalActions(ports: Ports, feedback: Feedback) {
  // The promise is not awaited: it may stay pending while the other app is open.
  function launchExternalApp(launch: () => Promise<unknown>, onError: (error: unknown) => void): void {
    feedback.runTransition(() => {
      launch().catch(onError);
    });
  }

  return {
    openLink: (url: string) =>
      launchExternalApp(
        () => ports.openUrl(url),
        (error) => feedback.reportFailure(error, strings.errors.linkFailed),
      ),
    callNumber: (phoneNumber: string) =>
      launchExternalApp(
        () => ports.openUrl(`tel:${phoneNumber.replace(/\D/g, '')}`),
        // Not logged: even a redacted entry would show that the reader tried to call a helpline.
        () => feedback.showSnackbar(strings.errors.callFailed),
      ),
    shareText: (text: string) =>
      launchExternalApp(
        () => ports.shareText(text),
        (error) => feedback.reportFailure(error, strings.errors.shareFailed),
      ),
    shareBook: (book: Book) =>
      launchExternalApp(
        () => ports.shareText(formatBookName(book)),
        (error) => feedback.reportFailure(error, strings.errors.shareFailed),
      ),
  };
}
