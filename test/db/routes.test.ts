import { getChoicesKey, getRouteKey, listPaths } from '../../src/domain/quiz';
import { withClient } from '../../src/editor/database/connection';
import { generateRoutes } from '../../src/editor/database/publishing';
import { selectOptionIds, useDatabase } from './fixtures';

const database = useDatabase();

const FIRST_ROUTE = `id = (SELECT id FROM route_list WHERE "путь" = 'Герой 1 → Ситуация 1 → Проблема 1 → Финал 1')`;
const runGeneration = () => withClient(database.url, generateRoutes);
const readFirstWeights = async () =>
  (await database.queryColumn(`SELECT weights FROM routes WHERE ${FIRST_ROUTE}`))[0];

test("each tag gets its step's weight", async () => {
  expect(await readFirstWeights()).toEqual({ hero_1: 1, situation_1: 0.5, problem_1: 3, ending_1: 1.5 });
});

test('a tag of two options gets the greater weight', async () => {
  await database.query("UPDATE options SET tags = '{problem_1,situation_1}' WHERE title = 'Герой 1'");
  expect(await runGeneration()).toEqual({ addedCount: 0, updatedCount: 27 });
  expect(await readFirstWeights()).toEqual({ situation_1: 1, problem_1: 3, ending_1: 1.5 });
});

test('a new option gets a route for exactly the paths that the app offers', async () => {
  await database.query(`INSERT INTO options (step, title, parent_option_ids, published)
    VALUES ('ending', 'Новый финал', ${selectOptionIds('Герой 1', 'Проблема 2')}, true)`);
  expect(await runGeneration()).toEqual({ addedCount: 15, updatedCount: 0 });
  const routeKeys = (await database.queryRows('TABLE routes')).map((route) => getRouteKey(route.option_ids));
  expect(routeKeys.sort()).toEqual(
    listPaths(await database.queryRows('TABLE options'))
      .map(getChoicesKey)
      .sort(),
  );
});

test('a tuned route is left alone', async () => {
  await database.query(
    `UPDATE routes SET weights = '{"topic_1": 2}' WHERE ${FIRST_ROUTE}; UPDATE steps SET route_weight = 2`,
  );
  expect(await runGeneration()).toEqual({ addedCount: 0, updatedCount: 80 });
  expect(await readFirstWeights()).toEqual({ topic_1: 2 });
});
