import { groupBy, uniqBy } from 'es-toolkit';
import type { ClientBase } from 'pg';
import { parseAuthors, type AuthorName } from '../../domain/authors';
import { normalizeText } from '../../domain/text';
import type { Problem } from '../problems';
import { getSurname, isSamePerson, splitWords } from './bookNames';

function listNames(authors: string[]): AuthorName[] {
  return uniqBy(authors.flatMap(parseAuthors), ({ fullName }) => normalizeText(fullName));
}

/** The ranking tells authors apart by spelling, so a second spelling can put one person twice in a result. */
export function findAuthorProblems(authors: string[], otherAuthors: string[] = []): Problem[] {
  const names = listNames(authors);
  const entries = listNames([...authors, ...otherAuthors]).flatMap((name) =>
    splitWords(name.fullName).map((word) => ({ word, name })),
  );
  const entriesByWord = new Map(Object.entries(groupBy(entries, ({ word }) => word)));
  const pairs = names.flatMap((name) =>
    splitWords(name.fullName)
      .flatMap((word) => (word.length > 2 && entriesByWord.get(word)) || [])
      .filter((other) => normalizeText(other.name.fullName) !== normalizeText(name.fullName))
      .filter((other) => isSamePerson(name, other.name))
      .map((other) => [name.fullName, other.name.fullName].sort()),
  );
  const problems: Problem[] = uniqBy(pairs, String).map((spellings) => ({
    code: 'book.author-spellings',
    details: { spellings },
  }));
  const reversedNames = names
    .filter((name) => !name.fullName.endsWith(getSurname(name)))
    .map(({ fullName }) => fullName);
  if (reversedNames.length > 0)
    problems.push({ code: 'book.surname-first', details: { names: reversedNames } });
  return problems;
}

export async function listAuthorAdvice(client: ClientBase): Promise<Problem[]> {
  const { rows } = await client.query<{ author: string }>(
    'SELECT DISTINCT author FROM books WHERE published ORDER BY author',
  );
  return findAuthorProblems(rows.map(({ author }) => author));
}
