import { serveBuiltPreview } from '../../dev/preview/serveBuiltPreview';
import { readStarterCatalog } from '../../src/editor/starter/readStarterCatalog';
import { createTestDatabase } from '../support/postgres';
import { createSyntheticStarterCatalog } from '../support/postgresSeed';

const SYNTHETIC_BOOK_COUNT = 24;

/** Builds the preview and seeds the databases that the tests copy. */
export default async function setUpTests() {
  const preview = await serveBuiltPreview();
  const template = await createTestDatabase({ seed: readStarterCatalog() });
  const syntheticTemplate = await createTestDatabase({
    seed: createSyntheticStarterCatalog(SYNTHETIC_BOOK_COUNT),
  });
  process.env.PREVIEW_URL = preview.url;
  process.env.TEMPLATE_DATABASE_URL = template.url;
  process.env.SYNTHETIC_TEMPLATE_DATABASE_URL = syntheticTemplate.url;
  return async () => {
    await preview.close();
    await template.drop();
    await syntheticTemplate.drop();
  };
}
