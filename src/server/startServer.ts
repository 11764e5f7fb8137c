import type { FastifyInstance } from 'fastify';
import { pino } from 'pino';
import { createHttpApp } from './createHttpApp';
import type { Settings } from './settings';
import { watchReleases } from './watchReleases';

const SHUTDOWN_TIMEOUT_MS = 5000;

export interface RunningServer {
  /** Without a trailing slash. */
  url: string;
  /** Stops listening and gives responses in progress SHUTDOWN_TIMEOUT_MS to finish. */
  close: () => Promise<void>;
}

async function closeHttpApp(app: FastifyInstance): Promise<void> {
  const timer = setTimeout(() => app.server.closeAllConnections(), SHUTDOWN_TIMEOUT_MS);
  await app.close();
  clearTimeout(timer);
}

/** Also starts while PostgreSQL is unreachable or has no release, and replies 503 until it reads one. */
export async function startServer(settings: Settings): Promise<RunningServer> {
  const logger = pino({ level: settings.logLevel });
  const watcher = await watchReleases(settings.databaseUrl, logger);
  try {
    const app = await createHttpApp(settings, watcher.getState, logger);
    const url = await app.listen({ host: settings.host, port: settings.port });
    logger.info({ url }, 'Server started');
    return {
      url,
      close: async () => {
        await Promise.all([closeHttpApp(app), watcher.close()]);
        logger.info('Server stopped');
      },
    };
  } catch (error) {
    await watcher.close();
    throw error;
  }
}
