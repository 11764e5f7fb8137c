import type { ProblemCode, ProblemDetails, ProblemLocation } from '../problems';

/** A Russian message for every problem code of `Area`. */
export type Wording<Area extends string = string> = {
  [Code in ProblemCode<Area>]: (details: ProblemDetails[Code], location: ProblemLocation) => string;
};

const PLURAL_RULES = new Intl.PluralRules('ru');

/** The forms are those for 1, 2 and 5: `formatCount(3, ['книга', 'книги', 'книг'])` is «3 книги». */
export function formatCount(count: number, [one, few, many]: [string, string, string]): string {
  const forms: Partial<Record<Intl.LDMLPluralRule, string>> = { one, many };
  return `${count} ${forms[PLURAL_RULES.select(count)] ?? few}`;
}
