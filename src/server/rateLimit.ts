import rateLimit from '@fastify/rate-limit';
import type { FastifyInstance } from 'fastify';
import { SERVED_TABLE_NAMES } from '../domain/manifest';
import { HEALTH_PATH } from './catalogRoutes';
import { COVER_ROUTE } from './coverRoutes';
import type { ReleaseState } from './watchReleases';

/** About what a phone downloads in one run: 8 MB in covers of 20 KB. */
export const COVER_REQUESTS_PER_SYNC = 400;

/** The meta, the manifest and every page. A slow link needs more requests, but spreads them over minutes. */
function countSyncRequests({ release }: ReleaseState): number {
  return 2 + (release?.pageCount ?? SERVED_TABLE_NAMES.length);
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
  // Covers have their own counter, so that phones that have the catalog cannot lock out those that do not.
  const limitCoverRequests = app.rateLimit({ max: maxSyncsPerMinute * COVER_REQUESTS_PER_SYNC });
  const limitOtherRequests = app.rateLimit();
  // Unlike `global: true`, a hook also counts requests that match no route.
  app.addHook('onRequest', (request, reply) =>
    (request.routeOptions.url === COVER_ROUTE ? limitCoverRequests : limitOtherRequests).call(
      app,
      request,
      reply,
    ),
  );
}
