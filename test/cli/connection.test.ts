import { describeError } from '../../src/editor/commands/describeError';
import { withClient } from '../../src/editor/database/connection';
import { createUnmigratedDatabase } from '../support/postgres';

let database;

beforeAll(async () => {
  database = await createUnmigratedDatabase();
});

afterAll(() => database.drop());

test.each([
  ['the server ends the session', (client) => client.query('SELECT pg_terminate_backend(pg_backend_pid())')],
  [
    'the socket closes during a query',
    (client) => Promise.all([client.query('SELECT pg_sleep(1)'), client.connection.stream.destroy()]),
  ],
])('reports a lost connection when %s', async (_name, operation) => {
  const message = await withClient(database.url, operation).catch(describeError);
  expect(message).toMatch(/^Связь с PostgreSQL оборвалась\..*\n\(.*\)$/);
});
