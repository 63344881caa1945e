import react from '@vitejs/plugin-react';
import { defineConfig, type Rolldown } from 'vite';
import { installable } from './web/plugins/installable.mts';
import { securityPolicy } from './web/plugins/securityPolicy.mts';

const extensions = ['.web.tsx', '.web.ts', '.web.mjs', '.web.js', '.tsx', '.ts', '.mjs', '.js'];

// Some React Native libraries ship JSX in .js files.
const moduleTypes = { '.js': 'jsx' } as const;

// What screens have in common comes as one file. Left alone it is some eighty, and asking the service
// worker for them keeps a slow phone busy through its first taps.
const chunkGroups: Rolldown.CodeSplittingGroup[] = [
  { name: 'start', tags: ['$initial'] },
  { name: 'common', minShareCount: 2, test: (id) => !/papaparse|csvFile/.test(id) },
];

const port = Number(process.env.PORT ?? 4173);

/** The "demo" mode is the release build plus the test store. */
export default defineConfig(({ command, mode }) => ({
  root: 'web',
  plugins: [react({ compiler: true }), securityPolicy, installable],
  resolve: { extensions, alias: [{ find: /^react-native$/, replacement: 'react-native-web' }] },
  define: { __DEV__: command === 'serve', global: 'globalThis' },
  optimizeDeps: { rolldownOptions: { moduleTypes, resolve: { extensions } } },
  build: {
    outDir: mode === 'demo' ? '../dist/demo' : '../dist/web',
    emptyOutDir: true,
    // The security policy allows neither data: addresses nor the polyfill's requests.
    assetsInlineLimit: 0,
    modulePreload: { polyfill: false },
    chunkSizeWarningLimit: 1000,
    rolldownOptions: { moduleTypes, output: { codeSplitting: { groups: chunkGroups } } },
  },
  server: { host: '127.0.0.1', port },
  preview: { host: '127.0.0.1', port },
}));
