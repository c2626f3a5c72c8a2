import { localStatusSchema } from '@honest-resume/core/schemas';
import type { FastifyPluginAsyncZod } from 'fastify-type-provider-zod';
import { respondsWith } from '../http/api-routes';
import type { ModelSource } from '../models/model-source';

export const localRoutes: FastifyPluginAsyncZod<{ models: ModelSource }> = async (app, { models }) => {
  app.get(
    '/local/status',
    { schema: { summary: 'Whether the model is here yet', response: respondsWith(localStatusSchema) } },
    async () => ({ model: models.status() }),
  );
};
