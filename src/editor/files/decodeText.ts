import { getEncoding } from 'encoding-sniffer';
import { chardet } from 'jschardet';
import { EditorError } from '../problems';

const ENCODINGS = ['ascii', 'utf-8', 'utf-8-sig', 'utf-16', 'windows-1251'];
const RUSSIAN_WORD = /[а-я]{4}/i;

interface DecodedText {
  text: string;
  /** A lowercase WHATWG name, such as `windows-1251`. */
  encoding: string;
}

/** KOI8-R is only for prose, through `extraEncodings`: capitals in windows-1251 resemble its lowercase letters. */
export function decodeText(bytes: Buffer, filePath: string, extraEncodings: string[] = []): DecodedText {
  const { encoding } = chardet.detect(bytes, {
    includeEncodings: [...ENCODINGS, ...extraEncodings],
    noMatchEncoding: 'utf-8',
    maxBytes: Number.MAX_SAFE_INTEGER,
  });
  try {
    if (!encoding) throw new Error('The content is binary');
    // One invalid byte makes the detector reject UTF-8, and a single-byte encoding would garble the rest.
    if (!/^utf/i.test(encoding) && RUSSIAN_WORD.test(bytes.toString()))
      throw new Error('The UTF-8 is invalid');
    // getEncoding converts the detector's name to a WHATWG one, which includes the byte order of UTF-16.
    const decoder = new TextDecoder(getEncoding(bytes, { userEncoding: encoding }), { fatal: true });
    return { text: decoder.decode(bytes), encoding: decoder.encoding };
  } catch (cause) {
    throw new EditorError({ code: 'file.unknown-encoding', details: { filePath } }, { cause });
  }
}
