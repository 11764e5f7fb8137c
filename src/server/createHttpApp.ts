import cors from '@fastify/cors';
import fastify, { type FastifyInstance } from 'fastify';
import type { Logger } from 'pino';
import { RELEASE_HEADER } from '../domain/catalog';
import { addCatalogRoutes } from './catalogRoutes';
import { addCoverRoutes } from './coverRoutes';
import { createErrorHandler, sendError } from './errors';
import { addPrivacyPolicyRoute } from './privacyPolicy';
import { addRateLimit } from './rateLimit';
import type { Settings } from './settings';
import type { ReleaseState } from './watchReleases';

const READ_METHODS = ['GET', 'HEAD'];
const REQUEST_TIMEOUT_MS = 10_000;
const SOCKET_INACTIVITY_TIMEOUT_MS = 30_000;

// The two that apply to JSON and images. Helmet's full set would double the size of the launch request.
const SECURITY_HEADERS = {
  'content-security-policy': "default-src 'none'",
  'x-content-type-options': 'nosniff',
};

export async function createHttpApp(
  settings: Settings,
  getState: () => ReleaseState,
  logger: Logger,
): Promise<FastifyInstance> {
  const handleError = createErrorHandler(logger);
  const app = fastify({
    // Fastify's own log lines contain client addresses and URLs.
    logger: false,
    trustProxy: settings.trustedProxies,
    requestTimeout: REQUEST_TIMEOUT_MS,
    connectionTimeout: SOCKET_INACTIVITY_TIMEOUT_MS,
    frameworkErrors: handleError,
  });
  app.setErrorHandler(handleError);
  app.setNotFoundHandler((_request, reply) => sendError(reply, 404, 'No resource exists at this path'));

  await app.register(cors, { methods: READ_METHODS, exposedHeaders: [RELEASE_HEADER, 'retry-after'] });
  await addRateLimit(app, settings.maxSyncsPerMinute, getState);
  // onRequest runs before a request body is read.
  app.addHook('onRequest', async (request, reply) => {
    reply.headers(SECURITY_HEADERS);
    if (!READ_METHODS.includes(request.method)) {
      reply.header('allow', READ_METHODS.join(', '));
      return sendError(reply, 405, `The server is read-only: ${request.method} is not allowed`);
    }
  });

  addCatalogRoutes(app, getState);
  addPrivacyPolicyRoute(app, settings.operatorContact);
  await addCoverRoutes(app, settings.coversDirectory);
  return app;
}
