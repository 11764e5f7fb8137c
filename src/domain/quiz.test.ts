import { createCatalogFixture, createOption, FIRST_CHOICES } from '../../test/support/catalogFactory';
import { applyChoice, getRouteKey, getSuggestedOptions, listPaths } from './quiz';

const [hero, situation, problem] = FIRST_CHOICES;

describe('getSuggestedOptions', () => {
  test.each([
    ['without parents', { parent_option_ids: [] }, 1],
    ['whose parent is the previous choice', { parent_option_ids: [situation.id] }, 1],
    ['whose parent is any earlier choice', { parent_option_ids: ['other', hero.id] }, 1],
    ['whose parents were not chosen', { parent_option_ids: ['other'] }, 0],
    ['that is unpublished', { published: false }, 0],
    ['of another step', { step: 'ending' }, 0],
  ])('filters an option %s', (_, fields, expectedCount) => {
    expect(
      getSuggestedOptions([createOption('problem', 1, fields)], 'problem', [hero, situation]),
    ).toHaveLength(expectedCount);
  });
});

test('listPaths lists every combination of suggested options', () => {
  expect(listPaths(createCatalogFixture().options)).toHaveLength(3 ** 4);
});

test('repeating a choice keeps the later choices', () => {
  expect(applyChoice([hero, situation, problem], 1, situation)).toEqual([hero, situation, problem]);
});

test('changing a choice clears the later choices', () => {
  const otherSituation = createOption('situation', 2);
  expect(applyChoice([hero, situation, problem], 1, otherSituation)).toEqual([hero, otherSituation]);
});

test('the route key ignores the order of ids', () => {
  expect(getRouteKey(['b', 'a'])).toBe(getRouteKey(['a', 'b']));
});
