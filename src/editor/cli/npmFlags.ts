import { execFileSync } from 'node:child_process';
import type { Command } from 'commander';
import { omit } from 'es-toolkit';

function getVariableName(flagName: string): string {
  return `npm_config_${flagName.replace(/^no-/, '').replaceAll('-', '_')}`;
}

/** Returns the settings that npm has without `variableNames`: those of its .npmrc files. */
function readNpmConfig(npmPath: string, variableNames: string[]): Map<string, string> {
  const output = execFileSync(process.execPath, [npmPath, 'config', 'list', '--json'], {
    env: omit(process.env, variableNames),
    encoding: 'utf8',
    stdio: 'pipe',
  });
  const settings = Object.entries(JSON.parse(output) as Record<string, unknown>);
  return new Map(settings.map(([name, value]) => [getVariableName(name), String(value)]));
}

/**
 * Without `--`, `npm run catalog` consumes the flags and passes them on only as environment variables. npm renames
 * some (`--apply` becomes `-a -p -p -l -y`), so any setting that is "true" counts, besides the options of `command`.
 */
export function hasFlagsConsumedByNpm(command: Command): boolean {
  const { env } = process;
  if (env.npm_lifecycle_event !== 'catalog' || !env.npm_execpath?.endsWith('npm-cli.js')) return false;
  const optionVariableNames = command.options.map((option) => getVariableName(option.name()));
  const variableNames = Object.keys(env).filter(
    (name) => optionVariableNames.includes(name) || (name.startsWith('npm_config_') && env[name] === 'true'),
  );
  if (variableNames.length === 0) return false;
  const npmConfig = readNpmConfig(env.npm_execpath, variableNames);
  return variableNames.some((name) => npmConfig.get(name) !== env[name]);
}
