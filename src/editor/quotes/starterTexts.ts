import path from 'node:path';
import { EditorError } from '../cli/EditorError';
import { parseTaggedText, parseTei } from '../ebooks/corpusFormats';
import { checkByteCount, checkTextLength, EbookError } from '../ebooks/ebook';
import { buildParagraphs } from '../ebooks/paragraphs';
import { parsePlainText } from '../ebooks/plainText';
import { readEbook } from '../ebooks/readEbook';
import type { PassageFile } from './passageFiles';
import { buildTextIndex, type TextIndex } from './textIndex';

const DOWNLOAD_TIMEOUT_MS = 30_000;
const PARSER_BY_FORMAT = { text: parsePlainText, 'tagged-text': parseTaggedText, tei: parseTei };

export interface TextSourceOptions {
  /** Holds `<slug>.txt` files, which are read instead of the public addresses. */
  textsDirectory?: string;
  downloadTimeoutMs?: number;
}

/** The server gave no complete response, so other downloads will probably fail too. */
export class NetworkError extends EditorError {}

async function downloadBytes(url: string, timeoutMs: number): Promise<Buffer> {
  const response = await fetch(url, { signal: AbortSignal.timeout(timeoutMs) });
  if (!response.ok) {
    await response.body?.cancel();
    throw new EbookError(`сервер ответил ошибкой ${response.status}`);
  }
  const chunks: Uint8Array[] = [];
  let byteCount = 0;
  for await (const chunk of response.body ?? []) {
    byteCount += chunk.length;
    checkByteCount(byteCount);
    chunks.push(chunk);
  }
  return Buffer.concat(chunks);
}

async function downloadText({ url, encoding }: PassageFile, timeoutMs: number): Promise<string> {
  try {
    const text = new TextDecoder(encoding).decode(await downloadBytes(url, timeoutMs));
    checkTextLength(text.length);
    return text;
  } catch (cause) {
    if (cause instanceof EbookError)
      throw new EditorError(`Текст не скачан: ${cause.message}. ${url}`, { cause });
    throw new NetworkError(`Текст не скачан: нет связи или сервер не ответил вовремя. ${url}`, { cause });
  }
}

export async function readStarterText(
  slug: string,
  file: PassageFile,
  { textsDirectory, downloadTimeoutMs = DOWNLOAD_TIMEOUT_MS }: TextSourceOptions,
): Promise<TextIndex> {
  if (textsDirectory !== undefined) {
    const ebook = await readEbook(path.join(textsDirectory, `${slug}.txt`));
    return buildTextIndex(ebook.paragraphs);
  }
  const text = await downloadText(file, downloadTimeoutMs);
  return buildTextIndex(buildParagraphs(PARSER_BY_FORMAT[file.format](text)));
}
