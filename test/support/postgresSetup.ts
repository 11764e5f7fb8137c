import { mkdtempSync } from 'node:fs';
import { tmpdir } from 'node:os';
import path from 'node:path';

/** Templates are built on first use, so a run of unit tests needs no PostgreSQL. Each leaves its address here. */
export default function createTemplatesDirectory(): void {
  process.env.TEST_TEMPLATES_DIRECTORY = mkdtempSync(path.join(tmpdir(), 'tri-knigi-templates-'));
}
