import { InputError } from '@honest-resume/core/errors';

/** Rejects at the limit, or at `cancel`, whether or not the work heeds its signal. A later result is dropped. */
export function withTimeLimit<T>(
  limitMs: number,
  work: (signal: AbortSignal) => Promise<T>,
  cancel?: AbortSignal,
): Promise<T> {
  const controller = new AbortController();
  let timer: ReturnType<typeof setTimeout>;
  return new Promise<T>((resolve, reject) => {
    const stop = (code: string, message: string) => {
      reject(new InputError(code, message));
      controller.abort();
    };
    const onCancel = () => stop('cancelled', 'The request was canceled.');
    if (cancel?.aborted) return onCancel();
    cancel?.addEventListener('abort', onCancel);
    timer = setTimeout(() => stop('timeout', 'It took too long to get an answer.'), limitMs);
    work(controller.signal).then(resolve, reject);
  }).finally(() => clearTimeout(timer));
}
