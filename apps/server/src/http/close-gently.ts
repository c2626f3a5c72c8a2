import { TAILORING_DEADLINE_MS } from '@honest-resume/core/contract';
import type { FastifyInstance } from 'fastify';
import { once } from 'node:events';
import type { ServerResponse } from 'node:http';
import { failure } from '../failures';
import { sendFailure } from './send-failure';

const PATIENCE_MS = TAILORING_DEADLINE_MS + 2_000;

/**
 * Gives a function that closes `app` once the requests under way are answered. Meanwhile new ones,
 * readiness checks among them, get `busy`. Fastify alone would also wait for a browser's spare connections.
 */
export function closeGently(app: FastifyInstance): () => Promise<void> {
  const underWay = new Set<ServerResponse>();
  let closing = false;

  app.addHook('onRequest', async (_request, reply) => {
    if (closing) return sendFailure(reply, failure('busy'));
    underWay.add(reply.raw.once('close', () => underWay.delete(reply.raw)));
  });

  return async () => {
    closing = true;
    const signal = AbortSignal.timeout(PATIENCE_MS);
    await Promise.allSettled([...underWay].map((response) => once(response, 'close', { signal })));
    await app.close();
  };
}
