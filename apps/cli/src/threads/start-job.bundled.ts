import { once } from 'node:events';
import { Worker } from 'node:worker_threads';
import { InputError } from '@honest-resume/core/errors';
import type { Job, JobName } from './jobs';

/** The job's code loads in a thread from now on, and runs as soon as it has its inputs. */
export function startJob<Name extends JobName>(name: Name): Job<Name> {
  const thread = new Worker(new URL('job-thread.js', import.meta.url), { workerData: name });
  const answered = once(thread, 'message');
  // A command that fails early must not wait for a job that nobody needs.
  thread.unref();
  return {
    give: (...inputs) => thread.postMessage(inputs),
    async result() {
      thread.ref();
      const [{ result, problem }] = await answered;
      if (problem) throw new InputError(problem.code, problem.message);
      return result;
    },
  };
}
