import dayjs from 'dayjs';
import russianLocale from 'dayjs/locale/ru';
import { ru as getPluralCategory } from 'make-plural/cardinals';
import { quoteText } from '../domain/text';

const MAX_SHORT_TITLE_LENGTH = 28;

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

export function formatTime(time: string | number): string {
  return dayjs(time).format('HH:mm');
}

export function formatDateTime(isoTimestamp: string): string {
  return `${formatDate(isoTimestamp)}, ${formatTime(isoTimestamp)}`;
}

/** A quoted title that fits a snackbar. */
export function formatShortTitle(title: string): string {
  const isShort = title.length <= MAX_SHORT_TITLE_LENGTH;
  return quoteText(
    isShort ? title : `${title.slice(0, MAX_SHORT_TITLE_LENGTH).replace(/[\s,.:]+\S*$/, '')}…`,
  );
}

/** Follows Russian typography: «» outside, „“ inside, and a final period after the closing mark. */
export function formatQuotation(text: string): string {
  const trimmedText = text.trim();
  const finalPeriod = /[^.?!]\.$/.test(trimmedText) ? '.' : '';
  const innerText = trimmedText
    .slice(0, trimmedText.length - finalPeriod.length)
    .replace(/^«([^«»]*)»$/, '$1');
  return quoteText(innerText) + finalPeriod;
}
