// The other half of start-job.bundled.ts.
import { once } from 'node:events';
import { parentPort, workerData, type MessagePort } from 'node:worker_threads';
import { InputError } from '@honest-resume/core/errors';
import { cacheCompiledCode } from '../cache-compiled-code';
import { JOBS, type JobName } from './jobs';

const port = parentPort as MessagePort;
cacheCompiledCode();
const work = await JOBS[workerData as JobName]();
const [inputs] = await once(port, 'message');
try {
  port.postMessage({ result: await Reflect.apply(work, undefined, inputs) });
} catch (error) {
  if (!(error instanceof InputError)) throw error;
  // An error loses its class between threads.
  port.postMessage({ problem: { code: error.code, message: error.message } });
}
