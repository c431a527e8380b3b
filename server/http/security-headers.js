import helmet from 'helmet';

const SELF = `'self'`;
const NONE = `'none'`;

export function addSecurityHeaders(app, { publicUrl }) {
  const isHttps = publicUrl.startsWith('https:');
  // Built once. @fastify/helmet builds it for each request, which costs as much as a poll.
  const setHeaders = helmet({
    contentSecurityPolicy: {
      useDefaults: false,
      directives: {
        defaultSrc: [SELF],
        scriptSrc: [SELF],
        // The HTML holds our style, and naive-ui writes its own at run time.
        styleSrc: [SELF, `'unsafe-inline'`],
        // The waterfall grid loads a one-pixel picture that is part of its script.
        imgSrc: [SELF, 'data:'],
        formAction: [SELF],
        baseUri: [NONE],
        objectSrc: [NONE],
        frameAncestors: [NONE],
        ...(isHttps && { upgradeInsecureRequests: [] }),
      },
    },
    strictTransportSecurity: isHttps,
    xFrameOptions: { action: 'deny' },
  });
  app.addHook('onRequest', (request, reply, next) => setHeaders(request.raw, reply.raw, next));
}
