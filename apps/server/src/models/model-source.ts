import type { ModelStatus } from '@honest-resume/core/contract';
import { InputError } from '@honest-resume/core/errors';
import type { Environment } from '../environment';
import type { ModelSpec } from './model-spec';
import { announceAbsence, loadModel } from './open-model';
import type { ITailorModel } from './tailor-model';

/** The server's model, which in local mode may still be on its way. */
export interface ModelSource {
  status(): ModelStatus;
  /** Waits for a model that is loading, but not for one that is downloading. */
  current(): Promise<ITailorModel | undefined>;
  /** Local mode needs no model to serve: it then offers the planner's edits. */
  canServe(): Promise<boolean>;
  close(): Promise<void>;
}

export function readyModel(model: ITailorModel | undefined): ModelSource {
  return {
    status: () => ({ state: model ? 'ready' : 'absent' }),
    current: async () => model,
    canServe: async () => model?.isReady() ?? true,
    close: async () => model?.close(),
  };
}

export function modelInBackground(
  spec: ModelSpec,
  environment: Environment,
  onError: (error: unknown) => void,
): ModelSource {
  const closing = new AbortController();
  let status: ModelStatus = { state: spec.kind === 'download' ? 'downloading' : 'loading' };

  const loading = loadModel(spec, {
    environment,
    signal: closing.signal,
    onStatus: (next) => (status = next),
  })
    .catch((error: unknown) => {
      if (closing.signal.aborted) return undefined;
      if (error instanceof InputError) announceAbsence(error);
      else onError(error);
      return undefined;
    })
    .then((model) => {
      status = { state: model ? 'ready' : 'absent' };
      return model;
    });

  return {
    status: () => status,
    current: async () => (status.state === 'downloading' ? undefined : loading),
    canServe: async () => status.state !== 'ready' || Boolean(await (await loading)?.isReady()),
    async close() {
      closing.abort();
      await (await loading)?.close();
    },
  };
}
