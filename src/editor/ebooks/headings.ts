import type { Block } from './ebook';

const MAX_HEADING_LENGTH = 90;
const MIN_NUMBERED_HEADING_COUNT = 3;
// Places inferred headings inside a heading that the markup declares.
const INFERRED_LEVEL_OFFSET = 10;

// Scanned books often have Cyrillic Х and І in Roman numerals.
const NUMERAL = '(\\d{1,3}|[IVXLХІ]{1,8})';
const ORDINAL =
  '(\\p{L}+(дцать|десят) |сорок )?(перв|втор|трет|четв[её]рт|пят|шест|седьм|в?осьм|девят|\\p{L}*десят|\\p{L}+дцат|сороков|последн)(ая|ое|ый|ой|ий|ья|ье|яя|ее)';
const NUMBER = `(${NUMERAL}|${ORDINAL})(?![\\p{L}\\d,])`;

export const NUMBERED_HEADING = new RegExp(`^${NUMERAL}(\\.?|\\. [\\p{Lu}«"].*)$`, 'u');

const CHAPTER_LEVEL = 2;
// The index of a pattern is its heading level.
const HEADING_PATTERNS = [
  new RegExp(`^(том|книга) ${NUMBER}`, 'iu'),
  new RegExp(`^(часть|действие|акт) ${NUMBER}|^эпилог\\.?$`, 'iu'),
  new RegExp(`^(глава|сцена|картина|песнь|запись) ${NUMBER}|^пролог\\.?$`, 'iu'),
  new RegExp(`^явление ${NUMBER}`, 'iu'),
  NUMBERED_HEADING,
];

/** Matches «Примечания» and «Редакционные примечания к тому», but not «Посвящение в рыцари». */
function createSectionPattern(names: string): RegExp {
  return new RegExp(
    `^(\\p{L}+(ий|ый|ая|ое|ые|ие) )?(${names})( (к |автора|издателя|переводчика|«).*)?[.:]?$`,
    'iu',
  );
}

export const FRONT_MATTER_HEADING = createSectionPattern(
  'аннотация|annotation|предисловие|вступительная статья|от (автора|издател\\p{L}+|редак\\p{L}+|переводчика)|об авторе|благодарности|посвящение|содержание|оглавление|действующие лица|выходные данные',
);
export const BACK_MATTER_HEADING = createSectionPattern(
  'послесловие|примечания|комментари[ий]|пояснения|сноски|notes|приложени[ея]|варианты|обзор содержания|иллюстрации.*|указатель .*имен.*',
);

/** Recognizes a heading by its wording, for text that has no heading markup. */
export function inferHeadingLevel(line: string): number | undefined {
  if (line.trim().length > MAX_HEADING_LENGTH) return undefined;
  const text = line.trim().normalize('NFC').replace(/\s+/g, ' ');
  if (/^\p{Ll}/u.test(text)) return undefined;
  if (FRONT_MATTER_HEADING.test(text) || BACK_MATTER_HEADING.test(text)) return CHAPTER_LEVEL;
  const level = HEADING_PATTERNS.findIndex((pattern) => pattern.test(text));
  return level === -1 ? undefined : level;
}

/** Marks the chapter titles of a book that has no heading markup, apart from its own title. */
export function addInferredHeadings(blocks: Block[]): Block[] {
  if (blocks.filter((block) => block.headingLevel !== undefined && !block.isParatext).length > 1)
    return blocks;
  const levels = blocks.map((block) => (block.isParatext ? undefined : inferHeadingLevel(block.text)));
  // Adjacent numbered lines are a list, and one or two numbers in a whole book are stray page numbers.
  const isNumbered = (index: number) => levels[index] === HEADING_PATTERNS.indexOf(NUMBERED_HEADING);
  const isChapterNumber = (index: number) =>
    isNumbered(index) && !isNumbered(index - 1) && !isNumbered(index + 1);
  const hasNumberedChapters =
    levels.filter((_, index) => isChapterNumber(index)).length >= MIN_NUMBERED_HEADING_COUNT;
  return blocks.map((block, index) => {
    const level = levels[index];
    if (level === undefined || (isNumbered(index) && !(hasNumberedChapters && isChapterNumber(index))))
      return block;
    return { ...block, headingLevel: INFERRED_LEVEL_OFFSET + level };
  });
}
