import { defineConfig } from 'vite';
import { macros } from './vite.macros.mjs';

/** The command line and the host, with their libraries inside, so that they start quickly. */
export default defineConfig({
  root: import.meta.dirname,
  logLevel: 'warn',
  plugins: [macros],
  ssr: { noExternal: true },
  build: {
    ssr: 'cli.ts',
    target: 'node20',
    outDir: '../dist',
    emptyOutDir: true,
    license: { fileName: 'licences.md' },
    rolldownOptions: { output: { entryFileNames: '[name].mjs', chunkFileNames: '[name].mjs' } },
  },
});
