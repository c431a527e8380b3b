// Left alone, the bundler gives each shared module a file, and a page waits for forty requests. A
// browser makes six at once, so a page's script comes in four files beside the entry and the style.

import { normalizePath } from 'vite';

const PAGE_FILE = /\/src\/(?:pages\/([\w-]+)|layouts\/(SignedIn|Shell))\/index\.vue$/;
const SIGNED_OUT_PAGES = ['sign-up', 'change-password', 'support', 'webtoon'];
const LAYOUTS = ['SignedIn', 'Shell'];

const ICON_FILE = /\/@vicons\/ionicons5\/es\/([A-Z]\w+)\.js$/;

/** An icon is imported only by its package's index. Its users are those that take it from there. */
function usersOf(moduleId, bundler) {
  const importersOf = id => bundler.getModuleInfo(id)?.importers ?? [];
  const iconName = ICON_FILE.exec(normalizePath(moduleId))?.[1];
  if (!iconName)
    return importersOf(moduleId);
  const namesIcon = id => new RegExp(`\\b${iconName}\\b`).test(bundler.getModuleInfo(id).code);
  return importersOf(moduleId).flatMap(importersOf).filter(namesIcon);
}

/** The pages and layouts that cannot show without a module, as they import it or its importers. */
function pagesNeeding(moduleId, bundler) {
  const modules = new Set([moduleId]);
  for (const id of modules)
    usersOf(id, bundler).forEach(user => modules.add(user));
  return [...modules]
    .map(id => PAGE_FILE.exec(normalizePath(id)))
    .filter(Boolean)
    .map(([, page, layout]) => page ?? layout);
}

/** Null for a module that only a click needs, which the bundler then places by itself. */
function chunkOf(moduleId, bundler) {
  const pages = pagesNeeding(moduleId, bundler);
  const signedOutPages = pages.filter(page => SIGNED_OUT_PAGES.includes(page));
  if (pages.length === 0)
    return null;
  if (signedOutPages.length === pages.length)
    return 'signed-out-pages';
  if (signedOutPages.length > 0)
    return 'every-page';
  if (pages.some(page => LAYOUTS.includes(page)))
    return 'layouts';
  if (pages.length === 1)
    return pages[0];
  // The dashboard is opened most, so it does without what only other pages share.
  return pages.includes('dashboard') ? 'layouts' : 'signed-in-pages';
}

// A module goes to the first group that takes it.
export const CODE_SPLITTING = {
  includeDependenciesRecursively: false,
  groups: [{ name: 'entry', tags: ['$initial'] }, { name: chunkOf, debugName: 'by page' }],
};
