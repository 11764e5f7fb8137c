import { PAGE_SIZE } from '../../src/domain/catalog';
import { publishCatalog, runConcurrently } from '../support/server';
import { startBuiltServer } from '../support/serverProcess';
import { sendRequest } from './httpClient';
import { closeAfterTest, createPublishedDatabase } from './testResources';

const MAX_MEMORY_BYTES = 200e6;
const QUERY_COUNT = 1000;

test('memory stays bounded while distinct queries return several times that much', async () => {
  const database = await createPublishedDatabase(2 * PAGE_SIZE);
  await database.query("UPDATE books SET annotation = repeat('Аннотация. ', 60)");
  await publishCatalog(database);
  const server = closeAfterTest(await startBuiltServer({ DATABASE_URL: database.url }));
  let receivedByteCount = 0;

  await runConcurrently(QUERY_COUNT, 100, async (index) => {
    const offset = index % PAGE_SIZE;
    const limit = PAGE_SIZE - Math.floor(index / PAGE_SIZE);
    const { body } = await sendRequest(server.url, `/catalog/books?offset=${offset}&limit=${limit}`, {
      headers: { 'accept-encoding': 'gzip' },
    });
    receivedByteCount += body.length;
  });

  expect(receivedByteCount).toBeGreaterThan(3 * MAX_MEMORY_BYTES);
  expect(await server.getPeakMemoryBytes()).toBeLessThan(MAX_MEMORY_BYTES);
});
