import { spawnSync } from 'node:child_process';
import { mkdtempSync, rmSync, writeFileSync } from 'node:fs';
import { tmpdir } from 'node:os';
import path from 'node:path';
import { omitBy } from 'es-toolkit';
import { buildSync } from 'esbuild';

// A bundle of the real program with one command starts much faster than all the commands under tsx.
const SCRIPT = `
  const program = require('../../src/editor/cli/program').createProgram();
  program.command('publish').option('--apply').option('--chapter <name>').action(() => console.log('executed'));
  program.parseAsync().catch((error) => console.log(error.code));`;

let projectDirectory;

beforeAll(() => {
  projectDirectory = mkdtempSync(path.join(tmpdir(), 'tri-knigi-'));
  writeFileSync(path.join(projectDirectory, 'package.json'), '{"scripts":{"catalog":"node main.js"}}');
  writeFileSync(path.join(projectDirectory, '.npmrc'), 'save-exact=true');
  buildSync({
    stdin: { contents: SCRIPT, resolveDir: __dirname },
    bundle: true,
    platform: 'node',
    outfile: path.join(projectDirectory, 'main.js'),
  });
});

afterAll(() => rmSync(projectDirectory, { recursive: true }));

function runNpmScript(...args) {
  return spawnSync('npm', ['run', '--silent', 'catalog', ...args], {
    cwd: projectDirectory,
    env: omitBy(process.env, (_value, name) => name.startsWith('npm_')),
    encoding: 'utf8',
  }).stdout.trim();
}

test.each(['--dry-run', '--dryrun', '--apply', '--chapter=1'])(
  'refuses to run when npm consumes %s',
  (flag) => {
    expect(runNpmScript('publish', flag)).toBe('catalog.missingSeparator');
  },
);

test('runs a command whose flags follow the separator', () => {
  expect(runNpmScript('--', 'publish', '--apply')).toBe('executed');
});

test('does not take a setting in .npmrc for a flag', () => {
  expect(runNpmScript('publish')).toBe('executed');
});
