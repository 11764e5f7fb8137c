import { EMBLEM_NAMES, getEmblemPicture } from '../../src/app/ui/emblem/emblemPictures';
import { READER_AGES, STEP_IDS } from '../../src/domain/catalog';
import { createCatalogIndex } from '../../src/domain/catalogIndex';
import { listPaths } from '../../src/domain/quiz';
import { getOtherCardGroups, getStepCards } from '../../src/domain/quizCards';
import { readStarterCatalog } from '../../src/editor/starter/readStarterCatalog';
import { findDuplicates } from './findDuplicates';

const catalog = readStarterCatalog();
const { options, steps, wishes } = catalog;
const index = createCatalogIndex(catalog);
const listOptions = (stepId) => options.filter((option) => option.step === stepId);
const hasUnknownTag = (tags) => tags.some((tag) => !index.tagsById.has(tag));

function findOptionNames(predicate) {
  return options.filter(predicate).map((option) => `${option.step}: ${option.title}`);
}

test('the steps are hero, situation, problem and ending', () => {
  expect(steps.map((step) => step.id)).toEqual(STEP_IDS);
});

test('every theme has a problem card', () => {
  const cardTags = listOptions('problem').flatMap((option) => option.tags);
  expect(catalog.tags.filter(({ id, facet }) => facet === 'problem' && !cardTags.includes(id))).toEqual([]);
});

describe.each([...READER_AGES, 'adult'])('at age %s', (age) => {
  const [hero] = listOptions('hero');
  const [situation] = listOptions('situation');
  const listOfferedCards = (choices) => [
    ...getStepCards(index, choices, age),
    ...getOtherCardGroups(index, choices, age).flatMap((group) => group.options),
  ];
  const problems = listOfferedCards([hero, situation]);

  test('at least 55 problems are offered', () => {
    expect(problems.length).toBeGreaterThanOrEqual(55);
  });

  test('every situation leads to every offered problem', () => {
    const missingProblems = listOptions('situation').flatMap((otherSituation) => {
      const cards = listOfferedCards([hero, otherSituation]);
      return problems.filter((problem) => !cards.includes(problem));
    });
    expect(missingProblems).toEqual([]);
  });

  test('every screen has 3 to 8 cards', () => {
    const screens = [
      [],
      ...listOptions('hero').map((option) => [option]),
      ...listOptions('situation').map((option) => [hero, option]),
      ...problems.map((option) => [hero, situation, option]),
    ];
    const invalidScreens = screens
      .map((choices) => [choices.at(-1)?.title, getStepCards(index, choices, age).length])
      .filter(([, cardCount]) => cardCount < 3 || cardCount > 8);
    expect(invalidScreens).toEqual([]);
  });
});

describe('every option', () => {
  test('has a unique id', () => {
    expect(findDuplicates(options.map((option) => option.id))).toEqual([]);
  });

  test('is on some suggested path', () => {
    const reachableOptions = new Set(listPaths(options).flat());
    expect(findOptionNames((option) => !reachableOptions.has(option))).toEqual([]);
  });

  test('has only tags from the vocabulary', () => {
    expect(
      findOptionNames((option) => hasUnknownTag([...option.tags, ...Object.keys(option.weights)])),
    ).toEqual([]);
  });

  test('has a drawn emblem', () => {
    expect(findOptionNames((option) => !EMBLEM_NAMES.includes(option.emblem))).toEqual([]);
  });

  test('has a picture of its own', () => {
    const emblems = options.map((option) => option.emblem);
    expect(findDuplicates(emblems, (emblem) => JSON.stringify(getEmblemPicture(emblem)))).toEqual([]);
  });
});

test('every wish has only tags from the vocabulary', () => {
  expect(
    wishes.filter((wish) => hasUnknownTag([...wish.excluded_tags, ...Object.keys(wish.weights)])),
  ).toEqual([]);
});
