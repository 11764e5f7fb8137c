import { stemmer } from '@orama/stemmers/russian';
import type { CueWord } from './cueWords';
import { getNormalizedWords, normalizeLetters, WORD_PATTERN } from './words';

const PRIMARY_WEIGHT = 3;
const RELATED_WEIGHT = 1;
const DESCRIPTION_WEIGHT = 0.6;
const MIN_STEM_LENGTH = 3;
const MIN_DESCRIPTION_WORD_LENGTH = 4;
// The stemmer reduces the pronoun «другой» and the idiom «друг друга» to the stem of «друг» (friend).
const PRONOUN_FORMS =
  /(?<![а-яё])друг( ([а-яё]{1,6} )?друг[а-яё]*|ой|ая|ое|ие|ую|ого|ому|их|ими?)(?![а-яё])/gi;

/** What to search for: usually one problem of one book. */
export interface PassageQuery {
  title: string;
  /** The tag's definition and this book's retelling for the problem. */
  description: string;
  cueWords: CueWord[];
}

export interface Term {
  word: string;
  stem: string;
}

export interface Cue {
  /** Consecutive words. A prefix term matches every word that starts with it. */
  terms: (Term & { isPrefix: boolean })[];
  weight: number;
}

function createTerm(word: string): Term {
  const stem = stemmer(word);
  // Unrelated words share very short stems: «бой» and «боюсь».
  return { word, stem: stem.length < MIN_STEM_LENGTH ? word : stem };
}

function parseCue(text: string, weight: number): Cue {
  const terms = text
    .split(/[\s-]+/)
    .flatMap((part) =>
      getNormalizedWords(part).map((word) => ({ ...createTerm(word), isPrefix: part.endsWith('*') })),
    );
  return { terms, weight };
}

/** The title and the description also give cues, so a problem without cue words still gets suggestions. */
export function createCues({ title, description, cueWords }: PassageQuery): Cue[] {
  const parseLongWords = (text: string, weight: number) =>
    getNormalizedWords(text)
      .filter((word) => word.length >= MIN_DESCRIPTION_WORD_LENGTH)
      .map((word) => parseCue(word, weight));
  const cues = [
    ...parseLongWords(description, DESCRIPTION_WEIGHT),
    ...parseLongWords(title, cueWords.length > 0 ? DESCRIPTION_WEIGHT : PRIMARY_WEIGHT),
    ...cueWords.map((cue) => parseCue(cue.word, cue.is_primary ? PRIMARY_WEIGHT : RELATED_WEIGHT)),
  ];
  return cues.sort((left, right) => right.weight - left.weight);
}

function listSearchableWords(sentence: string): string[] {
  return sentence.replace(PRONOUN_FORMS, '').match(WORD_PATTERN) ?? [];
}

function matchesTerm(cueTerm: Cue['terms'][number], term: Term | undefined): boolean {
  if (!term) return false;
  return cueTerm.isPrefix ? term.word.startsWith(cueTerm.word) : term.stem === cueTerm.stem;
}

export interface Occurrence {
  sentenceIndex: number;
  wordIndex: number;
}

interface VocabularyEntry {
  term: Term;
  occurrences: Occurrence[];
}

/** An inverted index of the words in a list of sentences. */
export class CueIndex {
  private readonly entryByWord = new Map<string, VocabularyEntry>();
  private readonly entriesByFirstLetter: Record<string, VocabularyEntry[]> = {};
  private readonly termsBySentence: Term[][];

  constructor(sentences: string[]) {
    this.termsBySentence = sentences.map((sentence, sentenceIndex) =>
      listSearchableWords(sentence).map((word, wordIndex) => {
        const entry = this.entryByWord.get(word) ?? this.addEntry(word);
        entry.occurrences.push({ sentenceIndex, wordIndex });
        return entry.term;
      }),
    );
  }

  /** Each word of the text has one Occurrence object, so the results of two cues can be compared by identity. */
  findOccurrences({ terms: [firstTerm, ...otherTerms] }: Cue): Occurrence[] {
    if (!firstTerm) return [];
    return (this.entriesByFirstLetter[firstTerm.word.charAt(0)] ?? [])
      .filter((entry) => matchesTerm(firstTerm, entry.term))
      .flatMap((entry) => entry.occurrences)
      .filter(({ sentenceIndex, wordIndex }) =>
        otherTerms.every((term, index) =>
          matchesTerm(term, this.termsBySentence[sentenceIndex]?.[wordIndex + 1 + index]),
        ),
      );
  }

  private addEntry(word: string): VocabularyEntry {
    const entry = { term: createTerm(normalizeLetters(word)), occurrences: [] };
    this.entryByWord.set(word, entry);
    (this.entriesByFirstLetter[entry.term.word.charAt(0)] ??= []).push(entry);
    return entry;
  }
}
