import { execFile, type ChildProcess } from 'node:child_process';
import path from 'node:path';
import { pathToFileURL } from 'node:url';

const CLI_PATH = path.resolve(__dirname, '../../src/editor/main.ts');
const TSX_URL = pathToFileURL(require.resolve('tsx')).href;

export interface CatalogCommandOptions {
  databaseUrl: string;
  /** The base of relative paths, including the default covers directory. */
  cwd?: string;
  env?: NodeJS.ProcessEnv;
  onSpawn?: (child: ChildProcess) => void;
}

export interface CatalogCommandResult {
  /** Null when a signal ended the process. */
  exitCode: number | null;
  stdout: string;
  stderr: string;
}

/** Runs `npm run catalog -- ...args` as a single process. */
export function runCatalogCommand(
  args: string[],
  { databaseUrl, cwd, env, onSpawn }: CatalogCommandOptions,
): Promise<CatalogCommandResult> {
  return new Promise((resolve) => {
    const child = execFile(
      process.execPath,
      ['--import', TSX_URL, CLI_PATH, ...args],
      {
        cwd,
        env: { ...process.env, COVERS_DIRECTORY: undefined, ...env, DATABASE_URL: databaseUrl },
        maxBuffer: Infinity,
      },
      (_error, stdout, stderr) => resolve({ exitCode: child.exitCode, stdout, stderr }),
    );
    onSpawn?.(child);
  });
}
