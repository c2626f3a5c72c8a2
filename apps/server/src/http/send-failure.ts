import type { TailorFailure } from '@honest-resume/core/contract';
import type { FastifyReply } from 'fastify';
import { httpStatusOf } from '../failures';

declare module 'fastify' {
  interface FastifyReply {
    /** For the log and the metrics. */
    failureCode?: string;
  }
}

export function sendFailure(reply: FastifyReply, failure: TailorFailure) {
  reply.failureCode = failure.code;
  // A missing file of the web app was about to be cached for a year.
  return reply.code(httpStatusOf(failure.code)).header('cache-control', 'no-store').send(failure);
}
