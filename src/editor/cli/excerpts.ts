const EXCERPT_LENGTH = 70;
const CONTEXT_LENGTH = 20;
const MAX_LISTED_ITEM_COUNT = 10;

/** Quotes `text` on one line. A long text is cut to the part where it starts to differ from `otherText`. */
export function formatExcerpt(text: string, otherText = ''): string {
  if (text === '') return 'пусто';
  let commonLength = 0;
  while (commonLength < text.length && text[commonLength] === otherText[commonLength]) commonLength++;
  const start = text.length > EXCERPT_LENGTH ? Math.max(0, commonLength - CONTEXT_LENGTH) : 0;
  const end = start + EXCERPT_LENGTH;
  return `«${start > 0 ? '…' : ''}${text.slice(start, end).replace(/\n/g, '↵')}${end < text.length ? '…' : ''}»`;
}

export function formatShortList(items: string[]): string {
  const omittedCount = items.length - MAX_LISTED_ITEM_COUNT;
  return (
    items.slice(0, MAX_LISTED_ITEM_COUNT).join(', ') + (omittedCount > 0 ? ` и ещё ${omittedCount}` : '')
  );
}
