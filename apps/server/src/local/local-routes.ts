import {
  localPurchaseRequestSchema,
  localPurchaseSchema,
  localStatusSchema,
} from '@honest-resume/core/schemas';
import type { FastifyPluginAsyncZod } from 'fastify-type-provider-zod';
import { respondsWith } from '../http/api-routes';
import type { ModelSource } from '../models/model-source';
import type { LocalStore } from './local-store';

export const localRoutes: FastifyPluginAsyncZod<{ store: LocalStore; models: ModelSource }> = async (
  app,
  { store, models },
) => {
  app.get(
    '/local/status',
    { schema: { summary: 'Whether the model is here yet', response: respondsWith(localStatusSchema) } },
    async () => ({ model: models.status() }),
  );

  app.post(
    '/local/purchase',
    {
      schema: {
        summary: 'Get a plan from the local store, free',
        body: localPurchaseRequestSchema,
        response: respondsWith(localPurchaseSchema),
      },
    },
    (request) => store.purchase(request.body.plan),
  );
};
