import { isTag, type Element, type ParentNode } from 'domhandler';
import type { Block } from './ebook';
import { NUMBERED_HEADING } from './headings';
import { findElements, findElementText, getElementText } from './markup';

// Greater than the level of any declared or inferred heading.
const CONTENTS_LEVEL_OFFSET = 20;

export interface ContentsEntry {
  label: string;
  href: string;
  depth: number;
}

function countAncestors({ parent }: Element, name: string): number {
  return parent && isTag(parent) ? Number(parent.name === name) + countAncestors(parent, name) : 0;
}

/** Parses the NCX of EPUB 2 or the navigation document of EPUB 3, without converters' labels such as "Start". */
export function parseTableOfContents(document: ParentNode): ContentsEntry[] {
  const navigation = findElements(document, 'nav').find(({ attribs }) => attribs['epub:type'] === 'toc');
  return [
    ...findElements(document, 'navPoint').map((point) => ({
      label: findElementText(point, 'text') ?? '',
      href: findElements(point, 'content')[0]?.attribs.src ?? '',
      depth: countAncestors(point, 'navPoint'),
    })),
    ...findElements(navigation, 'a').map((link) => ({
      label: getElementText(link),
      href: link.attribs.href ?? '',
      depth: countAncestors(link, 'li'),
    })),
  ].filter(({ label }) => /[а-яё]/i.test(label) || NUMBERED_HEADING.test(label));
}

/** Adds a heading for each entry whose target is not one, at the level of the headings of the same depth. */
export function addContentsHeadings(blocks: Block[], entryByBlockIndex: Map<number, ContentsEntry>): Block[] {
  const levelByDepth = new Map<number, number>();
  for (const [index, { depth }] of entryByBlockIndex) {
    const level = blocks[index]?.headingLevel;
    if (level !== undefined) levelByDepth.set(depth, Math.max(level, levelByDepth.get(depth) ?? 0));
  }
  return blocks.flatMap((block, index) => {
    const entry = entryByBlockIndex.get(index);
    if (!entry || block.headingLevel !== undefined) return [block];
    const headingLevel = levelByDepth.get(entry.depth) ?? CONTENTS_LEVEL_OFFSET + entry.depth;
    const heading = { text: entry.label, headingLevel };
    return block.text.trim().toLowerCase() === entry.label.toLowerCase() ? [heading] : [heading, block];
  });
}
