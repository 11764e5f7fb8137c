import { countBy, groupBy } from 'es-toolkit';
import type { Paragraph } from './ebook';

const MIN_SPEECH_COUNT = 4;
const MIN_SPEECH_SHARE = 0.5;
const NAME = '[\\p{Lu}\\d][\\p{L}-]+(?: [\\p{L}-]{2,}){0,2}';
const SPEAKER_LINE = /^\p{Lu}[\p{L}-]+( \p{Lu}[\p{L}-]+){0,2}[.:]?$/u;
// A name, an optional stage direction, and the start of the speech: «Винтик (тихо). Пора.»
const SPEAKER_PREFIX = new RegExp(`^(${NAME})( \\([^()]*\\))?[.:] (?=\\S)`, 'u');

function findSpeakerLines(paragraphs: Paragraph[]): Set<string> {
  const lines = paragraphs.map(({ text }) => text).filter((text) => SPEAKER_LINE.test(text));
  const countByLine = countBy(lines, (line) => line);
  return new Set(lines.filter((line) => (countByLine[line] ?? 0) >= MIN_SPEECH_COUNT));
}

/** In prose a paragraph can also start with a short sentence, but not most paragraphs, and not the same one. */
function listPrefixNames(section: Paragraph[]): string[] {
  const names = section.flatMap(({ text }) => SPEAKER_PREFIX.exec(text)?.[1] ?? []);
  const isPlay =
    names.length >= Math.max(MIN_SPEECH_COUNT, section.length * MIN_SPEECH_SHARE) &&
    new Set(names).size < names.length;
  return isPlay ? names : [];
}

/** Gives each speaker's name in a play a paragraph of its own, whether or not it shares a line with the speech. */
export function separateSpeakers(paragraphs: Paragraph[]): Paragraph[] {
  const speakerLines = findSpeakerLines(paragraphs);
  const sections = Object.values(groupBy(paragraphs, ({ headings }) => JSON.stringify(headings)));
  const prefixNames = new Set(sections.flatMap(listPrefixNames));
  return paragraphs.flatMap((paragraph): Paragraph[] => {
    if (paragraph.role !== 'story') return [paragraph];
    if (speakerLines.has(paragraph.text)) return [{ ...paragraph, role: 'speaker' }];
    const [prefix = '', name = ''] = SPEAKER_PREFIX.exec(paragraph.text) ?? [];
    if (!prefixNames.has(name)) return [paragraph];
    return [
      { ...paragraph, text: prefix.trim(), role: 'speaker' },
      { ...paragraph, text: paragraph.text.slice(prefix.length) },
    ];
  });
}
