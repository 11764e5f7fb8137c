import { distance } from 'fastest-levenshtein';
import { parseAuthors, type AuthorName } from '../../domain/authors';
import { normalizeText } from '../../domain/text';

const PATRONYMIC = /(вич|ьич|вна|ична)$/i;

export interface BookName {
  author: string;
  title: string;
}

export interface BookReference extends BookName {
  id: string;
}

/** A trailing + or # belongs to its word, so that «C++» differs from «C». */
export function splitWords(text: string): string[] {
  return normalizeText(text).match(/[\p{L}\p{N}]+[+#]*/gu) ?? [];
}

/** Equal for texts that differ only in letter case, ё and е, punctuation or spacing. */
export function getMatchKey(text: string): string {
  return splitWords(text).join(' ') || text.trim();
}

/** The Levenshtein distance between the match keys. */
export function getEditDistance(left: string, right: string): number {
  return distance(getMatchKey(left), getMatchKey(right));
}

/** From 0 for equal match keys to 1 for texts with nothing in common. */
export function getDifferenceRatio(left: string, right: string): number {
  return getEditDistance(left, right) / Math.max(left.length, right.length, 1);
}

/** In «Иванова Анна Петровна» the last word is a patronymic, and the surname is the first. */
export function getSurname({ givenNames, surname }: AuthorName): string {
  const [firstWord, secondWord] = givenNames;
  if (!firstWord || !secondWord || secondWord.endsWith('.')) return surname;
  return PATRONYMIC.test(surname) && !PATRONYMIC.test(secondWord) ? firstWord : surname;
}

/** An initial has up to two letters, as in «Дж.». */
function matchesInitial(left: string, right: string): boolean {
  const [initial, word] = left.length < right.length ? [left, right] : [right, left];
  return /^\p{L}{1,2}$/u.test(initial) && word.startsWith(initial);
}

/** Ignores word order, initials and an omitted name: «Иванова А. П.» may be «Анна Иванова». */
export function isSamePerson(left: AuthorName, right: AuthorName): boolean {
  const [leftWords, rightWords] = [splitWords(left.fullName), splitWords(right.fullName)];
  const isShared = (word: string) => leftWords.includes(word) && rightWords.includes(word);
  const isSurnameShared = (name: AuthorName) => isShared(splitWords(getSurname(name)).at(-1) ?? '');
  const otherRightWords = rightWords.filter((word) => !isShared(word));
  return (
    [left, right].every(isSurnameShared) &&
    leftWords
      .filter((word) => !isShared(word))
      .every((word, index) => !otherRightWords[index] || matchesInitial(word, otherRightWords[index]))
  );
}

/** «Стругацкие» or «братья Вайнеры»: the plural of a surname that all of `coauthors` have. */
function isFamilyName(coauthors: AuthorName[], name: AuthorName): boolean {
  const stem = /^(.{3,}?)(ие|ы|и)?$/.exec(normalizeText(name.surname))?.[1];
  return (
    stem !== undefined &&
    coauthors.length > 1 &&
    name.givenNames.every((word) => /^(братья|с[её]стры)$/i.test(word)) &&
    coauthors.every(({ surname }) => normalizeText(surname).startsWith(stem))
  );
}

/** Tells whether each person of `typedAuthor` may be one of `storedAuthor`. Only an equal title makes that certain. */
export function isSameAuthor(storedAuthor: string, typedAuthor: string): boolean {
  if (getMatchKey(storedAuthor) === getMatchKey(typedAuthor)) return true;
  const storedNames = parseAuthors(storedAuthor);
  const isStored = (name: AuthorName) =>
    storedNames.some((storedName) => isSamePerson(storedName, name)) || isFamilyName(storedNames, name);
  // The first comma may follow a surname: «Иванова, Анна».
  return [typedAuthor, typedAuthor.replace(',', ' ')]
    .map(parseAuthors)
    .some((names) => names.length > 0 && names.every(isStored));
}
