import path from 'node:path';
import { parseTaggedText, parseTei } from '../ebooks/corpusFormats';
import { checkByteCount, checkTextLength } from '../ebooks/ebook';
import { buildParagraphs } from '../ebooks/paragraphs';
import { parsePlainText } from '../ebooks/plainText';
import { readEbook } from '../ebooks/readEbook';
import { EditorError } from '../problems';
import type { StarterWork } from './starterWorks';
import { buildTextIndex, type TextIndex } from './textIndex';

const DOWNLOAD_TIMEOUT_MS = 30_000;
const PARSER_BY_FORMAT = { text: parsePlainText, 'tagged-text': parseTaggedText, tei: parseTei };

export interface TextSourceOptions {
  /** Holds `<slug>.txt` files, which are read instead of the public addresses. */
  textsDirectory?: string;
  downloadTimeoutMs?: number;
}

async function downloadBytes(url: string, timeoutMs: number): Promise<Buffer> {
  try {
    const response = await fetch(url, { signal: AbortSignal.timeout(timeoutMs) });
    if (!response.ok) {
      await response.body?.cancel();
      throw new EditorError({ code: 'quote.download-refused', details: { url, status: response.status } });
    }
    const chunks: Uint8Array[] = [];
    let byteCount = 0;
    for await (const chunk of response.body ?? []) {
      byteCount += chunk.length;
      checkByteCount(byteCount);
      chunks.push(chunk);
    }
    return Buffer.concat(chunks);
  } catch (cause) {
    if (cause instanceof EditorError) throw cause;
    throw new EditorError({ code: 'quote.network-failure', details: { url } }, { cause });
  }
}

export async function readStarterText(
  { slug, url, encoding, format }: StarterWork,
  { textsDirectory, downloadTimeoutMs = DOWNLOAD_TIMEOUT_MS }: TextSourceOptions,
): Promise<TextIndex> {
  if (textsDirectory !== undefined) {
    const ebook = await readEbook(path.join(textsDirectory, `${slug}.txt`));
    return buildTextIndex(ebook.paragraphs);
  }
  // The file is pinned to a commit, so its encoding is known and needs no detection.
  const text = new TextDecoder(encoding).decode(await downloadBytes(url, downloadTimeoutMs));
  checkTextLength(text.length);
  return buildTextIndex(buildParagraphs(PARSER_BY_FORMAT[format](text)));
}
