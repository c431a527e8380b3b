import { existsSync, readdirSync, readFileSync } from 'node:fs';
import path from 'node:path';
import fastifyStatic from '@fastify/static';
import { answerNotFound } from './errors.js';
import { storyPage } from './story-page.js';

const BUILD_OUTPUT = path.join(import.meta.dirname, '../../dist');

/** Whether the URL is one for the browser's router, which shows a page for any path. */
function isPageRequest({ method, url }) {
  return ['GET', 'HEAD'].includes(method) && !/^\/(?:api|assets|files|styles)(?:[/?]|$)/.test(url);
}

/** Serves what `npm run build` made. */
export async function builtSite(app, { root = BUILD_OUTPUT }) {
  const pagesFolder = path.join(root, 'pages');
  if (!existsSync(pagesFolder))
    throw new Error('The app has not been built. Run `npm run build` first.');

  await app.register(fastifyStatic, { root, preCompressed: true });
  await app.register(fastifyStatic, {
    root: path.join(root, 'assets'),
    prefix: '/assets/',
    decorateReply: false,
    preCompressed: true,
    immutable: true,
    maxAge: '365d',
  });

  const storyHtml = readFileSync(path.join(pagesFolder, 'webtoon_content.html'), 'utf8');
  await app.register(storyPage, { readHtml: () => storyHtml });

  // These files differ only in the scripts that they have the browser fetch early.
  const pageFiles = new Set(readdirSync(pagesFolder));
  function htmlFileFor(url) {
    const name = `${url.slice(1).split('?')[0]}.html`;
    return pageFiles.has(name) ? `pages/${name}` : 'index.html';
  }

  app.setNotFoundHandler((request, reply) => {
    if (!isPageRequest(request))
      return answerNotFound(request, reply);
    return reply.code(200).sendFile(htmlFileFor(request.url));
  });
}
