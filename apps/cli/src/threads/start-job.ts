// In a checkout, where Node 20 cannot run TypeScript in a thread. The bundle takes start-job.bundled.ts.
import { JOBS, type Job, type JobName } from './jobs';

export function startJob<Name extends JobName>(name: Name): Job<Name> {
  let given: unknown[] = [];
  return {
    give: (...inputs) => (given = inputs),
    result: async () => Reflect.apply(await JOBS[name](), undefined, given),
  };
}
