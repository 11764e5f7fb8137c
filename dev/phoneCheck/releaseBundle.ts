import assert from 'node:assert/strict';
import { execFileSync } from 'node:child_process';
import { mkdirSync, readFileSync, statSync } from 'node:fs';
import { relative } from 'node:path';
import { runReactNativeCli } from './reactNativeCli';

const OUTPUT_DIRECTORY = 'build/phone';
const SERVER_URL = 'https://books.example.org';
const HERMESC_PATH = `node_modules/hermes-compiler/hermesc/${process.platform === 'darwin' ? 'osx' : 'linux64'}-bin/hermesc`;
const ALLOWED_SOURCE = /^(__prelude__$|index\.js$|src\/(app|domain|phone)\/|assets\/|node_modules\/)/;

/** Bundles with the options that Gradle and Xcode use, and returns the bundle's path. */
export function buildReleaseBundle(platform: string): string {
  const bundlePath = `${OUTPUT_DIRECTORY}/${platform}.bundle`;
  mkdirSync(OUTPUT_DIRECTORY, { recursive: true });
  runReactNativeCli(
    [
      'bundle',
      `--platform=${platform}`,
      '--entry-file=index.js',
      '--dev=false',
      '--minify=false',
      '--reset-cache',
      `--bundle-output=${bundlePath}`,
      `--assets-dest=${OUTPUT_DIRECTORY}/${platform}`,
      `--sourcemap-output=${bundlePath}.map`,
    ],
    { SERVER_URL },
  );
  return bundlePath;
}

export function checkBundleContents(bundlePath: string): void {
  const { sources } = JSON.parse(readFileSync(`${bundlePath}.map`, 'utf8')) as { sources: string[] };
  const forbiddenSources = sources
    .map((source) => relative(process.cwd(), source))
    .filter((source) => !ALLOWED_SOURCE.test(source));
  assert.deepEqual(forbiddenSources, [], `${bundlePath} must not include ${forbiddenSources.join(', ')}`);
  assert.ok(
    readFileSync(bundlePath, 'utf8').includes(SERVER_URL),
    `${bundlePath} does not contain SERVER_URL=${SERVER_URL}`,
  );
}

/** Compiles the bundle with hermesc and returns the size of the bytecode in bytes. */
export function compileBytecode(bundlePath: string): number {
  const bytecodePath = `${bundlePath}.hbc`;
  execFileSync(HERMESC_PATH, [
    '-w',
    '-O',
    '-output-source-map',
    '-emit-binary',
    '-out',
    bytecodePath,
    bundlePath,
  ]);
  return statSync(bytecodePath).size;
}
