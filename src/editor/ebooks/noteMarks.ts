import type { Element } from 'domhandler';
import { DomUtils } from 'htmlparser2';
import { getElementText } from './markup';

const MARK_ELEMENT_TEXT = /^[[{(]?(прим\. ?)?[*†\d][*†\d, ]*[\]})]?$/i;
const EXPONENT_BASE = /(^|[^\p{L}\d])([кс]?м|10|[a-z])$/u;

const TEXT_MARKS = [
  // [7], {7}, [*7], (*) and a whole note in [* …]
  / ?(\[[*\d]{1,5}\]|\{[*\d]{1,5}\}|\(\*[*\d]{0,4}\)|\[\* [^[\]]*\])/g,
  // слово*7, слово(7), слово⁷ and слово7. Three asterisks stand for an omitted name, and «м²» is a unit.
  /(?=[*(\p{N}])(?<=[а-яё]{3}[.,;:!?…»"“”]{0,3})(\*{1,2}\d{0,3}|\(\d{1,3}\)|[⁰¹²³⁴-⁹]+|(?<=[а-яё])\d{1,3})(?![*\p{L}\d])/gu,
  // The brackets that enclosed a mark.
  / ?(\((см\.|прим\.)? ?\)|\[ ?\]|\{ ?\})/g,
];

/** A link or superscript is a note mark if it is declared as one, or if it holds only numbers and asterisks. */
export function isNoteMark(element: Element): boolean {
  const { name, attribs, prev } = element;
  if (name !== 'a' && name !== 'sup') return false;
  if ((attribs['epub:type'] ?? attribs.type ?? attribs.role ?? '').includes('note')) return true;
  const isExponent = name === 'sup' && prev !== null && EXPONENT_BASE.test(DomUtils.textContent(prev));
  return !isExponent && MARK_ELEMENT_TEXT.test(getElementText(element));
}

/** The text of a note starts with its mark. */
export function isNoteText(text: string): boolean {
  return /^\s*([[{][*\d]{1,5}[\]}]|\*+ )/.test(text);
}

export function removeNoteMarks(text: string): string {
  return TEXT_MARKS.reduce((result, pattern) => result.replace(pattern, ''), text);
}
