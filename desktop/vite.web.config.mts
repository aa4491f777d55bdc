import { lingui } from '@lingui/vite-plugin';
import { defineConfig } from 'vite';
import { macros } from './vite.macros.mjs';

const endings = ['.tsx', '.ts', '.mjs', '.js', '.json'];

/** The phone's screens, on react-native-web. */
export default defineConfig({
  root: `${import.meta.dirname}/web`,
  // The page's address begins with the host's secret.
  base: './',
  logLevel: 'warn',
  plugins: [macros, lingui({ failOnCompileError: true })],
  define: { global: 'globalThis', __DEV__: 'false' },
  resolve: {
    alias: [{ find: /^react-native$/, replacement: `${import.meta.dirname}/web/reactNative.tsx` }],
    extensions: [...endings.map(ending => `.web${ending}`), ...endings],
  },
  build: {
    outDir: '../../dist/web',
    emptyOutDir: true,
    license: { fileName: 'licences.md' },
    // It is loaded from this computer, in one piece.
    chunkSizeWarningLimit: Infinity,
    rolldownOptions: {
      // React Native's libraries ship JSX in .js files, and hints for other bundlers.
      moduleTypes: { '.js': 'jsx' },
      onLog(level, log, report) {
        if (!log.id?.includes('node_modules')) {
          report(level, log);
        }
      },
    },
  },
});
