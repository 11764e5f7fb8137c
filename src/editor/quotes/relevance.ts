import { sum, sumBy } from 'es-toolkit';
import { createCues, type CueIndex, type Occurrence, type PassageQuery } from './cues';

// The scene is this many sentences on each side of a passage.
const SCENE_RADIUS = 12;
const SCENE_WEIGHT = 8;
const NO_CUE_WORD_FACTOR = 0.7;

/** One object per cue, so that a Set counts a repeated cue once. */
interface CueMatch {
  weight: number;
  isCueWord: boolean;
}

function sumWeights(matches: CueMatch[]): number {
  return sumBy(matches, ({ weight }) => weight);
}

/** Scores runs of sentences against one query. */
export class RelevanceScorer {
  private readonly matchesBySentence: CueMatch[][];
  private readonly weightBySentence: number[];

  constructor(index: CueIndex, sentenceCount: number, query: PassageQuery) {
    this.matchesBySentence = Array.from({ length: sentenceCount }, () => []);
    // A word counts only for the cue of the highest weight that it matches.
    const matchedOccurrences = new Set<Occurrence>();
    for (const cue of createCues(query)) {
      const occurrences = index.findOccurrences(cue);
      const inverseFrequency = Math.log(1 + sentenceCount / occurrences.length) / Math.log(1 + sentenceCount);
      const match = { weight: cue.weight * inverseFrequency, isCueWord: cue.isCueWord };
      for (const occurrence of occurrences) {
        const matches = this.matchesBySentence[occurrence.sentenceIndex];
        if (!matchedOccurrences.has(occurrence) && !matches?.includes(match)) matches?.push(match);
        matchedOccurrences.add(occurrence);
      }
    }
    this.weightBySentence = this.matchesBySentence.map(sumWeights);
  }

  listMatchingSentenceIndexes(): number[] {
    return [...this.weightBySentence.keys()].filter((index) => this.weightBySentence[index] !== 0);
  }

  /** A product, so that an isolated cue in an unrelated scene scores low. `end` is exclusive. */
  getRelevance(start: number, end: number): number {
    const sceneWeight =
      sum(this.weightBySentence.slice(Math.max(0, start - SCENE_RADIUS), start)) +
      sum(this.weightBySentence.slice(end, end + SCENE_RADIUS));
    const sceneDensity = sceneWeight / (2 * SCENE_RADIUS);
    const matches = [...new Set(this.matchesBySentence.slice(start, end).flat())];
    const cueWordFactor = matches.some((match) => match.isCueWord) ? 1 : NO_CUE_WORD_FACTOR;
    return cueWordFactor * (1 + sumWeights(matches)) * (1 + SCENE_WEIGHT * sceneDensity);
  }
}
