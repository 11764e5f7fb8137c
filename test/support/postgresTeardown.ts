import { readdirSync, readFileSync, rmSync } from 'node:fs';
import path from 'node:path';
import { dropDatabase } from '../../dev/database';

export default async function dropTemplates(): Promise<void> {
  const directory = process.env.TEST_TEMPLATES_DIRECTORY;
  for (const fileName of readdirSync(directory)) {
    await dropDatabase(readFileSync(path.join(directory, fileName), 'utf8'));
  }
  rmSync(directory, { recursive: true });
}
