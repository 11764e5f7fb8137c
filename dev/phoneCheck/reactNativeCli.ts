import { execFileSync } from 'node:child_process';

/** Returns the command's standard output. Throws if it exits with a non-zero status. */
export function runReactNativeCli(args: string[], environment: Record<string, string> = {}): string {
  return execFileSync(process.execPath, ['node_modules/react-native/cli.js', ...args], {
    encoding: 'utf8',
    env: { ...process.env, ...environment },
  });
}
