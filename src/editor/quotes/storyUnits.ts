import type { Paragraph } from '../ebooks/ebook';
import { sumTextLengths } from '../ebooks/paragraphs';

const ENDING_SHARE = 0.2;
const MAX_VERSE_LINE_LENGTH = 60;
const STAGE_DIRECTION = /^\(.*\)\.?$/;
const FOOTNOTE_OR_LINK = /^\*|https?:\/\/|www\./;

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
  const units: Paragraph[] = [];
  let openVerse: Paragraph | undefined;
  for (const paragraph of paragraphs) {
    const { text, role } = paragraph;
    if (role !== 'story' || STAGE_DIRECTION.test(text) || FOOTNOTE_OR_LINK.test(text)) {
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
