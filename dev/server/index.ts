import { BUNDLE_ID } from '@honest-resume/core/contract';
import type { FastifyPluginAsync } from 'fastify';
import { DEFAULT_HOST } from '../../apps/server/src/address';
import { readEnvironment, type Variables } from '../../apps/server/src/environment';
import { launch, type RunningServer } from '../../apps/server/src/launch';
import { parseModelSpec } from '../../apps/server/src/models/model-spec';
import type { ITailorModel } from '../../apps/server/src/models/tailor-model';
import { rootOf, type SigningChain } from './signing-chain';

export { createSigningChain, signPurchase, type SigningChain } from './signing-chain';
export { devSite } from './site';

export interface DevServerOptions {
  chain: SigningChain;
  model: ITailorModel | string;
  /** Any free one unless said. */
  port?: number;
  site?: FastifyPluginAsync;
  variables?: Variables;
  log?: (line: string) => void;
}

/** The production server on loopback, trusting `chain` in place of Apple. */
export const startDevServer = ({
  chain,
  model,
  port = 0,
  site,
  variables = {},
  log = () => {},
}: DevServerOptions): Promise<RunningServer> =>
  launch({
    host: DEFAULT_HOST,
    port,
    environment: readEnvironment(variables),
    model: typeof model === 'string' ? parseModelSpec(model) : model,
    audience: {
      trust: { root: rootOf(chain), bundleId: BUNDLE_ID, appAppleId: 1 },
      hashKey: chain.privateKey,
    },
    site,
    log,
  });
