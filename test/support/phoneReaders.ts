import { findAllByRole, getCards, readText, tapControl, typeText } from './phoneApp';
import { within } from '@testing-library/react-native';

export const EXIT_CODE = '2718';

/** Completes the open setup screen. */
export async function submitGuestSetup() {
  await typeText('Придумай код для выхода', EXIT_CODE);
  await tapControl('Включить');
}

export async function enterGuestMode() {
  await tapControl('Гостевой режим');
  await submitGuestSetup();
}

export async function exitGuestMode() {
  await tapControl('Выйти из гостевого режима');
  await typeText('Код для выхода', EXIT_CODE);
}

export async function writeNote(card, note: string) {
  await tapControl('Заметка', card);
  await typeText('Заметка', note);
  await tapControl('Готово');
}

export function readSnackbars() {
  return findAllByRole('alert').map((alert) => readText(alert));
}

export function readListedTitles() {
  return getCards().map((card) => readText(within(card).getByTestId('book-title')));
}
