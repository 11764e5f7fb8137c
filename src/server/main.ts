import { once } from 'node:events';
import { readSettings } from './settings';
import { startServer } from './startServer';

async function runServer(): Promise<void> {
  const stopSignal = Promise.race([once(process, 'SIGTERM'), once(process, 'SIGINT')]);
  const server = await startServer(readSettings(process.env));
  await stopSignal;
  await server.close();
}

runServer().catch((error: unknown) => {
  console.error(error instanceof Error ? error.message : error);
  process.exitCode = 1;
});
