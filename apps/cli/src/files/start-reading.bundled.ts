import { once } from 'node:events';
import { Worker } from 'node:worker_threads';
import { InputError } from '@honest-resume/core/errors';
import type { ReaderAnswer } from './reader-thread';
import type { FinishReading } from './start-reading';

/** Starting pdf.js takes about as long as starting our own code, so each gets a thread. */
export function startReading(bytes: Uint8Array): FinishReading {
  const answered = once(
    new Worker(new URL('reader-thread.js', import.meta.url), { workerData: bytes }),
    'message',
  );
  return async () => {
    const [answer] = (await answered) as [ReaderAnswer];
    if ('document' in answer) return answer.document;
    throw new InputError(answer.code, answer.message);
  };
}
