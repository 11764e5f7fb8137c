import { DomHandler, hasChildren, isTag, isText, type Element, type ParentNode } from 'domhandler';
import { decodeBuffer } from 'encoding-sniffer';
import { DomUtils, Parser } from 'htmlparser2';
import { EbookError, type Block } from './ebook';

const MAX_DEPTH = 500;
const MAX_ELEMENT_COUNT = 1_000_000;

/** How an element contributes to the text. `headingLevel` and `isParatext` also apply to its descendants. */
export interface ElementRole extends Omit<Block, 'text'> {
  display: 'block' | 'inline' | 'line-break' | 'none';
}

/** Bounds parsing time and memory, and drops namespace prefixes from element names. */
class BoundedDomHandler extends DomHandler {
  private elementCount = 0;

  override onopentag(name: string, attributes: Record<string, string>): void {
    this.elementCount += 1;
    if (this.tagStack.length > MAX_DEPTH || this.elementCount > MAX_ELEMENT_COUNT) {
      throw new EbookError('разметка повреждена или слишком сложна');
    }
    super.onopentag(name.slice(name.indexOf(':') + 1), attributes);
  }
}

export function decodeMarkup(bytes: Buffer): string {
  return decodeBuffer(bytes, { defaultEncoding: 'utf-8' });
}

export function parseMarkup(markup: string, syntax: 'xml' | 'html'): ParentNode {
  const handler = new BoundedDomHandler();
  new Parser(handler, { xmlMode: syntax === 'xml', recognizeSelfClosing: true }).end(markup);
  return handler.root;
}

export function findElements(parent: ParentNode | undefined, name: string): Element[] {
  return parent ? DomUtils.findAll((element) => element.name === name, parent.children) : [];
}

export function getElementText(element: Element): string {
  return DomUtils.textContent(element).replace(/\s+/g, ' ').trim();
}

export function findElementText(parent: ParentNode | undefined, name: string): string | undefined {
  return findElements(parent, name).map(getElementText).find(Boolean);
}

/** A link is a note reference if it is declared as one, or if its text is only a number or asterisks. */
export function isNoteReference(element: Element): boolean {
  if (element.name !== 'a') return false;
  const type = element.attribs['epub:type'] ?? element.attribs.type ?? '';
  return type.includes('note') || /^[[{(]?(\d+|\*+)[\]})]?$/.test(getElementText(element));
}

export function extractBlocks(root: ParentNode, getRole: (element: Element) => ElementRole): Block[] {
  let currentBlock: Block = { text: '' };
  const blocks = [currentBlock];

  function startBlock(properties: Omit<Block, 'text'>): void {
    currentBlock = { ...properties, text: '' };
    blocks.push(currentBlock);
  }

  function visitElement(element: Element, inherited: Omit<Block, 'text'>): void {
    const { display, ...properties } = getRole(element);
    if (display === 'none') return;
    // The paragraphs of one heading stay in one block, as its lines.
    const isSeparateBlock = display === 'block' && inherited.headingLevel === undefined;
    if (isSeparateBlock) startBlock({ ...inherited, ...properties });
    else if (display !== 'inline') currentBlock.text += '\n';
    visitChildren(element, { ...inherited, ...properties });
    if (isSeparateBlock) startBlock(inherited);
  }

  function visitChildren(parent: ParentNode, inherited: Omit<Block, 'text'>): void {
    for (const node of parent.children) {
      if (isText(node)) currentBlock.text += node.data.replace(/[\r\n]/g, ' ');
      else if (isTag(node)) visitElement(node, inherited);
      else if (hasChildren(node)) visitChildren(node, inherited);
    }
  }

  visitChildren(root, {});
  return blocks.filter((block) => block.text.trim() !== '');
}
