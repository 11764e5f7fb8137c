import type { ClientBase } from 'pg';
import { listAuthorAdvice } from '../books/authorAdvice';
import { listBookReach, RANKING_FIELDS } from '../books/bookReach';
import type { Problem } from '../problems';
import { listReviewAdvice } from '../reviews/storedReviews';
import type { Change } from './changes';
import { readSnapshot } from './connection';
import { readDraftCatalog } from './draftCatalog';
import { listAdvice, planPublishing, type PublishOptions, type PublishPlan } from './publishing';

function affectsRanking({ table, editors, isUpdate, fields }: Change): boolean {
  return (
    table === 'books' &&
    editors.length > 0 &&
    (!isUpdate || RANKING_FIELDS.some((name) => fields.some(({ field }) => field === name)))
  );
}

async function listChangedBookReach(
  client: ClientBase,
  { changes, problems }: PublishPlan,
): Promise<Problem[]> {
  // Only a valid quiz has a bounded number of paths.
  if (problems.some(({ table }) => table === 'steps')) return [];
  const bookIds = changes.filter(affectsRanking).map(({ id }) => id);
  return bookIds.length > 0 ? listBookReach(await readDraftCatalog(client), bookIds) : [];
}

/** Reports what publishing would do, with advice and the paths that show each new or relabelled book. */
export function checkCatalog(client: ClientBase, options: PublishOptions) {
  return readSnapshot(client, async () => {
    const plan = await planPublishing(client, options);
    const reach = await listChangedBookReach(client, plan);
    const findings = (await listAdvice(client)).filter(
      // A book's reach already says which tags it lacks.
      ({ id, field }) => !(field === 'tags' && reach.some((problem) => problem.id === id)),
    );
    const advice = [...findings, ...(await listAuthorAdvice(client)), ...(await listReviewAdvice(client))];
    return { ...plan, reach, advice };
  });
}
