import { hyphenateSync } from 'hyphen/ru';

const NO_BREAK_SPACE = '\u00A0';

/**
 * Adds soft hyphens to words of more than `lineLength` characters, which iOS would break at any letter, and
 * keeps a dash from starting a line. Other words stay whole, because screen readers may pause at a soft hyphen.
 */
export function controlLineBreaks(text: string, lineLength: number): string {
  return text
    .replace(/\S+/g, (word) => (word.length > lineLength ? hyphenateSync(word) : word))
    .replace(/\S+ —/g, (phrase) =>
      phrase.length > lineLength ? phrase : phrase.replace(' ', NO_BREAK_SPACE),
    );
}
