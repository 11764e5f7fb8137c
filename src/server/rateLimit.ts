import rateLimit from '@fastify/rate-limit';
import type { FastifyInstance } from 'fastify';
import { TABLE_NAMES } from '../domain/catalog';
import { HEALTH_PATH } from './catalogRoutes';
import type { ReleaseState } from './watchReleases';

/** A sync requests /catalog/meta and every page. */
function countSyncRequests({ release }: ReleaseState): number {
  return 1 + (release?.pageCount ?? TABLE_NAMES.length);
}

/** The limit is counted in syncs, so that a school behind one address still fits when the catalog grows. */
export async function addRateLimit(
  app: FastifyInstance,
  maxSyncsPerMinute: number,
  getState: () => ReleaseState,
): Promise<void> {
  await app.register(rateLimit, {
    global: false,
    max: () => maxSyncsPerMinute * countSyncRequests(getState()),
    timeWindow: '1 minute',
    allowList: (request) => request.routeOptions.url === HEALTH_PATH,
    // One client's counters do not belong in a response that a shared cache may store.
    addHeadersOnExceeding: {
      'x-ratelimit-limit': false,
      'x-ratelimit-remaining': false,
      'x-ratelimit-reset': false,
    },
  });
  // Unlike `global: true`, a hook also counts requests that match no route.
  app.addHook('onRequest', app.rateLimit());
}
