import type { EbookMetadata } from '../ebooks/ebook';
import { NUMBERED_HEADING } from '../ebooks/headings';

const CAPITALIZED_LABEL = /(?<=^|\. )(ТОМ|КНИГА|ЧАСТЬ|ГЛАВА|ДЕЙСТВИЕ|ЯВЛЕНИЕ|СЦЕНА|ПЕСНЬ)( [А-ФЦ-ЯЁ]{5,})*/g;

/** Joins the parts of a reference as sentences: «Часть первая. Глава II». */
export function joinReferenceParts(parts: (string | undefined)[]): string {
  return parts
    .map((part) => part?.trim())
    .filter(Boolean)
    .join('\n')
    .replace(/([.!?…])?\n/g, (_, punctuation?: string) => `${punctuation ?? '.'} `);
}

function formatHeading(heading: string): string {
  return heading
    .replace(/(?<!\.)\.$/, '')
    .replace(CAPITALIZED_LABEL, (label) => label.charAt(0) + label.slice(1).toLowerCase());
}

export function formatChapter(headings: string[]): string | undefined {
  const hasChapterLabel = headings.some((heading) => /^глава/i.test(heading));
  const numberIndex = hasChapterLabel ? -1 : headings.findIndex((heading) => NUMBERED_HEADING.test(heading));
  const parts = headings.map((heading, index) =>
    formatHeading(index === numberIndex ? `Глава ${heading}` : heading),
  );
  return joinReferenceParts(parts) || undefined;
}

/** Returns an empty string if the metadata names neither a translator nor a publisher. */
export function formatEdition({ translators = [], publisher, year }: EbookMetadata): string {
  return joinReferenceParts([
    translators.length > 0 ? `Перевод: ${translators.join(', ')}` : undefined,
    publisher && year ? `${publisher}, ${year}` : publisher,
  ]);
}
