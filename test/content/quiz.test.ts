import { STEP_IDS } from '../../src/domain/catalog';
import { getSuggestedOptions, listPaths } from '../../src/domain/quiz';
import { EMBLEM_NAMES, getEmblemPicture } from '../../src/app/ui/emblem/emblemPictures';
import { measureCoverage } from '../../src/editor/report/coverage';
import { MIN_AUTHOR_COUNT, MIN_ROUTE_COUNT } from '../../src/editor/report/targets';
import { readStarterCatalog } from '../../src/editor/starter/readStarterCatalog';
import { findDuplicates } from './findDuplicates';

const { books, options, steps, tags } = readStarterCatalog();
const paths = listPaths(options);
const facetByTag = new Map(tags.map((tag) => [tag.id, tag.facet]));
const stepByOptionId = new Map(options.map((option) => [option.id, option.step]));

function findOptionNames(predicate) {
  return options.filter(predicate).map((option) => `${option.step}: ${option.title}`);
}

test('the steps are hero, situation, problem and ending', () => {
  expect(steps.map((step) => step.id)).toEqual(STEP_IDS);
});

test(`there are at least ${MIN_ROUTE_COUNT} routes`, () => {
  expect(paths.length).toBeGreaterThanOrEqual(MIN_ROUTE_COUNT);
});

test('there are at least 20 problems, counting several wordings of a tag once', () => {
  const problemTags = options
    .filter((option) => option.step === 'problem')
    .flatMap((option) => option.tags)
    .filter((tag) => facetByTag.get(tag) === 'problem');
  expect(new Set(problemTags).size).toBeGreaterThanOrEqual(20);
});

test('every screen of every path has 3 to 8 cards', () => {
  // Not derived from `paths`, which omits a path that ends at a screen with no cards.
  const findInvalidScreens = (choices) => {
    const stepId = STEP_IDS[choices.length];
    if (!stepId) return [];
    const cards = getSuggestedOptions(options, stepId, choices);
    if (cards.length < 3 || cards.length > 8) {
      return [`${cards.length} cards after [${choices.map((choice) => choice.title).join(', ')}]`];
    }
    return cards.flatMap((card) => findInvalidScreens([...choices, card]));
  };
  expect(findInvalidScreens([])).toEqual([]);
});

test(`each problem has at least ${MIN_AUTHOR_COUNT} authors at every age`, () => {
  const coverage = measureCoverage({ books, options, titleByTag: new Map() });
  const cellsBelowTarget = coverage.flatMap(({ tagSetKey, cells }) =>
    cells
      .filter(({ authorCount }) => authorCount < MIN_AUTHOR_COUNT)
      .map(({ age, authorCount }) => `${tagSetKey} at age ${age}: ${authorCount}`),
  );
  expect(cellsBelowTarget).toEqual([]);
});

describe('every option', () => {
  test('has a unique id', () => {
    const duplicateIds = findDuplicates(options.map((option) => option.id)).flat();
    expect(findOptionNames((option) => duplicateIds.includes(option.id))).toEqual([]);
  });

  test('is on some path', () => {
    const reachableOptions = new Set(paths.flat());
    expect(findOptionNames((option) => !reachableOptions.has(option))).toEqual([]);
  });

  test('has parents only from the step before', () => {
    const hasInvalidParent = (option) => {
      const previousStep = STEP_IDS[STEP_IDS.indexOf(option.step) - 1];
      return option.parent_option_ids.some((id) => stepByOptionId.get(id) !== previousStep);
    };
    expect(findOptionNames(hasInvalidParent)).toEqual([]);
  });

  test('has only tags from the vocabulary', () => {
    expect(findOptionNames((option) => option.tags.some((tag) => !facetByTag.has(tag)))).toEqual([]);
  });

  test('has a tag of its own step', () => {
    expect(findOptionNames((option) => !option.tags.some((tag) => facetByTag.get(tag) === option.step))).toEqual([]);
  });

  test('has a drawn emblem', () => {
    expect(findOptionNames((option) => !EMBLEM_NAMES.includes(option.emblem))).toEqual([]);
  });

  test('has a picture that no other option has', () => {
    expect(new Set(options.map((option) => getEmblemPicture(option.emblem))).size).toBe(options.length);
  });
});
