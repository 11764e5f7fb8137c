/** What a format reader extracts, before chapters are assigned. */
export interface Block {
  text: string;
  /** Present on headings. A lower level contains the higher ones. */
  headingLevel?: number;
  /** Marked by the format as outside the story: a note, an epigraph, an advertisement. */
  isParatext?: boolean;
}

export interface Paragraph {
  /** Contains line breaks only in verse. */
  text: string;
  /** The enclosing headings, outermost first. */
  headings: string[];
  /** False for headings, notes, epigraphs, front matter and back matter. */
  isStory: boolean;
}

const INVISIBLE_CHARACTERS = /[^\P{Cc}\s]|\p{Cf}/gu;
const NOTE_REFERENCE = / ?(\[\d{1,4}\]|\{\d{1,4}\}|\[\* [^[\]]*\])/g;
const PARATEXT_HEADING =
  /^(аннотация|annotation|предисловие|послесловие|вступительная статья|от (автора|издател\p{L}+|редак\p{L}+|переводчика)|об авторе|благодарности|посвящение|примечания|комментарии|сноски|notes|содержание|оглавление|иллюстрации|действующие лица|выходные данные)(?!\p{L})/iu;

/** Removes what is not part of the words: invisible characters, note references and redundant whitespace. */
export function cleanBlockText(text: string): string {
  return text
    .replace(INVISIBLE_CHARACTERS, '')
    .normalize('NFC')
    .replace(/\s{2,}|[^\S ]/g, (whitespace) => (whitespace.includes('\n') ? '\n' : ' '))
    .replace(NOTE_REFERENCE, '')
    .trim();
}

export function isParatextHeading(text: string): boolean {
  return PARATEXT_HEADING.test(text);
}

export function buildParagraphs(blocks: Block[]): Paragraph[] {
  const paragraphs: Paragraph[] = [];
  let openHeadings: { text: string; level: number }[] = [];
  let headings: string[] = [];
  for (const { headingLevel, isParatext, text: rawText } of blocks) {
    const text = cleanBlockText(rawText);
    if (text === '') continue;
    if (headingLevel !== undefined && /[\p{L}\p{N}]/u.test(text)) {
      // A preface ends at the next heading of any level; otherwise it could contain the whole story.
      openHeadings = openHeadings.filter(
        (open) => open.level < headingLevel && !isParatextHeading(open.text),
      );
      openHeadings.push({ text, level: headingLevel });
      headings = openHeadings.flatMap((open) => open.text.split('\n'));
    }
    const isStory = headingLevel === undefined && !isParatext && !headings.some(isParatextHeading);
    paragraphs.push({ text, headings, isStory });
  }
  return paragraphs;
}
