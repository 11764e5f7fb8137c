import { measureWidth } from './fontMetrics';

// Russian typography ends no line with a short preposition or conjunction, and starts none with a dash.
const BINDS_TO_NEXT_WORD = /(^|[ «(])([авикосуя№]|во|до|за|из|ко|на|не|ни|об|от|по|со) $/i;
const BINDS_TO_PREVIOUS_WORD = /^([—–-]|бы|же|ли) $/;
// «Человек-амфибия» may break after its hyphen; «кто-то» may not.
const COMPOUND_WORD_HYPHEN = /([а-яё]{3}-)(?=[а-яё]{3})/gi;

export function splitWords(text: string): string[] {
  return text.normalize('NFC').split(/\s+/).filter(Boolean);
}

/** Splits `text` at its line break opportunities. A segment keeps the space that follows it. */
export function splitSegments(text: string): string[] {
  const parts = splitWords(text).flatMap((word) =>
    `${word} `.replace(COMPOUND_WORD_HYPHEN, '$1\n').split('\n'),
  );
  return joinAdjacent(
    parts,
    (segment, part) => BINDS_TO_NEXT_WORD.test(segment) || BINDS_TO_PREVIOUS_WORD.test(part),
  );
}

function joinAdjacent(parts: string[], shouldJoin: (left: string, right: string) => boolean): string[] {
  const groups: string[] = [];
  for (const part of parts) {
    const lastGroup = groups.at(-1);
    if (lastGroup !== undefined && shouldJoin(lastGroup, part)) {
      groups[groups.length - 1] = lastGroup + part;
    } else {
      groups.push(part);
    }
  }
  return groups;
}

/** Fills lines up to `maxWidth` (em). A segment that is wider gets a line of its own. */
export function wrapSegments(segments: string[], maxWidth: number): string[] {
  return joinAdjacent(segments, (line, segment) => measureWidth((line + segment).trimEnd()) <= maxWidth).map(
    (line) => line.trimEnd(),
  );
}
