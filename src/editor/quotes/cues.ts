import { stemmer } from '@orama/stemmers/russian';
import type { CueWord } from './cueWords';
import { getNormalizedWords, normalizeLetters, WORD_PATTERN } from './words';

const PRIMARY_WEIGHT = 3;
const RELATED_WEIGHT = 1;
const RETELLING_WEIGHT = 1.5;
const DEFINITION_WEIGHT = 0.5;
const MIN_STEM_LENGTH = 3;
const MIN_KEYWORD_LENGTH = 4;
// Words derived from one root share a prefix but not a stem: «одинокий» and «одиночество».
const KEYWORD_PREFIX_LENGTH = 5;
const STOP_STEMS = new Set(
  `который свой своего этот этого самый такой какой всех всего когда только чтобы даже если себя тебя пока потом может
  можно него того есть быть будет была лишь хотя после перед через между здесь очень тоже ведь больше теперь`
    .split(/\s+/)
    .map((word) => stemmer(word)),
);
// The stemmer reduces the pronoun «другой» and the idiom «друг друга» to the stem of «друг» (friend).
const PRONOUN_FORMS =
  /(?<![а-яё])друг( ([а-яё]{1,6} )?друг[а-яё]*|ой|ая|ое|ие|ую|ого|ому|их|ими?)(?![а-яё])/gi;
// It also reduces «горе» (grief) to the stem of «гора» (mountain).
const GRIEF_FORMS = /^гор(е|я|ю|ем)$/;

/** What to search for: usually one problem of one book. */
export interface PassageQuery {
  title: string;
  /** This book's retelling for the problem. It names the scene and the people in it. */
  retelling: string;
  definition: string;
  cueWords: CueWord[];
}

/** A prefix term matches every word that starts with `word`; any other term matches by `stem`. */
interface Term {
  word: string;
  stem: string;
  isPrefix: boolean;
}

interface Cue {
  /** Consecutive words. */
  terms: Term[];
  weight: number;
  /** False for a keyword of the query's texts, which can be unrelated to the problem. */
  isCueWord: boolean;
}

export function createWordsQuery(words: string[]): PassageQuery {
  const cueWords = words.map((word) => ({ word, is_primary: true }));
  return { title: words.join(', '), retelling: '', definition: '', cueWords };
}

function getStem(word: string): string {
  const stem = GRIEF_FORMS.test(word) ? 'горе' : stemmer(word);
  // Unrelated words share very short stems: «бой» and «боюсь».
  return stem.length < MIN_STEM_LENGTH ? word : stem;
}

function parseTerms(text: string): Term[] {
  return text
    .split(/[\s-]+/)
    .flatMap((part) =>
      getNormalizedWords(part).map((word) => ({ word, stem: getStem(word), isPrefix: part.endsWith('*') })),
    );
}

function extractKeywordCues(text: string, weight: number): Cue[] {
  return getNormalizedWords(text)
    .filter((word) => word.length >= MIN_KEYWORD_LENGTH && !STOP_STEMS.has(stemmer(word)))
    .map((word) =>
      stemmer(word).length < KEYWORD_PREFIX_LENGTH ? word : `${word.slice(0, KEYWORD_PREFIX_LENGTH)}*`,
    )
    .map((keyword) => ({ terms: parseTerms(keyword), weight, isCueWord: false }));
}

/** Returns the cues by descending weight. The query's texts give cues too, so cue words are optional. */
export function createCues({ title, retelling, definition, cueWords }: PassageQuery): Cue[] {
  const cues = [
    ...extractKeywordCues(retelling, RETELLING_WEIGHT),
    ...extractKeywordCues(definition, DEFINITION_WEIGHT),
    ...extractKeywordCues(title, cueWords.length > 0 ? DEFINITION_WEIGHT : PRIMARY_WEIGHT),
    ...cueWords.map((cue) => ({
      terms: parseTerms(cue.word),
      weight: cue.is_primary ? PRIMARY_WEIGHT : RELATED_WEIGHT,
      isCueWord: true,
    })),
  ];
  return cues.sort((left, right) => right.weight - left.weight);
}

function listSearchableWords(sentence: string): string[] {
  return sentence.replace(PRONOUN_FORMS, '').match(WORD_PATTERN) ?? [];
}

function matchesTerm(term: Term, word = ''): boolean {
  if (term.isPrefix) return word.startsWith(term.word);
  // Stemming is slow, so the first letters are compared before it.
  return word.startsWith(term.stem.slice(0, MIN_STEM_LENGTH)) && getStem(word) === term.stem;
}

export interface Occurrence {
  sentenceIndex: number;
  wordIndex: number;
}

interface VocabularyEntry {
  normalizedWord: string;
  occurrences: Occurrence[];
}

/** An inverted index of the words in a list of sentences. */
export class CueIndex {
  private readonly entryByWord = new Map<string, VocabularyEntry>();
  private readonly entriesByFirstLetter: Record<string, VocabularyEntry[]> = {};
  private readonly wordsBySentence: string[][];

  constructor(sentences: string[]) {
    this.wordsBySentence = sentences.map((sentence, sentenceIndex) =>
      listSearchableWords(sentence).map((word, wordIndex) => {
        const entry = this.entryByWord.get(word) ?? this.addEntry(word);
        entry.occurrences.push({ sentenceIndex, wordIndex });
        return entry.normalizedWord;
      }),
    );
  }

  /** Each word of the text has one Occurrence object, so the results of two cues can be compared by identity. */
  findOccurrences({ terms: [firstTerm, ...otherTerms] }: Cue): Occurrence[] {
    if (!firstTerm) return [];
    return (this.entriesByFirstLetter[firstTerm.word.charAt(0)] ?? [])
      .filter((entry) => matchesTerm(firstTerm, entry.normalizedWord))
      .flatMap((entry) => entry.occurrences)
      .filter(({ sentenceIndex, wordIndex }) =>
        otherTerms.every((term, index) =>
          matchesTerm(term, this.wordsBySentence[sentenceIndex]?.[wordIndex + 1 + index]),
        ),
      );
  }

  private addEntry(word: string): VocabularyEntry {
    const entry = { normalizedWord: normalizeLetters(word), occurrences: [] };
    this.entryByWord.set(word, entry);
    (this.entriesByFirstLetter[entry.normalizedWord.charAt(0)] ??= []).push(entry);
    return entry;
  }
}
