import { DomHandler, hasChildren, isTag, isText, type Element, type ParentNode } from 'domhandler';
import { DomUtils, Parser } from 'htmlparser2';
import { EditorError } from '../problems';
import type { Block } from './ebook';

const MAX_DEPTH = 500;
const MAX_ELEMENT_COUNT = 1_000_000;

type BlockProperties = Pick<Block, 'headingLevel' | 'isParatext'>;

/** How an element contributes to the text. `headingLevel` and `isParatext` also apply to its descendants. */
export interface ElementRole extends BlockProperties {
  display: 'block' | 'inline' | 'line-break' | 'none';
}

/** Bounds parsing time and memory, and drops namespace prefixes from element names. */
class BoundedDomHandler extends DomHandler {
  private elementCount = 0;

  override onopentag(name: string, attributes: Record<string, string>): void {
    this.elementCount += 1;
    if (this.tagStack.length > MAX_DEPTH || this.elementCount > MAX_ELEMENT_COUNT) {
      throw new EditorError({ code: 'ebook.markup-too-complex' });
    }
    super.onopentag(name.slice(name.indexOf(':') + 1), attributes);
  }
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

export function extractBlocks(root: ParentNode, getRole: (element: Element) => ElementRole): Block[] {
  let currentBlock: Block = { text: '' };
  const blocks = [currentBlock];
  const pendingAnchorIds: string[] = [];

  function appendText(text: string): void {
    currentBlock.text += text.replace(/[\r\n]/g, ' ');
    if (text.trim() === '') return;
    for (const id of pendingAnchorIds.splice(0)) (currentBlock.anchorIds ??= []).push(id);
  }

  function startBlock(properties: BlockProperties): void {
    currentBlock = { ...properties, text: '' };
    blocks.push(currentBlock);
  }

  function visitElement(element: Element, inherited: BlockProperties): void {
    const { display, ...properties } = getRole(element);
    const anchorId = element.attribs.id ?? element.attribs.name;
    if (anchorId) pendingAnchorIds.push(anchorId);
    if (display === 'none') return;
    // The paragraphs of one heading stay in one block, as its lines.
    const isSeparateBlock = display === 'block' && inherited.headingLevel === undefined;
    if (isSeparateBlock) startBlock({ ...inherited, ...properties });
    else if (display !== 'inline') currentBlock.text += '\n';
    visitChildren(element, { ...inherited, ...properties });
    if (isSeparateBlock) startBlock(inherited);
  }

  function visitChildren(parent: ParentNode, inherited: BlockProperties): void {
    for (const node of parent.children) {
      if (isText(node)) appendText(node.data);
      else if (isTag(node)) visitElement(node, inherited);
      else if (hasChildren(node)) visitChildren(node, inherited);
    }
  }

  visitChildren(root, {});
  return blocks.filter((block) => block.text.trim() !== '');
}
