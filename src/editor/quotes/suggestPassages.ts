import { MAX_QUOTE_LENGTH } from '../../domain/catalog';
import type { Paragraph } from '../ebooks/ebook';
import { createCues, CueIndex, type Occurrence, type PassageQuery } from './cues';
import type { Passage } from './passage';
import { formatChapter } from './reference';
import { hasTerminalPunctuation, splitSentences } from './sentences';
import { getStandaloneScore } from './standaloneScore';
import { getStoryUnits } from './storyUnits';
import { cleanTypography } from './typography';

const MAX_SENTENCE_COUNT = 6;
// Passages are built only around this many of the most relevant sentences.
const MAX_ANCHOR_COUNT = 300;
// A cue has its full weight if it occurs at most once in this many sentences.
const RARE_CUE_INTERVAL = 200;
// Cues in the surrounding sentences show that the whole scene is on the subject.
const CONTEXT_RADIUS = 8;
const CONTEXT_WEIGHT = 0.1;
const CAPITALIZED_START = /^[-–—\s"«„“]*\p{Lu}/u;
const NOTE_OR_MARKUP = /[[\]{}<>*_]|[\p{L}"»]\d/u;

interface Sentence {
  text: string;
  unit: Paragraph;
}

/** One object per cue, so that a Set counts a repeated cue once. */
interface CueMatch {
  relevance: number;
}

interface Candidate {
  /** Sentence indexes; `end` is exclusive. */
  start: number;
  end: number;
  text: string;
  headings: string[];
}

function matchCues(index: CueIndex, sentenceCount: number, query: PassageQuery): CueMatch[][] {
  const matchesBySentence = Array.from({ length: sentenceCount }, (): CueMatch[] => []);
  // Cues come in order of weight, and a word counts only for the first one that it matches.
  const matchedOccurrences = new Set<Occurrence>();
  for (const cue of createCues(query)) {
    const occurrences = index.findOccurrences(cue);
    const rarity = Math.min(
      1,
      Math.log(1 + sentenceCount / occurrences.length) / Math.log(RARE_CUE_INTERVAL),
    );
    const match = { relevance: cue.weight * rarity };
    for (const occurrence of occurrences) {
      if (!matchedOccurrences.has(occurrence)) matchesBySentence[occurrence.sentenceIndex]?.push(match);
      matchedOccurrences.add(occurrence);
    }
  }
  return matchesBySentence;
}

function sumRelevance(matchesBySentence: CueMatch[][], start: number, end: number): number {
  const matches = new Set(matchesBySentence.slice(Math.max(0, start), end).flat());
  return [...matches].reduce((sum, match) => sum + match.relevance, 0);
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

function rankCandidates(sentences: Sentence[], matchesBySentence: CueMatch[][]): Candidate[] {
  const getScore = ({ start, end, text }: Candidate) => {
    const contextRelevance = sumRelevance(matchesBySentence, start - CONTEXT_RADIUS, end + CONTEXT_RADIUS);
    return (
      (sumRelevance(matchesBySentence, start, end) + CONTEXT_WEIGHT * contextRelevance) *
      getStandaloneScore(text)
    );
  };
  return sentences
    .map((_, index) => ({ index, relevance: sumRelevance(matchesBySentence, index, index + 1) }))
    .filter(({ relevance }) => relevance > 0)
    .sort((left, right) => right.relevance - left.relevance)
    .slice(0, MAX_ANCHOR_COUNT)
    .flatMap(({ index }) => listCandidates(sentences, index))
    .map((candidate) => ({ ...candidate, score: getScore(candidate) }))
    .sort((left, right) => right.score - left.score);
}

function selectDisjointPassages(rankedCandidates: Candidate[], limit: number): Passage[] {
  const selected: Candidate[] = [];
  for (const candidate of rankedCandidates) {
    if (selected.length === limit) break;
    if (selected.some(({ start, end }) => start < candidate.end && candidate.start < end)) continue;
    const text = cleanTypography(candidate.text);
    if (text.length <= MAX_QUOTE_LENGTH && selected.every((other) => other.text !== text)) {
      selected.push({ ...candidate, text });
    }
  }
  return selected.map(({ text, headings }) => ({ text, chapter: formatChapter(headings) }));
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
    const candidates = rankCandidates(sentences, matchCues(index, sentences.length, query));
    return { query, passages: selectDisjointPassages(candidates, limit) };
  });
}
