import { posix } from 'node:path';
import { unescape } from 'node:querystring';
import type { Element, ParentNode } from 'domhandler';
import type { Archive } from './archive';
import { DAMAGED_FILE_MESSAGE, EbookError, type Block, type ParsedDocument } from './ebook';
import { addInferredHeadings } from './headings';
import {
  decodeMarkup,
  extractBlocks,
  findElements,
  findElementText,
  getElementText,
  isNoteReference,
  parseMarkup,
  type ElementRole,
} from './markup';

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
  if (HIDDEN_ELEMENT.test(name) || attribs['epub:type'] === 'pagebreak' || isNoteReference(element)) {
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

async function readXmlEntry(archive: Archive, name: string): Promise<ParentNode> {
  return parseMarkup(decodeMarkup(await archive.readEntry(name)), 'xml');
}

/** Books without DRM also list entries here: their obfuscated fonts. */
async function listEncryptedEntries(archive: Archive): Promise<string[]> {
  if (!archive.entryNames.includes(ENCRYPTION_PATH)) return [];
  const references = findElements(await readXmlEntry(archive, ENCRYPTION_PATH), 'CipherReference');
  return references.map((reference) => unescape(reference.attribs.URI ?? ''));
}

function listTranslators(packageDocument: ParentNode): string[] {
  // EPUB 2 puts the role in an attribute; EPUB 3 puts it in a meta element that refers to the person.
  const translatorReferences = findElements(packageDocument, 'meta')
    .filter((meta) => meta.attribs.property === 'role' && getElementText(meta) === 'trl')
    .map((meta) => meta.attribs.refines);
  return ['creator', 'contributor']
    .flatMap((name) => findElements(packageDocument, name))
    .filter(
      ({ attribs }) => attribs['opf:role'] === 'trl' || translatorReferences.includes(`#${attribs.id ?? ''}`),
    )
    .map(getElementText);
}

export async function parseEpub(archive: Archive): Promise<ParsedDocument> {
  const [rootFile] = findElements(await readXmlEntry(archive, CONTAINER_PATH), 'rootfile');
  const packagePath = rootFile?.attribs['full-path'];
  if (!packagePath) throw new EbookError(DAMAGED_FILE_MESSAGE);
  const packageDocument = await readXmlEntry(archive, packagePath);
  const hrefById = new Map(
    findElements(packageDocument, 'item').map(({ attribs }) => [attribs.id, attribs.href]),
  );
  const encryptedEntries = await listEncryptedEntries(archive);

  const blocks: Block[] = [];
  for (const { attribs } of findElements(packageDocument, 'itemref')) {
    const href = hrefById.get(attribs.idref);
    if (!href) throw new EbookError(DAMAGED_FILE_MESSAGE);
    const entryName = posix.join(posix.dirname(packagePath), unescape(href));
    if (encryptedEntries.includes(entryName))
      throw new EbookError('книга зашифрована (DRM), нужен файл без защиты');
    const document = parseMarkup(decodeMarkup(await archive.readEntry(entryName)), 'html');
    for (const block of extractBlocks(document, getElementRole)) {
      blocks.push(attribs.linear === 'no' ? { ...block, isParatext: true } : block);
    }
  }
  return {
    title: findElementText(packageDocument, 'title'),
    translators: listTranslators(packageDocument),
    publisher: findElementText(packageDocument, 'publisher'),
    blocks: addInferredHeadings(blocks),
  };
}
