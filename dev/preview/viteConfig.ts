import path from 'node:path';
import react from '@vitejs/plugin-react';
import type { InlineConfig, Plugin } from 'vite';

export const GENERATED_DIRECTORY = path.resolve(__dirname, '../generated');

// Libraries ship their own browser builds as .web.* files.
const extensions = ['.web.tsx', '.web.ts', '.web.js', '.tsx', '.ts', '.mjs', '.js', '.json'];

// op-sqlite's worker imports sqlite3.wasm for its URL, as Metro does. Vite needs `?url` for that.
const wasmUrlPlugin: Plugin = {
  name: 'wasm-url',
  enforce: 'pre',
  resolveId(source, importer) {
    return source.endsWith('.wasm') ? this.resolve(`${source}?url`, importer) : null;
  },
};

/** With an empty `serverUrl`, the preview reads the JSON fixture. */
export function createViteConfig(mode: 'development' | 'production', serverUrl: string): InlineConfig {
  const define = { global: 'globalThis', __DEV__: String(mode === 'development') };
  return {
    configFile: false,
    mode,
    root: __dirname,
    publicDir: path.join(GENERATED_DIRECTORY, 'public'),
    logLevel: 'error',
    plugins: [react()],
    define: { ...define, 'import.meta.env.SERVER_URL': JSON.stringify(serverUrl) },
    resolve: { extensions, alias: [{ find: /^react-native$/, replacement: 'react-native-web' }] },
    optimizeDeps: {
      // Both locate a worker or a .wasm file relative to their own module URL.
      exclude: ['@op-engineering/op-sqlite', '@sqlite.org/sqlite-wasm'],
      rolldownOptions: { resolve: { extensions }, transform: { define } },
    },
    worker: { format: 'es', plugins: () => [wasmUrlPlugin] },
  };
}
