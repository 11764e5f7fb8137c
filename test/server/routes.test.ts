import { createTestDatabase } from '../support/postgres';
import { createSyntheticStarterCatalog } from '../support/postgresSeed';
import { fetchJson, publishCatalog, startTestServer } from '../support/server';

let database;
let server;
let tunedRouteId;

const fetchTable = (name) => fetchJson(`${server.url}/catalog/${name}`);

beforeAll(async () => {
  database = await createTestDatabase({ seed: createSyntheticStarterCatalog() });
  const { rows } = await database.query(
    `UPDATE routes SET weights = weights || '{"topic_1": 2}' WHERE id = (SELECT id FROM routes LIMIT 1) RETURNING id`,
  );
  tunedRouteId = rows[0].id;
  await publishCatalog(database);
  server = await startTestServer(database.url);
});

afterAll(async () => {
  await server?.close();
  await database?.drop();
});

test("every route has a weight for each of its options' tags, as the 1.0.0 app requires", async () => {
  const options = await fetchTable('options');
  const routes = await fetchTable('routes');

  expect(routes).toHaveLength(3 ** 4);
  for (const route of routes) {
    const expectedTags = options
      .filter(({ id }) => route.option_ids.includes(id))
      .flatMap(({ tags }) => tags);
    expect(Object.keys(route.weights)).toEqual(expect.arrayContaining(expectedTags));
  }
});

test('routes includes the tuned weight', async () => {
  const routes = await fetchTable('routes');

  expect(routes.find(({ id }) => id === tunedRouteId).weights.topic_1).toBe(2);
});

test('tuned_routes has only the tuned route, with only its override', async () => {
  expect(await fetchTable('tuned_routes')).toEqual([
    expect.objectContaining({ id: tunedRouteId, weights: { topic_1: 2 }, inherits_weights: true }),
  ]);
});
