import type { TailorContent, TailorReply, TailorRequest } from '@honest-resume/core/contract';
import { failure } from '../failures';
import type { ModelSource } from '../models/model-source';
import type { Monitor } from '../monitoring/monitor';
import type { Admit } from '../subscriptions/admit-subscribers';
import type { ModelQueue } from './model-queue';
import { replyWithoutModel, tailorLines } from './tailor-lines';
import { unlessAborted, withDeadline } from './time-limits';
import type { WordingOptions } from './word-lines';

interface Parts {
  admit: Admit;
  queue: ModelQueue;
  models: ModelSource;
  monitor: Monitor;
}

export type Tailor = (request: TailorRequest, disconnect: AbortSignal) => Promise<TailorReply>;

/** A request's whole way: admission, the queue, the model and the check. */
export function createTailor({ admit, queue, models, monitor }: Parts): Tailor {
  async function word(content: TailorContent, signal: AbortSignal): Promise<TailorReply> {
    const options: WordingOptions = {
      signal,
      arrival: performance.now(),
      onCompletion: monitor.completed,
      onError: (error) => monitor.error('model', error),
    };
    const model = await unlessAborted(models.current(), signal);
    if (signal.aborted) return failure('timeout');
    if (model) return queue.run(() => tailorLines(content, model, options), signal);
    return replyWithoutModel(content, models.status().state === 'absent' ? 'absent' : 'downloading');
  }

  return ({ signedTransaction, ...content }, disconnect) =>
    withDeadline(disconnect, (signal) =>
      admit(signedTransaction, async () => {
        const reply = await word(content, signal);
        // Nobody is left to receive it, so it is no success.
        if (disconnect.aborted) return failure('timeout');
        if (reply.status === 'done') monitor.screened(reply);
        return reply;
      }),
    );
}
