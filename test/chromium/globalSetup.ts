import { serveBuiltPreview } from '../../dev/preview/serveBuiltPreview';
import { createTestDatabase } from '../support/postgres';
import createTemplatesDirectory from '../support/postgresSetup';
import dropTemplates from '../support/postgresTeardown';

async function buildStarterTemplate() {
  const database = await createTestDatabase({ seed: 'starter' });
  await database.drop();
}

/** Builds the preview, and meanwhile the template that every worker's first test would wait for. */
export default async function setUpTests() {
  createTemplatesDirectory();
  const [preview] = await Promise.all([serveBuiltPreview(), buildStarterTemplate()]);
  process.env.PREVIEW_URL = preview.url;
  return async () => {
    await preview.close();
    await dropTemplates();
  };
}
