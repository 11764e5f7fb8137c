import type { Paragraph } from '../ebooks/ebook';
import { sumTextLengths } from '../ebooks/paragraphs';

const ENDING_SHARE = 0.2;
const MAX_VERSE_LINE_LENGTH = 60;
const MIN_SPEAKER_LINE_COUNT = 4;
const SPEAKER_LINE = /^\p{Lu}[\p{L}-]+( \p{Lu}[\p{L}-]+){0,2}\.?$/u;
const STAGE_DIRECTION = /^\(.*\)\.?$/;
const FOOTNOTE_OR_LINK = /^\*|https?:\/\/|www\./;

/** In a play, a name on a line of its own recurs before each speech. */
function findSpeakerLines(paragraphs: Paragraph[]): Set<string> {
  const countByLine = new Map<string, number>();
  for (const { text } of paragraphs) {
    if (SPEAKER_LINE.test(text)) countByLine.set(text, (countByLine.get(text) ?? 0) + 1);
  }
  return new Set(
    [...countByLine].filter(([, count]) => count >= MIN_SPEAKER_LINE_COUNT).map(([line]) => line),
  );
}

function isVerseLine(text: string): boolean {
  return text.length <= MAX_VERSE_LINE_LENGTH && !/^[-–—]/.test(text);
}

function removeEnding(units: Paragraph[]): Paragraph[] {
  const endingOffset = sumTextLengths(units) * (1 - ENDING_SHARE);
  let offset = 0;
  return units.filter((unit) => {
    const isBeforeEnding = offset < endingOffset;
    offset += unit.text.length;
    return isBeforeEnding && !unit.headings.some((heading) => /^эпилог/i.test(heading));
  });
}

/** Returns the story without its ending, as the units that a suggestion stays inside: paragraphs and runs of verse. */
export function getStoryUnits(paragraphs: Paragraph[]): Paragraph[] {
  const speakerLines = findSpeakerLines(paragraphs);
  const units: Paragraph[] = [];
  let openVerse: Paragraph | undefined;
  for (const paragraph of paragraphs) {
    const { text, isStory } = paragraph;
    if (!isStory || speakerLines.has(text) || STAGE_DIRECTION.test(text) || FOOTNOTE_OR_LINK.test(text)) {
      openVerse = undefined;
    } else if (openVerse && isVerseLine(text)) {
      openVerse.text += `\n${text}`;
    } else {
      const unit = { ...paragraph };
      units.push(unit);
      openVerse = isVerseLine(text) ? unit : undefined;
    }
  }
  return removeEnding(units);
}
