import { isTag, type Element } from 'domhandler';
import { EditorError } from '../problems';
import type { ParsedDocument } from './ebook';
import { addInferredHeadings } from './headings';
import { extractBlocks, findElements, findElementText, parseMarkup, type ElementRole } from './markup';
import { isNoteMark } from './noteMarks';

const INLINE_ELEMENTS = ['a', 'code', 'emphasis', 'strikethrough', 'strong', 'style', 'sub', 'sup', 'b', 'i'];
// myheader and myfooter are not in the FB2 schema: online libraries put their advertisements there.
const PARATEXT_ELEMENTS = ['annotation', 'epigraph', 'subtitle', 'text-author', 'myheader', 'myfooter'];

function countEnclosingSections({ parent }: Element): number {
  return parent && isTag(parent) && parent.name === 'section' ? 1 + countEnclosingSections(parent) : 0;
}

function getElementRole(element: Element): ElementRole {
  const { name, attribs } = element;
  if (['description', 'binary', 'stylesheet', 'image'].includes(name) || isNoteMark(element)) {
    return { display: 'none' };
  }
  if (INLINE_ELEMENTS.includes(name)) return { display: 'inline' };
  const headingLevel = name === 'title' ? countEnclosingSections(element) : 0;
  if (headingLevel > 0) return { display: 'block', headingLevel };
  const isNotesBody = name === 'body' && /notes|comments/i.test(attribs.name ?? '');
  if (isNotesBody || name === 'title' || PARATEXT_ELEMENTS.includes(name)) {
    return { display: 'block', isParatext: true };
  }
  return { display: 'block' };
}

function getPersonName(person: Element): string {
  return ['first-name', 'last-name'].flatMap((name) => findElementText(person, name) ?? []).join(' ');
}

export function parseFb2(markup: string): ParsedDocument {
  // The parser accepts malformed XML, which is common in FB2, so it would also accept a truncated file.
  if (!/<\/(\w+:)?FictionBook\s*>/.test(markup)) throw new EditorError({ code: 'ebook.damaged' });
  const document = parseMarkup(markup, 'xml');
  const [titleInfo] = findElements(document, 'title-info');
  const [publishInfo] = findElements(document, 'publish-info');
  return {
    title: findElementText(titleInfo, 'book-title'),
    authors: findElements(titleInfo, 'author').map(getPersonName).filter(Boolean),
    translators: findElements(titleInfo, 'translator').map(getPersonName).filter(Boolean),
    publisher: findElementText(publishInfo, 'publisher'),
    year: findElementText(publishInfo, 'year'),
    blocks: addInferredHeadings(extractBlocks(document, getElementRole)),
  };
}
