/** Hermes has no Intl.PluralRules. The forms are those for 1, 2 and 5: книга, книги, книг. */
export function formatCount(count: number, [one, few, many]: [string, string, string]): string {
  const lastDigit = count % 10;
  const isTeen = count % 100 >= 11 && count % 100 <= 14;
  let form = many;
  if (!isTeen && lastDigit === 1) form = one;
  if (!isTeen && lastDigit >= 2 && lastDigit <= 4) form = few;
  return `${count}\u00A0${form}`;
}

export function formatDate(isoTimestamp: string): string {
  return new Date(isoTimestamp)
    .toLocaleDateString('ru-RU', { day: 'numeric', month: 'long', year: 'numeric' })
    .replace(/\sг\.$/, '');
}

export function formatDateTime(isoTimestamp: string): string {
  const time = new Date(isoTimestamp).toLocaleTimeString('ru-RU', { hour: '2-digit', minute: '2-digit' });
  return `${formatDate(isoTimestamp)}, ${time}`;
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
