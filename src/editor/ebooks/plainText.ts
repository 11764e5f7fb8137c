import { median } from 'es-toolkit';
import type { Block } from './ebook';
import { addInferredHeadings, inferHeadingLevel } from './headings';

// In hard-wrapped prose over half of the lines start mid-sentence; in other text almost none do.
const MIN_WRAPPED_LINE_SHARE = 0.2;
const MIN_FULL_LINE_RATIO = 0.9;
const LOWERCASE_START = /^\s*([-–—]+\s*)?\p{Ll}/u;

interface WrapLayout {
  width: number;
  /** The indentation of a paragraph's second and later lines. */
  indentation: number;
}

function getIndentation(line: string): number {
  return line.length - line.trimStart().length;
}

function detectWrapLayout(lines: string[]): WrapLayout | undefined {
  const textLines = lines.filter(Boolean);
  const continuations = textLines.filter((line) => LOWERCASE_START.test(line));
  if (continuations.length <= textLines.length * MIN_WRAPPED_LINE_SHARE) return undefined;
  const fullLines = textLines.filter((_, index) => LOWERCASE_START.test(textLines[index + 1] ?? ''));
  return {
    width: median(fullLines.map((line) => line.length)),
    indentation: median(continuations.map(getIndentation)),
  };
}

function isContinuation(line: string, previousLine: string, layout: WrapLayout): boolean {
  if (previousLine === '' || line === '') return false;
  if (getIndentation(line) > layout.indentation) return false;
  if (LOWERCASE_START.test(line)) return true;
  const [firstWord = ''] = line.trim().split(' ', 1);
  const isPreviousLineFull = previousLine.length + firstWord.length >= layout.width * MIN_FULL_LINE_RATIO;
  return isPreviousLineFull && inferHeadingLevel(line) === undefined;
}

/** Splits `text` into lines, joining those that a hard wrap divided. */
function unwrapLines(text: string): string[] {
  const lines = text.split(/\r*\n|\r/).map((line) => line.trimEnd());
  const layout = detectWrapLayout(lines);
  if (!layout) return lines;
  return lines
    .map((line, index) => {
      const previousLine = lines[index - 1] ?? '';
      if (!isContinuation(line, previousLine, layout)) return `\n${line}`;
      return /\p{L}[-\u00ad]$/u.test(previousLine) ? line.trimStart() : ` ${line.trimStart()}`;
    })
    .join('')
    .split('\n')
    .slice(1);
}

export function parsePlainText(text: string): Block[] {
  return addInferredHeadings(
    unwrapLines(text)
      .filter(Boolean)
      .map((line) => ({ text: line })),
  );
}
