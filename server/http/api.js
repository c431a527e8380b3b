import { LIMITS, MEGABYTE } from '#common/limits.js';
import multipart from '@fastify/multipart';
import { EncodedAnswer } from '../core/long-answers.js';
import { addCompression } from './compression.js';
import { createDispatcher } from './dispatcher.js';
import { finishCallsOnClose } from './finish-calls.js';
import { createLargeBodyGate, prepareIncomingDirectory } from './large-bodies.js';
import { createLargeJsonReader } from './large-json.js';
import { addStreamEndpoint } from './stream-endpoint.js';
import { addUploadEndpoint } from './upload-endpoint.js';

// The largest JSON call carries one picture in base64.
const JSON_BODY_LIMIT = Math.ceil(LIMITS.pictureBytes * 4 / 3) + MEGABYTE;

/** Sends JSON that its route has encoded, and may have compressed, by itself. */
function sendEncoded(request, reply, { body, gzippedBody }) {
  reply.type('application/json; charset=utf-8');
  const acceptsGzip = request.headers['accept-encoding']?.includes('gzip');
  if (gzippedBody && acceptsGzip)
    return reply.header('content-encoding', 'gzip').send(gzippedBody);
  return reply.send(body);
}

/** The three endpoints that take calls. All of them go through the one dispatcher. */
export async function api(app, { routes, accountIdOf, core }) {
  const dispatch = createDispatcher({ routes, accountIdOf });
  const incomingDirectory = await prepareIncomingDirectory(core.settings.dataDir);
  const largeJson = createLargeJsonReader(incomingDirectory);

  app.decorateRequest('routeName', '');
  await addCompression(app);
  await app.register(multipart, { limits: { fields: 10, fieldSize: 1024 } });

  app.post(
    '/api',
    { bodyLimit: JSON_BODY_LIMIT, ...largeJson.hooks },
    async (request, reply) => {
      reply.header('cache-control', 'no-store');
      const answer = await dispatch(request, request.body, { files: largeJson.filesOf(request) });
      if (answer instanceof EncodedAnswer)
        return sendEncoded(request, reply, answer);
      return { status: 1, ...answer };
    },
  );
  addUploadEndpoint(app, dispatch, incomingDirectory);
  addStreamEndpoint(app, dispatch);
  // After the stream endpoint, whose own hook ends the replies that would keep us waiting.
  finishCallsOnClose(app);
  app.addHook('onRequest', createLargeBodyGate(core.limits));
}
