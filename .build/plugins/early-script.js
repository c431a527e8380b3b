// Builds `src/early.js` apart from the app, for which it must not wait, and has the pages that it
// makes calls for run it first.

import { build } from 'vite';

const PAGES = [
  'index.html',
  'pages/characters.html',
  'pages/create_characters.html',
  'pages/settings.html',
];

export function earlyScript() {
  return {
    name: 'early-script',
    enforce: 'post',
    async generateBundle(options, bundle) {
      const { root, resolve } = this.environment.getTopLevelConfig();
      const { output: [script] } = await build({
        root,
        configFile: false,
        logLevel: 'warn',
        resolve: { alias: resolve.alias },
        build: {
          write: false,
          rolldownOptions: { input: 'src/early.js', output: { format: 'iife' } },
        },
      });
      const file = this.emitFile({ type: 'asset', name: 'early.js', source: script.code });
      const tag = `<script src="/${this.getFileName(file)}"></script>\n    `;
      for (const page of PAGES)
        bundle[page].source = bundle[page].source.replace('<script', `${tag}<script`);
    },
  };
}
