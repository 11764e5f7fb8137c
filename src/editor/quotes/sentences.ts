// Terminal punctuation ends a sentence unless lowercase follows, as in «Стой! — крикнул он».
const SENTENCE_BOUNDARY = /\s(?<=[.!?…]["»“”)]{0,3}\s)(?=[-–—"«„“(…\s]{0,6}[\p{Lu}\d])/gu;
const TRAILING_ABBREVIATION = /(^|[\s.«"(])([^\P{Lu}Я]|г|гг|ул|св|тов|стр|т\. ?[ек])\.$/u;
const TERMINAL_PUNCTUATION = /[.!?…]["»“”)]*$/;
const MAX_ABBREVIATION_LENGTH = 6;

export function hasTerminalPunctuation(text: string): boolean {
  return TERMINAL_PUNCTUATION.test(text);
}

/** Each sentence keeps its trailing whitespace, so the concatenation of the result equals `text`. */
export function splitSentences(text: string): string[] {
  const starts = [0];
  for (const { index } of text.matchAll(SENTENCE_BOUNDARY)) {
    const ending = text.slice(Math.max(0, index - MAX_ABBREVIATION_LENGTH), index);
    if (!TRAILING_ABBREVIATION.test(ending)) starts.push(index + 1);
  }
  return starts.map((start, index) => text.slice(start, starts[index + 1]));
}
