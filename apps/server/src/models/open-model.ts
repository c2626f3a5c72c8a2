import type { ModelStatus } from '@honest-resume/core/contract';
import { InputError } from '@honest-resume/core/errors';
import { join } from 'node:path';
import { readEnvironment, type Environment } from '../environment';
import { warmUpPrompt } from '../tailoring/task-prompt';
import { parseModelSpec, type ModelSpec } from './model-spec';
import { connectRemoteModel } from './remote-model';
import type { ITailorModel } from './tailor-model';

interface LoadOptions {
  environment: Environment;
  signal?: AbortSignal;
  onStatus?: (status: ModelStatus) => void;
}

// Importing node-llama-cpp takes about half a second, so only those who use it pay.
async function loadFile(path: string, { environment, signal, onStatus }: LoadOptions) {
  onStatus?.({ state: 'loading' });
  const { loadEmbeddedModel } = await import('./embedded-model');
  const options = { threads: environment.HONEST_RESUME_THREADS, warmUp: warmUpPrompt(), signal };
  return loadEmbeddedModel(path, options).catch(() => {
    signal?.throwIfAborted();
    throw new InputError(
      'model-not-loaded',
      `The model at ${path} could not be loaded. Check that it is a whole GGUF file and that there is memory for it.`,
    );
  });
}

export async function loadModel(spec: ModelSpec, options: LoadOptions): Promise<ITailorModel | undefined> {
  const { environment, signal, onStatus } = options;
  switch (spec.kind) {
    case 'none':
      return undefined;
    case 'server':
      return connectRemoteModel(spec.url, {
        name: environment.HONEST_RESUME_MODEL_NAME,
        apiKey: environment.HONEST_RESUME_MODEL_KEY,
        slots: environment.HONEST_RESUME_MODEL_SLOTS,
      });
    case 'file':
      return loadFile(spec.path, options);
    case 'download': {
      const { downloadModel } = await import('./download-model');
      const path = await downloadModel(spec.uri, {
        directory: join(environment.HONEST_RESUME_DATA_DIR, 'models'),
        hub: environment.HF_ENDPOINT,
        signal,
        onProgress: (progress) => onStatus?.({ state: 'downloading', progress }),
      });
      return loadFile(path, options);
    }
  }
}

export function announceAbsence(error: InputError) {
  process.stderr.write(`${error.message}\nWithout it, tailoring offers the edits that need no model.\n`);
}

/**
 * Opens a GGUF file, a hub name, a server's URL, or by default the default model. Gives no model for
 * "none", or, saying why, if the default cannot be had. A model that was named and cannot be had throws.
 */
export async function openModel(spec?: string): Promise<ITailorModel | undefined> {
  const environment = readEnvironment(process.env);
  const named = spec ?? environment.HONEST_RESUME_MODEL;
  try {
    return await loadModel(parseModelSpec(named), { environment });
  } catch (error) {
    if (named !== undefined || !(error instanceof InputError)) throw error;
    announceAbsence(error);
    return undefined;
  }
}
