import path from 'node:path';
import { buildSync } from 'esbuild';

const PROJECT_DIRECTORY = path.resolve(__dirname, '..');

/** Bundles the server and its dependencies into one file that needs only Node.js. Returns its path. */
export function buildServer(outputDirectory: string): string {
  const outputPath = path.join(outputDirectory, 'server.cjs');
  buildSync({
    absWorkingDir: PROJECT_DIRECTORY,
    entryPoints: ['src/server/main.ts'],
    outfile: outputPath,
    bundle: true,
    platform: 'node',
    target: 'node20',
  });
  return outputPath;
}

if (require.main === module) {
  console.log(`Built ${buildServer(path.join(PROJECT_DIRECTORY, 'dist/server'))}`);
}
