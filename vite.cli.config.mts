import { defineConfig } from 'vite';

// Most of an answer's time goes to loading code, so each command is a minified chunk of its own.
export default defineConfig({
  publicDir: false,
  ssr: { noExternal: true },
  // These libraries' builds for Node load worker threads and streams, which nothing here uses.
  resolve: {
    alias: [
      { find: /^fflate$/, replacement: 'fflate/browser' },
      { find: /^papaparse$/, replacement: 'papaparse/papaparse.min.js' },
    ],
  },
  build: {
    ssr: 'src/cli/main.ts',
    outDir: 'dist/cli',
    target: 'node20',
    minify: true,
    rolldownOptions: {
      output: { format: 'cjs', entryFileNames: 'pajak.cjs', chunkFileNames: '[name].cjs' },
    },
  },
});
