// Left alone, a browser learns of a page's scripts only once the entry script has run, which costs
// a round trip. This writes one HTML file for each page, which names those scripts itself.

import { normalizePath } from 'vite';

const SIGNED_IN = ['layouts/SignedIn'];
const IN_SHELL = [...SIGNED_IN, 'layouts/Shell'];

/** The folders of `src/` that each file's page is made of. `pages/NAME.html` answers `/NAME`. */
const PAGES = {
  'index.html': [...IN_SHELL, 'pages/dashboard'],
  'pages/sign_in.html': [],
  'pages/sign_up.html': ['pages/sign-up'],
  'pages/change_password.html': ['pages/change-password'],
  'pages/support.html': ['pages/support'],
  'pages/webtoon_content.html': ['pages/webtoon'],
  'pages/characters.html': [...IN_SHELL, 'pages/library'],
  'pages/create_characters.html': [...IN_SHELL, 'pages/create-characters'],
  'pages/settings.html': [...IN_SHELL, 'pages/settings'],
  'pages/create-project.html': [...SIGNED_IN, 'pages/new-project', 'pages/workspace'],
  'pages/create-agent.html': [...SIGNED_IN, 'pages/new-project', 'pages/agent'],
  'pages/workspace.html': [...SIGNED_IN, 'pages/workspace'],
  'pages/agent.html': [...SIGNED_IN, 'pages/agent'],
  'pages/payment-success.html': [...SIGNED_IN, 'pages/payment'],
  'pages/payment-cancelled.html': [...SIGNED_IN, 'pages/payment'],
  'pages/payment-error.html': [...SIGNED_IN, 'pages/payment'],
};

function chunkOf(bundle, folder) {
  const isPageModule = id => normalizePath(id).endsWith(`/src/${folder}/index.vue`);
  return Object.values(bundle).find(chunk => chunk.moduleIds?.some(isPageModule));
}

/** The files of the folders' chunks, and of all that those import. */
function scriptsOf(bundle, folders) {
  const scripts = new Set(folders.map(folder => chunkOf(bundle, folder).fileName));
  for (const script of scripts)
    bundle[script].imports.forEach(imported => scripts.add(imported));
  return [...scripts];
}

function withPreloads(html, scripts) {
  const links = scripts
    .filter(script => !html.includes(script))
    .map(script => `  <link rel="modulepreload" crossorigin href="/${script}">\n  `);
  return html.replace('</head>', `${links.join('')}</head>`);
}

export function pageFiles() {
  return {
    name: 'page-files',
    enforce: 'post',
    generateBundle(options, bundle) {
      const html = bundle['index.html'].source;
      for (const [fileName, folders] of Object.entries(PAGES)) {
        const source = withPreloads(html, scriptsOf(bundle, folders));
        if (bundle[fileName])
          bundle[fileName].source = source;
        else
          this.emitFile({ type: 'asset', fileName, source });
      }
    },
  };
}
