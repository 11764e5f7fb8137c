import { formatPercent, meetsTarget } from './ratio';

test.each([
  { count: 98, total: 100, bound: 'min', percent: 98, isMet: true, text: '98%' },
  { count: 97_999, total: 100_000, bound: 'min', percent: 98, isMet: false, text: '97,9%' },
  { count: 99_999, total: 100_000, bound: 'min', percent: 100, isMet: false, text: '99,9%' },
  // In floating point, 0.57 * 100 is below 57 and 0.07 * 100 is above 7.
  { count: 57, total: 100, bound: 'min', percent: 57, isMet: true, text: '57%' },
  { count: 7, total: 100, bound: 'max', percent: 7, isMet: true, text: '7%' },
  { count: 2001, total: 100_000, bound: 'max', percent: 2, isMet: false, text: '2,1%' },
  { count: 0, total: 0, bound: 'max', percent: 30, isMet: true, text: '—' },
] as const)(
  '$count of $total against $bound $percent reads $text',
  ({ count, total, bound, percent, isMet, text }) => {
    expect(meetsTarget({ count, total }, { bound, percent })).toBe(isMet);
    expect(formatPercent({ count, total }, bound)).toBe(text);
  },
);
