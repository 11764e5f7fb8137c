import { buildFixture } from '../../dev/fixture/buildFixture';
import { createSyntheticStarterCatalog } from '../support/postgresSeed';

test('a fixture route gives a repeated tag the greatest weight, as generate_routes does', () => {
  const catalog = createSyntheticStarterCatalog();
  const steps = catalog.steps.map((step) => ({ ...step, route_weight: step.id === 'problem' ? 3 : 1 }));
  const options = catalog.options.map((option) => ({ ...option, tags: ['topic_1'] }));
  expect(buildFixture({ ...catalog, steps, options }).routes[0]).toMatchObject({ weights: { topic_1: 3 } });
});
