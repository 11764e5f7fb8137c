import { createCatalogFixture, createOption, FIRST_CHOICES } from '../../test/support/catalogFactory';
import { createIndex } from '../../test/support/matching';
import { completeRow } from './catalogSchema';
import { getWeights, resolveRoutes } from './weights';

const catalog = createCatalogFixture();
const [route] = catalog.routes;
const steps = catalog.steps.map((step) =>
  step.id === 'problem' ? { ...step, route_weight: 2.5, main_theme_weight: 1.5 } : step,
);

test("a matching route's weights are used", () => {
  expect(getWeights(createIndex({}), FIRST_CHOICES, { ...route, weights: { grief: 3 } })).toEqual({
    grief: 3,
  });
});

test('without a route, each tag of the choices weighs 1', () => {
  const choices = [
    createOption('hero', 1, { tags: ['a', 'b'] }),
    createOption('problem', 1, { tags: ['b', 'c'] }),
  ];
  expect(getWeights(createIndex({}), choices)).toEqual({ a: 1, b: 1, c: 1 });
});

test('a step gives its weights to the theme and to the main theme', () => {
  const choices = [createOption('problem', 1, { tags: ['grief'] })];
  expect(getWeights(createIndex({ steps }), choices)).toEqual({ grief: 2.5, main_grief: 1.5 });
});

test('a tag that two choices weigh gets the greater weight', () => {
  const choices = [
    createOption('hero', 1, { tags: [], weights: { a: 2 } }),
    createOption('ending', 1, { tags: ['a'] }),
  ];
  expect(getWeights(createIndex({}), choices)).toEqual({ a: 2 });
});

test("a tag's base weight is on every path", () => {
  const tags = [completeRow('tags', { id: 'sure_hit', base_weight: 1.75 })];
  expect(getWeights(createIndex({ tags }), FIRST_CHOICES).sure_hit).toBe(1.75);
});

test('an inheriting route overrides only the weights that it names', () => {
  const routes = [{ ...route, inherits_weights: true, weights: { hero_1: 0, grief: 2 } }];
  expect(resolveRoutes({ ...catalog, routes })[0].weights).toEqual({
    hero_1: 0,
    situation_1: 1,
    problem_1: 1,
    ending_1: 1,
    grief: 2,
  });
});
