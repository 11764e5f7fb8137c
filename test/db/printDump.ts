// Prints a small dump of the current format for test/db/dumps. Needs pg_dump.
import { execFileSync } from 'node:child_process';
import { createTestDatabase } from '../support/postgres';
import { createSyntheticStarterCatalog } from '../support/postgresSeed';

// Leaves one of each kind of state: a tuned route, a review, a draft, two releases and a pending edit.
const EDITS_SQL = `
  SET catalog.editor = 'editor';
  DELETE FROM routes WHERE id NOT IN (SELECT id FROM route_list LIMIT 2);
  UPDATE routes SET weights = '{"topic_1": 2}' WHERE id = (SELECT id FROM route_list LIMIT 1);
  UPDATE catalog_meta SET version = 2;
  UPDATE books SET reviewed_by = 'Эксперт', cover_url = '/covers/0123abcd.jpg' WHERE title = 'Книга 1';
  UPDATE catalog_meta SET version = 3;
  INSERT INTO books (author, title) VALUES ('Автор 4', 'Черновик');
  UPDATE books SET year = 1999 WHERE title = 'Книга 2';
  DELETE FROM internal.release_rows WHERE version = 1;
  DELETE FROM internal.releases WHERE version = 1`;

async function printDump(): Promise<void> {
  const database = await createTestDatabase({ seed: createSyntheticStarterCatalog(3) });
  try {
    await database.query(EDITS_SQL);
    const dump = execFileSync('pg_dump', ['--no-owner', '--rows-per-insert=100', database.url], {
      encoding: 'utf8',
    });
    // Without psql's meta-commands, a plain connection can restore the dump.
    process.stdout.write(dump.replace(/^(--.*|\\(un)?restrict .*|)\n/gm, ''));
  } finally {
    await database.drop();
  }
}

void printDump();
