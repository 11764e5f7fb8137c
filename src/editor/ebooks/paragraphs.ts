import { sumBy } from 'es-toolkit';
import type { Block, Paragraph } from './ebook';
import { BACK_MATTER_HEADING, FRONT_MATTER_HEADING } from './headings';
import { isNoteText, removeNoteMarks } from './noteMarks';
import { separateSpeakers } from './speakers';

const INVISIBLE_CHARACTERS = /[^\P{Cc}\s]|\p{Cf}/gu;

interface Section {
  heading?: { lines: string[]; level: number };
  blocks: Block[];
}

/** Removes what is not part of the words: invisible characters, note marks and redundant whitespace. */
export function cleanBlockText(text: string): string {
  const visibleText = text
    .replace(INVISIBLE_CHARACTERS, '')
    .normalize('NFC')
    .replace(/\s{2,}|[^\S ]/g, (whitespace) => (whitespace.includes('\n') ? '\n' : ' '));
  return removeNoteMarks(visibleText).trim();
}

export function sumTextLengths(items: { text: string }[]): number {
  return sumBy(items, ({ text }) => text.length);
}

/** Starts a section at each heading. A heading without words, such as «* * *», starts none. */
function splitSections(blocks: Block[]): Section[] {
  const sections: Section[] = [{ blocks: [] }];
  for (const block of blocks) {
    if (block.headingLevel !== undefined && /[\p{L}\d]/u.test(block.text)) {
      sections.push({ heading: { lines: block.text.split('\n'), level: block.headingLevel }, blocks: [] });
    }
    sections.at(-1)?.blocks.push(block);
  }
  return sections;
}

export function buildParagraphs(rawBlocks: Block[]): Paragraph[] {
  const allBlocks = rawBlocks
    .map((block) => ({
      ...block,
      text: cleanBlockText(block.text),
      isParatext: block.isParatext ?? isNoteText(block.text),
    }))
    .filter((block) => block.text !== '');
  const totalLength = sumTextLengths(allBlocks);
  let openHeadings: NonNullable<Section['heading']>[] = [];

  const paragraphs = splitSections(allBlocks).flatMap(({ heading, blocks }) => {
    const hasFrontMatterHeading = heading?.lines.some((line) => FRONT_MATTER_HEADING.test(line)) ?? false;
    if (heading) openHeadings = openHeadings.filter((open) => open.level < heading.level);
    // Front matter ends at the next heading of any level; otherwise it could enclose the whole story.
    if (heading && !hasFrontMatterHeading) openHeadings.push(heading);
    // A preface that fills half of the book is followed by a story without recognizable headings.
    const isFrontMatter = hasFrontMatterHeading && sumTextLengths(blocks) < totalLength / 2;
    const headings = isFrontMatter && heading ? heading.lines : openHeadings.flatMap((open) => open.lines);
    const isStorySection = !isFrontMatter && !headings.some((line) => BACK_MATTER_HEADING.test(line));
    return blocks.map(({ text, headingLevel, isParatext }): Paragraph => ({
      text,
      headings,
      role: isStorySection && headingLevel === undefined && !isParatext ? 'story' : 'paratext',
    }));
  });
  return separateSpeakers(paragraphs);
}
