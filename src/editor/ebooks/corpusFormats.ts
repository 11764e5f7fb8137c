// The markup of the public corpora that starter passages come from. Editors' own files never use it.
import type { Element } from 'domhandler';
import type { Block } from './ebook';
import { extractBlocks, parseMarkup, type ElementRole } from './markup';
import { parsePlainText } from './plainText';

function getTeiElementRole({ name }: Element): ElementRole {
  if (['teiHeader', 'standOff', 'note'].includes(name)) return { display: 'none' };
  if (name === 'lb') return { display: 'line-break' };
  const isBlock = ['div', 'head', 'p', 'l', 'sp', 'speaker', 'stage', 'castItem'].includes(name);
  return { display: isBlock ? 'block' : 'inline' };
}

export function parseTei(markup: string): Block[] {
  return extractBlocks(parseMarkup(markup, 'xml'), getTeiElementRole);
}

/** Plain text with HTML-like tags, in which `<delimiter>` separates lines of verse. */
export function parseTaggedText(text: string): Block[] {
  return parsePlainText(text.replaceAll('<delimiter>', '\n').replace(/<\/?[a-z]\w*>/g, ''));
}
