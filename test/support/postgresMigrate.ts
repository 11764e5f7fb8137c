// The child process of migrateTestDatabase.
import { getDatabaseUrl, withClient } from '../../src/editor/database/connection';
import { migrateDatabase } from '../../src/editor/database/migrateDatabase';

void withClient(getDatabaseUrl(), (client) => migrateDatabase(client, process.argv[2]));
