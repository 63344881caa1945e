import { execFileSync } from 'node:child_process';
import { defineConfig, type Plugin } from 'vite';

const saveBytecode: Plugin = {
  name: 'save-bytecode',
  writeBundle({ dir }) {
    // In a process of its own, whose V8 flags are those that pajak will run with.
    const code = "require('./pajak.cjs').saveBytecode(v8.setFlagsFromString)";
    execFileSync(process.execPath, ['-e', code], { cwd: dir });
  },
};

// Most of an answer's time goes to loading code, so each command is a minified chunk of its own.
export default defineConfig({
  publicDir: false,
  plugins: [saveBytecode],
  ssr: { noExternal: true },
  // Papa's build for Node loads streams, which nothing here uses.
  resolve: { alias: [{ find: /^papaparse$/, replacement: 'papaparse/papaparse.min.js' }] },
  build: {
    ssr: true,
    outDir: 'dist/cli',
    target: 'node20',
    minify: true,
    rolldownOptions: {
      input: { pajak: 'src/cli/launcher.ts', main: 'src/cli/main.ts' },
      output: { format: 'cjs', entryFileNames: '[name].cjs', chunkFileNames: '[name].cjs' },
    },
  },
});
