import { InputError } from '@honest-resume/core/errors';
import { DEFAULT_HOST, DEFAULT_PORT } from './address';
import { readEnvironment, requireProductionSettings, type Variables } from './environment';
import type { RunningServer } from './launch';
import { parseModelSpec } from './models/model-spec';
import type { ITailorModel } from './models/tailor-model';
import { APPLE_ROOT } from './subscriptions/apple-root';

export interface ServerOptions {
  /** Production unless said. */
  mode?: 'local' | 'production';
  /** Loopback unless said. */
  host?: string;
  /** 0 takes any free port. */
  port?: number;
  /** As for `openModel`, or a model that is already open. The server closes it. */
  model?: string | ITailorModel;
  /** The built web app, which local mode serves. */
  webRoot?: string;
  /** Where downloaded models are kept. */
  dataDir?: string;
  /** In place of the process's environment variables. */
  variables?: Variables;
  /** In place of standard output. */
  log?: (line: string) => void;
}

/** Throws an `InputError` that says what to change if a setting is wrong or missing, or the port is taken. */
export async function startServer(options: ServerOptions = {}): Promise<RunningServer> {
  const { host = DEFAULT_HOST, port = DEFAULT_PORT, variables = process.env, log = console.log } = options;
  const environment = readEnvironment({
    ...variables,
    HONEST_RESUME_DATA_DIR: options.dataDir ?? variables.HONEST_RESUME_DATA_DIR,
  });
  const named = options.model ?? environment.HONEST_RESUME_MODEL;
  const model = typeof named === 'object' ? named : parseModelSpec(named);
  const common = { host, port, environment, model, log };
  // Those who only call `tailorLines` need not load the HTTP server.
  const { launch } = await import('./launch');

  if (options.mode === 'local') {
    const { webApp } = await import('./local/web-app');
    return launch({
      ...common,
      audience: 'owner',
      site: options.webRoot ? webApp(options.webRoot) : undefined,
    });
  }

  const { appAppleId, hashKey } = requireProductionSettings(environment);
  if (named === 'none') throw new InputError('missing-setting', 'Production mode needs a model.');
  const trust = { root: APPLE_ROOT, bundleId: environment.HONEST_RESUME_BUNDLE_ID, appAppleId };
  return launch({ ...common, audience: { trust, hashKey } });
}
