import { fork } from 'node:child_process';
import { once } from 'node:events';
import { mkdtempSync, rmSync } from 'node:fs';
import { tmpdir } from 'node:os';
import path from 'node:path';
import { buildServer } from '../../dev/buildServer';
import { waitUntil } from './server';

const PROBE_PATH = path.resolve(__dirname, '../server/processProbe.cjs');
const SERVER_URL_PATTERN = /http:\/\/127\.0\.0\.1:\d+/;

export interface ServerProcess {
  url: string;
  /** Everything written to stdout and stderr so far. */
  getOutput: () => string;
  getPeakMemoryBytes: () => Promise<number>;
  /** Sends SIGTERM and resolves with the exit code. */
  close: () => Promise<number | null>;
}

/** Runs a script, in its own directory, that listens on PORT and prints its URL. */
export async function startServerProcess(
  scriptPath: string,
  env: Record<string, string>,
): Promise<ServerProcess> {
  const child = fork(scriptPath, {
    cwd: path.dirname(scriptPath),
    env: { ...process.env, HOST: '127.0.0.1', PORT: '0', LOG_LEVEL: 'info', ...env },
    execArgv: ['--require', PROBE_PATH],
    silent: true,
  });
  const exitCode = new Promise<number | null>((resolve) => child.on('close', resolve));
  let output = '';
  for (const stream of [child.stdout, child.stderr]) {
    stream?.setEncoding('utf8').on('data', (text: string) => (output += text));
  }

  const findUrl = () => SERVER_URL_PATTERN.exec(output)?.[0];
  await waitUntil('the server starts or exits', () => findUrl() !== undefined || !child.connected);
  const url = findUrl();
  if (!url) throw new Error(`The server exited with code ${await exitCode}: ${output}`);

  return {
    url,
    getOutput: () => output,
    getPeakMemoryBytes: async () => {
      child.send('getPeakMemoryBytes');
      const [peakMemoryBytes] = await once(child, 'message');
      return peakMemoryBytes;
    },
    close: () => {
      child.kill('SIGTERM');
      return exitCode;
    },
  };
}

/** Builds the server into a temporary directory, outside the checkout, and runs it there. */
export async function startBuiltServer(env: Record<string, string>): Promise<ServerProcess> {
  const outputDirectory = mkdtempSync(path.join(tmpdir(), 'catalog-server-'));
  const deleteBuild = () => rmSync(outputDirectory, { recursive: true, force: true });
  try {
    const server = await startServerProcess(buildServer(outputDirectory), env);
    return { ...server, close: () => server.close().finally(deleteBuild) };
  } catch (error) {
    deleteBuild();
    throw error;
  }
}
