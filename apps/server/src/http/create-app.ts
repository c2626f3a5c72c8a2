import helmet from '@fastify/helmet';
import swagger from '@fastify/swagger';
import { REQUEST_LIMITS, type FailureCode } from '@honest-resume/core/contract';
import Fastify, { type FastifyError, type FastifyInstance } from 'fastify';
import { jsonSchemaTransform, serializerCompiler, validatorCompiler } from 'fastify-type-provider-zod';
import type { Duplex } from 'node:stream';
import { failure } from '../failures';
import type { Monitor } from '../monitoring/monitor';
import { sendFailure } from './send-failure';

/** How long a client may take to send its request. */
const UPLOAD_MS = 30_000;

function codeFor({ statusCode = 500, validation }: FastifyError): FailureCode {
  if (statusCode === 413 || validation?.some(({ keyword }) => keyword === 'too_big')) return 'too-large';
  return statusCode < 500 ? 'bad-request' : 'server-error';
}

/** Answers what is not even HTTP, or did not arrive in time. */
function refuseConnection(_error: Error, socket: Duplex) {
  const body = JSON.stringify(failure('bad-request'));
  const head = `HTTP/1.1 400 Bad Request\r\nconnection: close\r\ncontent-type: application/json\r\ncontent-length: ${Buffer.byteLength(body)}`;
  if (socket.writable) socket.write(`${head}\r\n\r\n${body}`);
  socket.destroy();
}

function recordAnswers(app: FastifyInstance, monitor: Monitor) {
  app.addHook('onRequest', async (request, reply) => {
    const start = performance.now();
    reply.raw.once('close', () =>
      monitor.answered({
        route: request.routeOptions.url ?? 'other',
        outcome: reply.raw.writableEnded ? (reply.failureCode ?? 'ok') : 'cancelled',
        ms: performance.now() - start,
      }),
    );
  });
}

/** Fastify without routes, set up so that every error has the contract's failure shape. */
export async function createApp(monitor: Monitor): Promise<FastifyInstance> {
  const app = Fastify({
    // Fastify's own log quotes addresses and error messages.
    logger: false,
    bodyLimit: REQUEST_LIMITS.bytes,
    requestTimeout: UPLOAD_MS,
    // `closeGently` has let the requests finish by then.
    forceCloseConnections: true,
    return503OnClosing: false,
    frameworkErrors: (_error, _request, reply) => void sendFailure(reply, failure('bad-request')),
    clientErrorHandler: refuseConnection,
  });
  app.setValidatorCompiler(validatorCompiler);
  app.setSerializerCompiler(serializerCompiler);
  app.setNotFoundHandler((_request, reply) => sendFailure(reply, failure('not-found')));
  app.setErrorHandler((error: FastifyError, _request, reply) => {
    const code = codeFor(error);
    if (code === 'server-error') monitor.error('request', error);
    return sendFailure(reply, failure(code));
  });
  recordAnswers(app, monitor);
  // Only the web app's files say otherwise.
  app.addHook('onRequest', async (_request, reply) => void reply.header('cache-control', 'no-store'));

  await app.register(helmet, {
    contentSecurityPolicy: {
      useDefaults: false,
      directives: { defaultSrc: "'none'", frameAncestors: "'none'" },
    },
    // That is for whatever ends TLS in front of this server.
    strictTransportSecurity: false,
  });
  await app.register(swagger, {
    openapi: { openapi: '3.1.0', info: { title: 'Honest Resume', version: '1' } },
    transform: jsonSchemaTransform,
  });
  return app;
}
