import dayjs from 'dayjs';
import russianLocale from 'dayjs/locale/ru';
import { ru as getPluralCategory } from 'make-plural/cardinals';

// Nothing here uses Intl: Hermes has no Intl.PluralRules, and delegates dates to each system's own locale data.

/** The forms are those for 1, 2 and 5: книга, книги, книг. */
export function formatCount(count: number, [one, few, many]: [string, string, string]): string {
  const form = { one, few, many, other: few }[getPluralCategory(count)];
  return `${count}\u00A0${form}`;
}

export function formatBookCount(count: number): string {
  return formatCount(count, ['книга', 'книги', 'книг']);
}

export function formatDate(isoTimestamp: string): string {
  return dayjs(isoTimestamp).locale(russianLocale).format('D MMMM YYYY');
}

export function formatDateTime(isoTimestamp: string): string {
  return `${formatDate(isoTimestamp)}, ${dayjs(isoTimestamp).format('HH:mm')}`;
}

/** Follows Russian typography: «» outside, „“ inside, and a final period after the closing mark. */
export function formatQuotation(text: string): string {
  const trimmedText = text.trim();
  const finalPeriod = /[^.?!]\.$/.test(trimmedText) ? '.' : '';
  const innerText = trimmedText
    .slice(0, trimmedText.length - finalPeriod.length)
    .replace(/^«([^«»]*)»$/, '$1')
    .replace(/«/g, '„')
    .replace(/»/g, '“');
  return `«${innerText}»${finalPeriod}`;
}
