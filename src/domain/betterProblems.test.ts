import { createCatalogFixture, FIRST_CHOICES } from '../../test/support/catalogFactory';
import { createBooks, createIndex } from '../../test/support/matching';
import { findBetterProblems } from './betterProblems';

const steps = createCatalogFixture().steps.map((step) => ({ ...step, is_filter: step.id === 'problem' }));
const tastes = { wishIds: [], favourites: [{ kind: 'topic', id: 'horses', name: 'Лошади' }] };

function listTitles(tagLists, choices = FIRST_CHOICES) {
  const books = createBooks(...tagLists, 'problem_1', 'problem_2', 'problem_2', 'problem_2');
  return findBetterProblems(createIndex({ steps, books }), choices, 14, tastes).map(({ title }) => title);
}

test('offers the problem that has the named topic', () => {
  expect(listTitles(['problem_2 horses'])).toEqual(['problem 2']);
});

test('offers nothing when the chosen problem has as much of it', () => {
  expect(listTitles(['problem_2 horses', 'problem_1 horses'])).toEqual([]);
});

test('offers no problem that cannot fill a result', () => {
  expect(listTitles(['problem_3 horses'])).toEqual([]);
});

test('counts no book that the sensitive path of the reader forbids', () => {
  const choices = FIRST_CHOICES.map((choice) => ({ ...choice, sensitive: choice.step === 'problem' }));
  expect(listTitles(['problem_2 horses note_suicide'], choices)).toEqual([]);
});
