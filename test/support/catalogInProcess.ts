import { format } from 'node:util';
import { runCatalog } from '../../src/editor/commands/runCatalog';

/** Runs an editors' command inside Jest, which is much cheaper than a process. Calls must not overlap. */
export async function runCatalogInProcess(
  args: string[],
  { databaseUrl, env }: { databaseUrl: string; env?: NodeJS.ProcessEnv },
) {
  const output = { stdout: '', stderr: '' };
  const mocks = [
    jest.spyOn(console, 'log').mockImplementation((...values) => (output.stdout += `${format(...values)}\n`)),
    jest
      .spyOn(console, 'error')
      .mockImplementation((...values) => (output.stderr += `${format(...values)}\n`)),
  ];
  const replacedEnv = jest.replaceProperty(process, 'env', {
    ...process.env,
    ...env,
    DATABASE_URL: databaseUrl,
  });
  try {
    const exitCode = await runCatalog(args);
    return { exitCode, ...output };
  } finally {
    replacedEnv.restore();
    for (const mock of mocks) mock.mockRestore();
  }
}
