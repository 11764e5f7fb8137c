const IDEAL_MIN_LENGTH = 110;
const IDEAL_MAX_LENGTH = 240;

function createWordPattern(words: string, prefix = '(?<![а-яё])'): RegExp {
  return new RegExp(`${prefix}(${words})(?![а-яё-])`, 'gi');
}

const PASSAGE_START = '^[^а-яё]*';
const THIRD_PERSON = 'он|она|они|его|е[её]|ему|ей|их|им|него|не[её]|нему|ней|них|ним';
const CONNECTIVES =
  'но|а|и|да|нет|ну|ведь|зато|однако|впрочем|потом|затем|тогда|тут|там|поэтому|потому|оттого|притом|также|даже|наконец|напротив|словом|итак|значит|кроме того|к тому же|между тем|то есть';
const DEMONSTRATIVES = 'эт(от|а|о|и|у|ого|ой|ому|им|ом|их|ими)|так(ой|ая|ое|ие|ого|их|им|ов)|тот|та|те';
const GENERAL_WORDS = 'человек[ау]?|люди|людей|людям|жизн[ьи]|жить|всякий|каждый|на свете|на земле';
const HABITUAL_WORDS = 'всегда|никогда|никто|никому|никого|ничто|часто|иногда|постоянно|вечно';
const FEELING_ROOTS =
  /чувств|сердц|мечта|страда|мучи|счаст|тоск|отчаян|тяжело|горько|(?<![а-яё])душ[аеиуо]|стыд|больно|обид|груст|боял|боюсь|страшно|любл|люби|ненави|радост|слез/gi;

/** Each match multiplies the score by `factor`, at most `maxCount` times. */
const FEATURES = [
  // The first words continue the previous sentence or refer to something in it.
  { pattern: createWordPattern(CONNECTIVES, PASSAGE_START), factor: 0.72, maxCount: 1 },
  { pattern: createWordPattern(DEMONSTRATIVES, '^[^.!?,]{0,40}(?<![а-яё])'), factor: 0.8, maxCount: 1 },
  { pattern: createWordPattern(THIRD_PERSON, '^[^.!?,]{0,20}(?<![а-яё])'), factor: 0.88, maxCount: 1 },
  // Speech tags, a second speaker, remarks, an addressee and past-tense verbs tie the passage to its scene.
  { pattern: /[,!?…] ?[-–—]+ [а-яё]+(л|ла|ли|лся|лась|[ие]т|[яю]т)[ ,.]/g, factor: 0.83, maxCount: 2 },
  { pattern: /[.!?…:] [-–—]+ [А-ЯЁ]|\(/g, factor: 0.85, maxCount: 3 },
  { pattern: createWordPattern('ты|тебя|тебе|вы|вас|вам'), factor: 0.9, maxCount: 2 },
  { pattern: /[а-яё]{2}л(а|и|ся|ась)?(?![а-яё])/g, factor: 0.93, maxCount: 8 },
  // Names that the reader does not know yet, foreign words, numbers, and many short sentences.
  { pattern: /[а-яё,] [А-ЯЁ][а-яё]+( [А-ЯЁ][а-яё]+)*/g, factor: 0.82, maxCount: 6 },
  { pattern: /[a-z]{2,}|\d+/gi, factor: 0.8, maxCount: 3 },
  { pattern: /[.!?…]\s/g, factor: 0.9, maxCount: 8 },
  // General truths, feelings, confessions and reflections need no context.
  { pattern: createWordPattern(GENERAL_WORDS), factor: 1.12, maxCount: 3 },
  { pattern: createWordPattern(HABITUAL_WORDS), factor: 1.18, maxCount: 2 },
  { pattern: FEELING_ROOTS, factor: 1.25, maxCount: 2 },
  { pattern: createWordPattern('я|меня|мне|мной|мо[йяеёию]'), factor: 1.15, maxCount: 3 },
  { pattern: createWordPattern('себя|себе|собой|сам|сама'), factor: 1.12, maxCount: 2 },
  {
    pattern: /дума|мысл|казал(ось|ся)|понял|понима|убежд|вообража|хотелось|хочу/gi,
    factor: 1.08,
    maxCount: 2,
  },
  {
    pattern: createWordPattern('неужели|разве|почему|зачем|за что|отчего|если бы?'),
    factor: 1.25,
    maxCount: 1,
  },
  { pattern: /\?/g, factor: 1.2, maxCount: 2 },
];

/** Estimates how well `passage` reads without its context. A neutral passage scores 1. */
export function getStandaloneScore(passage: string): number {
  const lengthScore = Math.min(1, passage.length / IDEAL_MIN_LENGTH, IDEAL_MAX_LENGTH / passage.length);
  return FEATURES.reduce(
    (score, { pattern, factor, maxCount }) =>
      score * factor ** Math.min(maxCount, passage.match(pattern)?.length ?? 0),
    lengthScore,
  );
}
