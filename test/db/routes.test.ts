import { generateRoutes } from '../../src/editor/database/publishing';
import { useDatabase } from './fixtures';

const database = useDatabase();

const FIRST_ROUTE = `id = (SELECT id FROM route_list WHERE "путь" = 'Герой 1 → Ситуация 1 → Проблема 1 → Финал 1')`;
const WITHDRAW_HERO_SQL = "UPDATE options SET published = false WHERE title = 'Герой 1'";

test('a generated route inherits all of its weights', async () => {
  expect(await database.queryRows('SELECT DISTINCT weights, inherits_weights FROM routes')).toEqual([
    { weights: {}, inherits_weights: true },
  ]);
});

test('the routes of former paths are removed', async () => {
  await database.query(WITHDRAW_HERO_SQL);
  expect(await database.runOperation(generateRoutes)).toEqual({ addedCount: 0, removedCount: 27 });
});

test('a tuned route outlives its path', async () => {
  await database.query(
    `UPDATE routes SET weights = '{"topic_1": 2}' WHERE ${FIRST_ROUTE}; ${WITHDRAW_HERO_SQL}`,
  );
  await database.runOperation(generateRoutes);
  expect(await database.queryColumn(`SELECT weights FROM routes WHERE ${FIRST_ROUTE}`)).toEqual([
    { topic_1: 2 },
  ]);
});
