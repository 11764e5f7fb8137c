import { MAX_QUOTE_LENGTH } from '../../domain/catalog';
import type { Paragraph } from '../ebooks/ebook';
import { CueIndex, type PassageQuery } from './cues';
import type { Passage } from './passage';
import { formatChapter } from './reference';
import { RelevanceScorer } from './relevance';
import { hasTerminalPunctuation, splitSentences } from './sentences';
import { getStandaloneScore } from './standaloneScore';
import { getStoryUnits } from './storyUnits';
import { cleanTypography } from './typography';

const MAX_SENTENCE_COUNT = 6;
// Passages are built only around this many of the most relevant sentences.
const MAX_ANCHOR_COUNT = 300;
// An author starts and completes a thought at the boundaries of a paragraph.
const UNIT_START_FACTOR = 1.15;
const UNIT_END_FACTOR = 1.25;
// Each selected passage demotes the candidates near it, so that one scene does not fill the list.
const NEARBY_SENTENCE_COUNT = 12;
const NEARBY_FACTOR = 0.85;
const CAPITALIZED_START = /^[-–—\s"«„“]*\p{Lu}/u;
const NOTE_OR_MARKUP = /[[\]{}<>*_]|[\p{L}"»]\d/u;

interface Sentence {
  text: string;
  unit: Paragraph;
}

interface Candidate {
  /** Sentence indexes; `end` is exclusive. */
  start: number;
  end: number;
  text: string;
  headings: string[];
}

interface ScoredCandidate extends Candidate {
  score: number;
}

/** Returns the runs of whole sentences within one unit that contain the sentence at `anchorIndex`. */
function listCandidates(sentences: Sentence[], anchorIndex: number): Candidate[] {
  const candidates: Candidate[] = [];
  for (let start = Math.max(0, anchorIndex - MAX_SENTENCE_COUNT + 1); start <= anchorIndex; start++) {
    // The first line of a unit can continue the sentence of the previous unit.
    if (/[,;–—-]$/.test(sentences[start - 1]?.text ?? '')) continue;
    let text = '';
    for (const [offset, sentence] of sentences.slice(start, start + MAX_SENTENCE_COUNT).entries()) {
      text += sentence.text;
      if (sentence.unit !== sentences[anchorIndex]?.unit || text.length > MAX_QUOTE_LENGTH) break;
      if (!CAPITALIZED_START.test(text) || NOTE_OR_MARKUP.test(sentence.text)) break;
      const end = start + offset + 1;
      if (end > anchorIndex && hasTerminalPunctuation(text.trim())) {
        candidates.push({ start, end, text: text.trim(), headings: sentence.unit.headings });
      }
    }
  }
  return candidates;
}

function getBoundaryFactor(sentences: Sentence[], { start, end }: Candidate): number {
  const isBoundary = (index: number) => sentences[index - 1]?.unit !== sentences[index]?.unit;
  return (isBoundary(start) ? UNIT_START_FACTOR : 1) * (isBoundary(end) ? UNIT_END_FACTOR : 1);
}

function scoreCandidates(sentences: Sentence[], scorer: RelevanceScorer): ScoredCandidate[] {
  const candidates = scorer
    .listMatchingSentenceIndexes()
    .map((index) => ({ index, relevance: scorer.getRelevance(index, index + 1) }))
    .sort((left, right) => right.relevance - left.relevance)
    .slice(0, MAX_ANCHOR_COUNT)
    .flatMap(({ index }) => listCandidates(sentences, index));
  // Adjacent anchors produce the same runs.
  const candidateByRange = new Map(
    candidates.map((candidate) => [`${candidate.start}-${candidate.end}`, candidate]),
  );
  return [...candidateByRange.values()].map((candidate) => ({
    ...candidate,
    score:
      scorer.getRelevance(candidate.start, candidate.end) *
      getStandaloneScore(candidate.text) *
      getBoundaryFactor(sentences, candidate),
  }));
}

function selectDiversePassages(candidates: ScoredCandidate[], limit: number): Passage[] {
  const passages: Passage[] = [];
  let remaining = candidates;
  while (passages.length < limit && remaining.length > 0) {
    const best = remaining.reduce((left, right) => (right.score > left.score ? right : left));
    const text = cleanTypography(best.text);
    if (text.length <= MAX_QUOTE_LENGTH && passages.every((other) => other.text !== text)) {
      passages.push({ text, chapter: formatChapter(best.headings) });
    }
    remaining = remaining
      .filter(({ start, end }) => end <= best.start || best.end <= start)
      .map((candidate) =>
        Math.abs(candidate.start - best.start) <= NEARBY_SENTENCE_COUNT
          ? { ...candidate, score: candidate.score * NEARBY_FACTOR }
          : candidate,
      );
  }
  return passages;
}

/** Returns, for each query, up to `limit` passages that do not overlap, best first. */
export function suggestPassages(
  paragraphs: Paragraph[],
  queries: PassageQuery[],
  limit: number,
): { query: PassageQuery; passages: Passage[] }[] {
  const sentences = getStoryUnits(paragraphs).flatMap((unit) =>
    splitSentences(unit.text).map((text) => ({ text, unit })),
  );
  const index = new CueIndex(sentences.map((sentence) => sentence.text));
  return queries.map((query) => {
    const candidates = scoreCandidates(sentences, new RelevanceScorer(index, sentences.length, query));
    return { query, passages: selectDiversePassages(candidates, limit) };
  });
}
