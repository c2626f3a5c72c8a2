import serveStatic from '@fastify/static';
import type { FastifyPluginAsync } from 'fastify';
import { resolve } from 'node:path';
import { failure } from '../failures';
import { sendFailure } from '../http/send-failure';
import { isPageRequest } from './local-access';

/** Expo puts a hash of the content in the name of each bundle and asset. */
const HASHED_FILE = /[.-][0-9a-f]{32}(@\dx)?\.\w+$/;

/** The page runs and shows only what is its own. */
const POLICY = [
  "default-src 'self'",
  "script-src 'self' 'wasm-unsafe-eval'",
  // React Native for Web writes its styles into the page.
  "style-src 'self' 'unsafe-inline'",
  ...['img', 'font', 'media'].map((kind) => `${kind}-src 'self' blob: data:`),
  // PDFs are shown and printed from blobs.
  ...['worker', 'frame', 'object'].map((kind) => `${kind}-src 'self' blob:`),
  // A posting's link may be to any site, and the browser fetches it itself.
  "connect-src 'self' blob: data: https: http:",
  "base-uri 'self'",
  "form-action 'self'",
  "frame-ancestors 'self'",
].join('; ');

export const webApp =
  (root: string): FastifyPluginAsync =>
  async (app) => {
    // Not compressed: browsers let the app store resumes only on localhost, where that costs more time than it saves.
    await app.register(serveStatic, { root: resolve(root), serve: false, cacheControl: false });

    app.get<{ Params: { '*': string } }>('/*', { schema: { hide: true } }, (request, reply) => {
      const path = request.params['*'];
      const isFile = /\.\w+$/.test(path);
      // The app's screens have addresses of their own, and all are drawn by the one page.
      if (!isFile && path !== '' && !isPageRequest(request)) return sendFailure(reply, failure('not-found'));
      return reply
        .header('content-security-policy', POLICY)
        .header('cache-control', HASHED_FILE.test(path) ? 'public, max-age=31536000, immutable' : 'no-cache')
        .sendFile(isFile ? path : 'index.html');
    });
  };
