import { tailorFailureSchema, tailorRequestSchema, tailorSuccessSchema } from '@honest-resume/core/schemas';
import type { FastifyReply } from 'fastify';
import type { FastifyPluginAsyncZod } from 'fastify-type-provider-zod';
import type { Registry } from 'prom-client';
import * as z from 'zod';
import { failure } from '../failures';
import type { Tailor } from '../tailoring/tailor-service';
import { sendFailure } from './send-failure';

export interface Api {
  tailor: Tailor;
  /** Whether the model, and the counters behind the limits, can be reached. */
  readiness(): Promise<{ model: boolean; limits: boolean }>;
  registry: Registry;
}

const okSchema = z.object({ status: z.literal('ok') });

export const respondsWith = <Schema>(schema: Schema) => ({ 200: schema, default: tailorFailureSchema });

function disconnectSignal({ raw }: FastifyReply): AbortSignal {
  const disconnect = new AbortController();
  if (raw.destroyed) disconnect.abort();
  raw.once('close', () => raw.writableEnded || disconnect.abort());
  return disconnect.signal;
}

export const apiRoutes: FastifyPluginAsyncZod<Api> = async (app, { tailor, readiness, registry }) => {
  app.post(
    '/tailor',
    {
      schema: {
        summary: 'Reword resume lines for a posting, adding nothing that they do not say',
        body: tailorRequestSchema,
        response: respondsWith(tailorSuccessSchema),
      },
    },
    async (request, reply) => {
      const result = await tailor(request.body, disconnectSignal(reply));
      return result.status === 'done' ? result : sendFailure(reply, result);
    },
  );

  app.get(
    '/health',
    { schema: { summary: 'The process is alive', response: respondsWith(okSchema) } },
    async () => ({ status: 'ok' as const }),
  );

  app.get(
    '/ready',
    { schema: { summary: 'A tailoring could be served now', response: respondsWith(okSchema) } },
    async (_request, reply) => {
      const { model, limits } = await readiness();
      if (!model) return sendFailure(reply, failure('model-unavailable'));
      if (!limits) return sendFailure(reply, failure('busy', 'The store of limits cannot be reached.'));
      return { status: 'ok' as const };
    },
  );

  app.get('/metrics', { schema: { summary: 'Metrics for Prometheus' } }, async (_request, reply) =>
    reply.type(registry.contentType).send(await registry.metrics()),
  );

  app.get('/openapi.json', { schema: { hide: true } }, async () => app.swagger());
};
