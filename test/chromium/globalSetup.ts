import { serveBuiltPreview } from '../../dev/preview/serveBuiltPreview';
import { readStarterCatalog } from '../../src/editor/starter/readStarterCatalog';
import { createTestDatabase } from '../support/postgres';

/** Builds the preview and seeds the database that every test copies. */
export default async function setUpTests() {
  const preview = await serveBuiltPreview();
  const template = await createTestDatabase({ seed: readStarterCatalog() });
  process.env.PREVIEW_URL = preview.url;
  process.env.TEMPLATE_DATABASE_URL = template.url;
  return async () => {
    await preview.close();
    await template.drop();
  };
}
