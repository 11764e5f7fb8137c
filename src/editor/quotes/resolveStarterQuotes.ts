import { MAX_QUOTE_LENGTH } from '../../domain/catalog';
import { EditorError } from '../problems';
import type { VerbatimQuote } from './bookQuotes';
import { findByFingerprint } from './fingerprint';
import { extractPassage } from './passage';
import { joinReferenceParts } from './reference';
import { readStarterText, type TextSourceOptions } from './starterTexts';
import { getStarterQuoteId, type PendingWork } from './starterWorks';
import type { TextIndex } from './textIndex';

const MAX_CONSECUTIVE_NETWORK_FAILURES = 3;

export interface ResolvedWork extends PendingWork {
  quotes: (VerbatimQuote & { sha256: string })[];
  /** Why the text could not be read, or why some passages gave no quote. */
  errors: unknown[];
}

function resolvePassages(work: PendingWork, index: TextIndex): ResolvedWork {
  const resolvedWork: ResolvedWork = { ...work, quotes: [], errors: [] };
  for (const passage of work.passages) {
    const range = findByFingerprint(index, passage);
    const text = range && extractPassage(index, range).text;
    if (text === undefined || text.length > MAX_QUOTE_LENGTH) {
      resolvedWork.errors.push(new EditorError({ code: 'quote.starter-passage-missing', details: passage }));
      continue;
    }
    resolvedWork.quotes.push({
      id: getStarterQuoteId(work, passage),
      book_id: work.book.id,
      text,
      tags: passage.tags,
      source: joinReferenceParts([passage.chapter, work.edition]),
      is_starter: true,
      sha256: passage.sha256,
    });
  }
  return resolvedWork;
}

function isNetworkFailure(error: unknown): boolean {
  return error instanceof EditorError && error.problem.code === 'quote.network-failure';
}

/** Reads each work's text and cuts its passages out. Omits the remaining works when the network is down. */
export async function resolveStarterQuotes(
  works: PendingWork[],
  options: TextSourceOptions & { onProgress?: (work: ResolvedWork, index: number) => void },
): Promise<ResolvedWork[]> {
  const resolvedWorks: ResolvedWork[] = [];
  let networkFailureCount = 0;
  for (const [index, work] of works.entries()) {
    const resolvedWork = await readStarterText(work, options).then(
      (textIndex) => resolvePassages(work, textIndex),
      (error: unknown) => ({ ...work, quotes: [], errors: [error] }),
    );
    resolvedWorks.push(resolvedWork);
    options.onProgress?.(resolvedWork, index);
    networkFailureCount = resolvedWork.errors.some(isNetworkFailure) ? networkFailureCount + 1 : 0;
    if (networkFailureCount === MAX_CONSECUTIVE_NETWORK_FAILURES) break;
  }
  return resolvedWorks;
}
