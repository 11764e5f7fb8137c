export interface Ratio {
  count: number;
  total: number;
}

export interface PercentTarget {
  bound: 'min' | 'max';
  /** An integer, so that the comparison is exact. */
  percent: number;
}

export function meetsTarget({ count, total }: Ratio, { bound, percent }: PercentTarget): boolean {
  return bound === 'min' ? count * 100 >= percent * total : count * 100 <= percent * total;
}

/** Rounds to one decimal towards the failing side of `bound`, so that a miss never reads as a pass. */
export function formatPercent({ count, total }: Ratio, bound: PercentTarget['bound']): string {
  if (total === 0) return '—';
  const round = bound === 'min' ? Math.floor : Math.ceil;
  return `${(round((count * 1000) / total) / 10).toLocaleString('ru')}%`;
}

export function formatRatio({ count, total }: Ratio): string {
  return `${count.toLocaleString('ru')} из ${total.toLocaleString('ru')}`;
}
