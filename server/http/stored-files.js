import fastifyStatic from '@fastify/static';
import { isServedName, storedNameOf } from '../core/files/names.js';
import { answerNotFound } from './errors.js';

/** A file's random name is its secret, and its content never changes. */
export async function storedFiles(app) {
  const { files } = app.core;
  await app.register(fastifyStatic, { root: files.directory, serve: false });

  app.get('/files/:name', (request, reply) => {
    const { name } = request.params;
    if (!isServedName(name) || !files.isAvailable(storedNameOf(name)))
      return answerNotFound(request, reply);
    // No shared cache may keep it. A browser shows its own copy at once, and meanwhile asks whether
    // the file has been deleted or taken down.
    reply.header('cache-control', 'private, max-age=0, stale-while-revalidate=31536000');
    return reply.sendFile(name, { cacheControl: false });
  });
}
