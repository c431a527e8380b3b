import compress from '@fastify/compress';

/** Compresses the answers of the routes that `app` gets after this. Requests are never unpacked. */
export async function addCompression(app) {
  await app.register(compress, { encodings: ['br', 'gzip'], globalDecompression: false });
}
