module.exports = {
  maxWorkers: '100%',
  // Each screen test file leaves hundreds of megabytes in its worker, which slows later files and the exit.
  workerIdleMemoryLimit: '512MB',
  testSequencer: '<rootDir>/test/support/testSequencer.cjs',
  testTimeout: 60_000,
  projects: [
    {
      displayName: 'node',
      testEnvironment: 'node',
      globalSetup: '<rootDir>/test/support/postgresSetup.ts',
      globalTeardown: '<rootDir>/test/support/postgresTeardown.ts',
      testMatch: ['<rootDir>/{src,dev,test}/**/*.test.ts'],
      transform: {
        '\\.tsx?$': ['ts-jest', { tsconfig: 'tsconfig.json' }],
      },
    },
    {
      displayName: 'react-native',
      preset: '@react-native/jest-preset',
      testMatch: ['<rootDir>/{src,test}/**/*.test.tsx'],
      setupFiles: ['react-native-gesture-handler/jestSetup', '@shopify/flash-list/jestSetup'],
      setupFilesAfterEnv: ['<rootDir>/test/support/reactNativeSetup.ts'],
      // As in the release bundle, only the Paper modules that the app uses are loaded.
      transform: { '^.+\\.(js|ts|tsx)$': ['babel-jest', { plugins: ['react-native-paper/babel'] }] },
      transformIgnorePatterns: ['node_modules/(?!react-native|@react-native|@shopify/flash-list)'],
    },
  ],
};
