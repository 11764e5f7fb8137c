const forbidImport = (name, from, to) => ({ name, severity: 'error', from, to });

module.exports = {
  forbidden: [
    forbidImport('no-cycles', {}, { circular: true }),
    forbidImport(
      'domain-imports-only-yup',
      { path: '^src/domain/' },
      { pathNot: '^(src/domain|node_modules/yup)/' },
    ),
    forbidImport(
      'layers-share-only-domain',
      { path: '^src/(app|server|editor)/' },
      { path: '^src/', pathNot: '^src/($1|domain)/' },
    ),
    forbidImport(
      'editor-operations-import-no-commands',
      { path: '^src/editor/', pathNot: '^src/editor/(cli/|commands/|main\\.ts$)' },
      { path: '^(src/editor/(cli|commands)|node_modules/commander)/' },
    ),
    forbidImport('cli-imports-no-commands', { path: '^src/editor/cli/' }, { path: '^src/editor/commands/' }),
    forbidImport(
      'native-navigation-only-in-phone',
      { pathNot: '^src/phone/' },
      { path: 'node_modules/react-native-navigation/' },
    ),
    forbidImport('app-imports-no-op-sqlite', { path: '^src/app/' }, { path: 'op-sqlite' }),
    forbidImport(
      'app-imports-no-node-builtins',
      { path: '^src/(app|phone)/' },
      { dependencyTypes: ['core'] },
    ),
    forbidImport(
      'src-imports-no-tooling',
      { path: '^(src/|index\\.js)' },
      { path: '^(dev|test|content|bench)/' },
    ),
  ],
  options: {
    doNotFollow: { path: 'node_modules' },
    exclude: { path: '\\.test\\.tsx?$' },
    tsPreCompilationDeps: true,
    enhancedResolveOptions: { exportsFields: ['exports'], conditionNames: ['import', 'require', 'default'] },
  },
};
