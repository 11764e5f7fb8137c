import assert from 'node:assert/strict';
import { runReactNativeCli } from './reactNativeCli';

// Review a library's permissions and privacy manifest before adding it here.
const EXPECTED_NATIVE_LIBRARIES = [
  '@op-engineering/op-sqlite',
  'react-native-gesture-handler',
  'react-native-navigation',
  'react-native-safe-area-context',
  'react-native-svg',
];

interface CliConfig {
  dependencies: Record<string, { name: string; platforms: Record<string, object | null> }>;
}

export function checkAutolinking(platform: string): void {
  const config = JSON.parse(runReactNativeCli(['config', '--platform', platform])) as CliConfig;
  const linkedLibraries = Object.values(config.dependencies)
    .filter((dependency) => dependency.platforms[platform])
    .map((dependency) => dependency.name);
  assert.deepEqual(linkedLibraries.sort(), EXPECTED_NATIVE_LIBRARIES);
}
