import { posix } from 'node:path';
import { unescape } from 'node:querystring';
import type { Element, ParentNode } from 'domhandler';
import { EditorError } from '../problems';
import type { Archive } from './archive';
import { decodeBookText, type Block, type ParsedDocument } from './ebook';
import { addInferredHeadings } from './headings';
import {
  extractBlocks,
  findElements,
  findElementText,
  getElementText,
  parseMarkup,
  type ElementRole,
} from './markup';
import { isNoteMark } from './noteMarks';
import { addContentsHeadings, parseTableOfContents, type ContentsEntry } from './tableOfContents';

export const CONTAINER_PATH = 'META-INF/container.xml';
const ENCRYPTION_PATH = 'META-INF/encryption.xml';

const HIDDEN_ELEMENT = /^(head|script|style|svg|rt)$/;
const BLOCK_ELEMENT = /^(body|p|div|section|article|header|blockquote|pre|li|dd|dt|td|th|hr)$/;
const PARATEXT_ELEMENT = /^(aside|nav|figure|footer)$/;
// Values of epub:type, and the class names that EPUB 2 books use instead.
const PARATEXT_TYPE =
  /(^| )(frontmatter|backmatter|cover|titlepage|copyright(-page)?|toc|dedication|epigraph|annotation|foreword|preface|afterword|acknowledgments|colophon|(foot|end|rear)notes?)( |$)/;

function getElementRole(element: Element): ElementRole {
  const { name, attribs } = element;
  const types = `${attribs['epub:type'] ?? ''} ${attribs.class ?? ''}`;
  if (HIDDEN_ELEMENT.test(name) || attribs['epub:type'] === 'pagebreak' || isNoteMark(element)) {
    return { display: 'none' };
  }
  if (name === 'br') return { display: 'line-break' };
  if (/^h[1-6]$/.test(name)) return { display: 'block', headingLevel: Number(name[1]) };
  if (PARATEXT_ELEMENT.test(name)) return { display: 'block', isParatext: true };
  if (!BLOCK_ELEMENT.test(name)) return { display: 'inline' };
  if (PARATEXT_TYPE.test(types)) return { display: 'block', isParatext: true };
  // Converters from FB2 write headings as <div class="title2">.
  const titleLevel = / title(\d)( |$)/.exec(types)?.[1];
  return titleLevel ? { display: 'block', headingLevel: Number(titleLevel) } : { display: 'block' };
}

async function readDocument(
  archive: Archive,
  entryName: string,
  syntax: 'xml' | 'html',
): Promise<ParentNode> {
  return parseMarkup(decodeBookText(await archive.readEntry(entryName), entryName), syntax);
}

/** Returns the name of an archive entry, followed by the fragment of `href` if it has one. */
function resolveHref(baseEntryName: string, href: string): string {
  return posix.join(posix.dirname(baseEntryName), unescape(href));
}

/** Books without DRM also list entries here: their obfuscated fonts. */
async function listEncryptedEntries(archive: Archive): Promise<string[]> {
  if (!archive.entryNames.includes(ENCRYPTION_PATH)) return [];
  const references = findElements(await readDocument(archive, ENCRYPTION_PATH, 'xml'), 'CipherReference');
  return references.map((reference) => unescape(reference.attribs.URI ?? ''));
}

function listPeople(packageDocument: ParentNode, role: 'aut' | 'trl'): string[] {
  // EPUB 2 puts the role in an attribute; EPUB 3 puts it in a meta element that refers to the person.
  const roleByReference = new Map(
    findElements(packageDocument, 'meta')
      .filter((meta) => meta.attribs.property === 'role')
      .map((meta) => [meta.attribs.refines, getElementText(meta)]),
  );
  const getRole = ({ name, attribs }: Element) =>
    attribs['opf:role'] ??
    roleByReference.get(`#${attribs.id ?? ''}`) ??
    (name === 'creator' ? 'aut' : undefined);
  return ['creator', 'contributor']
    .flatMap((name) => findElements(packageDocument, name))
    .filter((person) => getRole(person) === role)
    .map(getElementText)
    .filter(Boolean);
}

/** Returns the entries by their resolved href. Of two entries with one target, the deeper one is kept. */
async function readTableOfContents(
  archive: Archive,
  packagePath: string,
  items: Element[],
): Promise<Map<string, ContentsEntry>> {
  const item =
    items.find(({ attribs }) => attribs.properties?.split(' ').includes('nav')) ??
    items.find(({ attribs }) => attribs.href?.endsWith('.ncx'));
  const entryName = resolveHref(packagePath, item?.attribs.href ?? '');
  if (!archive.entryNames.includes(entryName)) return new Map();
  const entries = parseTableOfContents(await readDocument(archive, entryName, 'xml'));
  return new Map(entries.map((entry) => [resolveHref(entryName, entry.href), entry]));
}

export async function parseEpub(archive: Archive): Promise<ParsedDocument> {
  const [rootFile] = findElements(await readDocument(archive, CONTAINER_PATH, 'xml'), 'rootfile');
  const packagePath = rootFile?.attribs['full-path'];
  if (!packagePath) throw new EditorError({ code: 'ebook.damaged' });
  const packageDocument = await readDocument(archive, packagePath, 'xml');
  const items = findElements(packageDocument, 'item');
  const hrefById = new Map(items.map(({ attribs }) => [attribs.id, attribs.href]));
  const encryptedEntries = await listEncryptedEntries(archive);
  const contentsByHref = await readTableOfContents(archive, packagePath, items);

  const blocks: Block[] = [];
  const contentsByBlockIndex = new Map<number, ContentsEntry>();
  for (const { attribs } of findElements(packageDocument, 'itemref')) {
    const href = hrefById.get(attribs.idref);
    if (!href) throw new EditorError({ code: 'ebook.damaged' });
    const entryName = resolveHref(packagePath, href);
    if (encryptedEntries.includes(entryName)) throw new EditorError({ code: 'ebook.encrypted' });
    const document = await readDocument(archive, entryName, 'html');
    for (const [index, block] of extractBlocks(document, getElementRole).entries()) {
      const contentsEntry =
        block.anchorIds?.map((id) => contentsByHref.get(`${entryName}#${id}`)).findLast(Boolean) ??
        (index === 0 ? contentsByHref.get(entryName) : undefined);
      if (contentsEntry) contentsByBlockIndex.set(blocks.length, contentsEntry);
      blocks.push(attribs.linear === 'no' ? { ...block, isParatext: true } : block);
    }
  }
  return {
    title: findElementText(packageDocument, 'title'),
    authors: listPeople(packageDocument, 'aut'),
    translators: listPeople(packageDocument, 'trl'),
    publisher: findElementText(packageDocument, 'publisher'),
    blocks: addContentsHeadings(addInferredHeadings(blocks), contentsByBlockIndex),
  };
}
