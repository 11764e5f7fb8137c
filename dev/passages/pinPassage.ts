import { readFileSync, writeFileSync } from 'node:fs';
import { parseDocument } from 'yaml';
import { createFingerprint } from '../../src/editor/quotes/fingerprint';
import { locatePassage } from '../../src/editor/quotes/locatePassage';
import type { Passage } from '../../src/editor/quotes/passage';
import { readStarterText, type TextSourceOptions } from '../../src/editor/quotes/starterTexts';
import { readStarterWork } from '../../src/editor/quotes/starterWorks';

export interface PinRequest extends TextSourceOptions {
  codeOrText: string;
  tags: string[];
  chapter?: string;
}

/** Records a passage in a file of content/passages, or replaces the tags and the chapter of a recorded one. */
export async function pinPassage(filePath: string, request: PinRequest): Promise<Passage> {
  const work = readStarterWork(filePath);
  const passage = locatePassage(await readStarterText(work, request), request.codeOrText);
  const chapter = (request.chapter ?? passage.chapter) || undefined;
  const entry = { tags: request.tags, chapter, ...createFingerprint(passage.text) };
  const index = work.passages.findIndex(({ sha256 }) => sha256 === entry.sha256);
  const document = parseDocument(readFileSync(filePath, 'utf8'));
  document.setIn(['passages', index === -1 ? work.passages.length : index], entry);
  writeFileSync(filePath, document.toString({ lineWidth: 0 }));
  return { text: passage.text, chapter };
}
