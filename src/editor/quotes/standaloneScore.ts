const IDEAL_MIN_LENGTH = 110;
const IDEAL_MAX_LENGTH = 220;

function createWordPattern(words: string, prefix = '(?<![а-яё])'): RegExp {
  return new RegExp(`${prefix}(${words})(?![а-яё-])`, 'gi');
}

const PASSAGE_START = '^[^а-яё]*';
const THIRD_PERSON = 'он|она|они|его|е[её]|ему|ей|их|им|него|не[её]|нему|ней|них|ним';

/** Each match multiplies the score by `factor`, at most `maxCount` times. */
const FEATURES = [
  // A first word that continues the previous sentence.
  {
    pattern: createWordPattern(
      'но|а|и|да|нет|ну|ведь|зато|однако|впрочем|потом|затем|тогда|тут|там|поэтому|потому|оттого|притом|также|даже|наконец|напротив|словом|итак|значит|кроме того|к тому же|между тем|то есть',
      PASSAGE_START,
    ),
    factor: 0.75,
    maxCount: 1,
  },
  // A demonstrative or a pronoun among the first words refers to something before the passage.
  {
    pattern: createWordPattern(
      'эт(от|а|о|и|у|ого|ой|ому|им|ом|их|ими)|так(ой|ая|ое|ие|ого|их|им|ов)|тот|та|те',
      '^[^.!?,]{0,40}(?<![а-яё])',
    ),
    factor: 0.65,
    maxCount: 1,
  },
  { pattern: createWordPattern(THIRD_PERSON, '^[^.!?,]{0,20}(?<![а-яё])'), factor: 0.8, maxCount: 1 },
  { pattern: createWordPattern(THIRD_PERSON), factor: 0.97, maxCount: 8 },
  // Speech tags, the narration of one moment, remarks and stage directions tie the passage to its scene.
  { pattern: /[,!?…] ?[-–—]+ [а-яё]+л(а|и|ся|ась)? /g, factor: 0.8, maxCount: 2 },
  {
    pattern: createWordPattern('вдруг|вчера|сегодня|завтра|сейчас|давеча|тотчас|опять|снова'),
    factor: 0.92,
    maxCount: 3,
  },
  { pattern: /[.!?…] [-–—]+ [А-ЯЁ]|\([А-ЯЁ]/g, factor: 0.85, maxCount: 3 },
  // Names that the reader does not know yet, broken speech and foreign words.
  { pattern: /[а-яё,] [А-ЯЁ][а-яё]+( [А-ЯЁ][а-яё]+)*/g, factor: 0.92, maxCount: 6 },
  { pattern: /\.\.\.|…/g, factor: 0.92, maxCount: 6 },
  { pattern: /[a-z]+|\d+/gi, factor: 0.8, maxCount: 3 },
  // General statements, confessions and feelings need no context.
  {
    pattern: createWordPattern(
      'человек[ау]?|люди|людей|людям|жизн[ьи]|жить|всегда|никогда|всякий|каждый|на свете|душ[аеиу]',
    ),
    factor: 1.12,
    maxCount: 3,
  },
  { pattern: createWordPattern('я|меня|мне'), factor: 1.1, maxCount: 1 },
  {
    pattern: /чувств|сердц|мечта|страда|мучи|счаст|тоск|отчаян|тяжело|горько|неужели/gi,
    factor: 1.15,
    maxCount: 2,
  },
];

/** Estimates how well `passage` reads without its context. A neutral passage scores 1. */
export function getStandaloneScore(passage: string): number {
  const lengthScore = Math.min(
    1,
    passage.length / IDEAL_MIN_LENGTH,
    (IDEAL_MAX_LENGTH / passage.length) ** 0.5,
  );
  return FEATURES.reduce(
    (score, { pattern, factor, maxCount }) =>
      score * factor ** Math.min(maxCount, passage.match(pattern)?.length ?? 0),
    lengthScore,
  );
}
