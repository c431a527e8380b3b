import { readFile } from 'node:fs/promises';
import path from 'node:path';
import { answerNotFound } from '#server/http/errors.js';
import { storyPage } from '#server/http/story-page.js';
import { createServer } from 'vite';

const ROOT = path.join(import.meta.dirname, '..');

/** Hands every URL that the app has no route for to Vite, with hot reload on the same port. */
export default async function liveSite(app) {
  const vite = await createServer({
    root: ROOT,
    server: { middlewareMode: true, ws: { server: app.server } },
  });
  app.addHook('preClose', () => vite.close());

  async function readHtml(request) {
    const html = await readFile(path.join(ROOT, 'index.html'), 'utf8');
    return vite.transformIndexHtml(request.url, html);
  }

  await app.register(storyPage, { readHtml });

  app.setNotFoundHandler((request, reply) => {
    if (request.method !== 'GET' || /^\/(?:api|files)(?:[/?]|$)/.test(request.url))
      return answerNotFound(request, reply);
    reply.hijack();
    vite.middlewares(request.raw, reply.raw);
  });
}
