import { repairMixedScriptWords } from './words';

const QUOTATION_MARKS = /["«»„“”]/g;
// The app prints «» around a quote, so the first level inside it is „“.
const OPENING_MARKS = '„«';
const CLOSING_MARKS = '“»';

function normalizeDashes(line: string): string {
  return line
    .replace(/(?<=\d)(--|[–—])(?=\d)/g, '–')
    .replace(/-{2,}|[—―−]|(?<!\d)–|–(?!\d)/g, '—')
    .replace(/(?<=^|[ ,;:!?…]|\.\.)-(?!\d)|(?<=[."»“)])-(?= |$)/g, '—')
    .replace(/( ?—)+ ?/g, ' — ');
}

function normalizePunctuation(line: string): string {
  return line
    .replace(/[.…]( ?\.){2,}|[.…]{2,}/g, '…')
    .replace(/ (?=[,;:!?.)]|…( |$))/g, '')
    .replace(/([!?])…/g, '$1..')
    .replace(/([,;!?])(?=\p{L})/gu, '$1 ')
    .replace(/(?<=\p{L})'(?=\p{L})/gu, '’')
    .replace(/ {2,}/g, ' ')
    .trim();
}

/** Rewrites every quotation mark as « or ». The direction of " and “ depends on their neighbors. */
function orientQuotationMarks(text: string): string {
  return text.replace(QUOTATION_MARKS, (mark, offset: number) => {
    if ('«„'.includes(mark)) return '«';
    if ('»”'.includes(mark)) return '»';
    const isOpening =
      /(^|[\s(:])["«„“]*$/.test(text.slice(0, offset)) && /^["«„“…]*[\p{L}\d]/u.test(text.slice(offset + 1));
    return isOpening ? '«' : '»';
  });
}

/** Returns the nesting depth after each quotation mark. */
function getQuotationDepths(text: string): number[] {
  let depth = 0;
  return (text.match(/[«»]/g) ?? []).map((mark) => (depth += mark === '«' ? 1 : -1));
}

/** Adds the marks of quotations that start before the passage or end after it. */
function balanceQuotationMarks(text: string): string {
  const depths = getQuotationDepths(text);
  const unopenedCount = -Math.min(0, ...depths);
  const unclosedCount = (depths.at(-1) ?? 0) + unopenedCount;
  // In Russian a period follows the closing mark.
  return (
    '«'.repeat(unopenedCount) + text.replace(/((?<!\.)\.)?$/, (period) => '»'.repeat(unclosedCount) + period)
  );
}

function removeEnclosingQuotationMarks(text: string): string {
  const [, content, ending = ''] = /^«(.*)»([.!?…]*)$/s.exec(text) ?? [];
  if (content === undefined || getQuotationDepths(content).some((depth) => depth < 0)) return text;
  return removeEnclosingQuotationMarks(/[.!?…]$/.test(content) ? content : content + ending);
}

function alternateQuotationMarks(text: string): string {
  let depth = 0;
  return text.replace(/[«»]/g, (mark) =>
    mark === '«' ? OPENING_MARKS.charAt(depth++ % 2) : CLOSING_MARKS.charAt(--depth % 2),
  );
}

/** Returns `passage` as it is stored: Russian typography, the same words, and no outer quotation marks. */
export function cleanTypography(passage: string): string {
  const text = repairMixedScriptWords(passage)
    .split('\n')
    .map((line) => normalizePunctuation(normalizeDashes(line)))
    .join('\n');
  const isDialogue = text.includes('\n—');
  const balancedText = balanceQuotationMarks(
    orientQuotationMarks(isDialogue ? text : text.replace(/^—\s/, '')),
  );
  return alternateQuotationMarks(removeEnclosingQuotationMarks(balancedText.replace(/(?<=«) | (?=»)/g, '')));
}
