import type { ClientBase } from 'pg';
import type { Catalog } from '../../domain/catalog';
import { readSnapshot } from '../database/connection';
import { readDraftCatalog } from '../database/draftCatalog';
import { listProblems } from '../database/publishing';
import { EditorError } from '../problems';

/** The publish checks guarantee complete rows and at most 8 cards a screen, which bounds the routes at 4096. */
export function readValidCatalog(client: ClientBase): Promise<Catalog> {
  return readSnapshot(client, async () => {
    const problemCount = (await listProblems(client)).length;
    if (problemCount > 0)
      throw new EditorError({ code: 'report.invalid-catalog', details: { problemCount } });
    return readDraftCatalog(client);
  });
}
