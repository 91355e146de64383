import { extname } from 'node:path';
import { constants } from 'node:zlib';
import compress from '@fastify/compress';
import serveStatic from '@fastify/static';
import type { FastifyInstance } from 'fastify';
import { RelayError } from '../errors.ts';

/** Expo puts a hash of the content in such a name, so the file never changes. */
const HASHED_NAME = /[.-][\da-f]{32}[.@]/;
const BROTLI_QUALITY = 5;

const HEADERS = {
  'content-security-policy': "frame-ancestors 'none'; object-src 'none'; base-uri 'self'",
  'referrer-policy': 'no-referrer',
  'x-content-type-options': 'nosniff',
};

/** Serves the app's web export. An address with no file extension is one of the app's screens. */
export async function webApp(app: FastifyInstance, { root }: { root: string }): Promise<void> {
  await app.register(compress, {
    encodings: ['br', 'gzip'],
    globalDecompression: false,
    customTypes: /^(?:font\/ttf|application\/wasm)$/,
    brotliOptions: { params: { [constants.BROTLI_PARAM_QUALITY]: BROTLI_QUALITY } },
  });
  await app.register(serveStatic, {
    root,
    serve: false,
    // The largest files have a .gz twin, since compressing them would cost seconds for each visitor.
    preCompressed: true,
    cacheControl: false,
    setHeaders(reply, path) {
      const caching = HASHED_NAME.test(path.slice(root.length)) ? 'public, max-age=31536000, immutable' : 'no-cache';
      reply.headers({ ...HEADERS, 'cache-control': caching });
    },
  });
  app.get<{ Params: { '*': string } }>('/*', { schema: { hide: true } }, ({ params, headers }, reply) => {
    const path = params['*'];
    if (extname(path)) return reply.sendFile(path);
    // A client that mistyped an API address is better served by an error than by a page.
    if (headers.accept?.startsWith('application/json')) throw new RelayError('not_found');
    return reply.sendFile('index.html');
  });
}
