import { transformAsync } from '@babel/core';
import babelConfig from '../babel.config.js';

/** Expands Lingui's macros as Metro does. Vite has no Babel of its own, and needs none for other files. */
export const macros = {
  name: 'lingui-macros',
  enforce: 'pre',
  transform: {
    filter: { id: /\.tsx?$/, code: '@lingui/core/macro' },
    async handler(source, filename) {
      const result = await transformAsync(source, {
        filename,
        configFile: false,
        plugins: babelConfig.plugins,
        parserOpts: { plugins: filename.endsWith('x') ? ['typescript', 'jsx'] : ['typescript'] },
      });
      return result?.code;
    },
  },
};
