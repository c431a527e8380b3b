// Builds `src/early.js` apart from the app, for which it must not wait, and has the dashboard's
// HTML run it first. Other pages have no connection to spare for it.

import { build } from 'vite';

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

      // A script that comes after the style sheet would wait for it.
      const dashboard = bundle['index.html'];
      dashboard.source = dashboard.source.replace('<script', `${tag}<script`);
    },
  };
}
