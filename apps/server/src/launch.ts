import type { FastifyInstance, FastifyPluginAsync } from 'fastify';
import { originOf } from './address';
import type { Environment } from './environment';
import { apiRoutes, type Api } from './http/api-routes';
import { closeGently } from './http/close-gently';
import { createApp } from './http/create-app';
import { listen } from './http/listen';
import { memoryCounters } from './limits/counters';
import { createLimits } from './limits/subscription-limits';
import { createLocalAccess } from './local/local-access';
import { localRoutes } from './local/local-routes';
import { modelInBackground, readyModel, type ModelSource } from './models/model-source';
import type { ModelSpec } from './models/model-spec';
import { loadModel } from './models/open-model';
import type { ITailorModel } from './models/tailor-model';
import { createMonitor, type Monitor } from './monitoring/monitor';
import { admitSubscribers, type Admit } from './subscriptions/admit-subscribers';
import { createVerifier, type Trust } from './subscriptions/verify-transaction';
import { ModelQueue } from './tailoring/model-queue';
import { createTailor } from './tailoring/tailor-service';

interface Setup {
  host: string;
  port: number;
  environment: Environment;
  model: ModelSpec | ITailorModel;
  /** Those whose purchases `trust` vouches for or, in local mode, whoever runs the server. */
  audience: { trust: Trust; hashKey: string } | 'owner';
  /** Served beside the API, to anyone who can reach it. */
  site?: FastifyPluginAsync;
  log: (line: string) => void;
}

export interface RunningServer {
  url: string;
  /** Set when local mode is open to the network. */
  pairingToken?: string;
  /** The addresses to open on this machine and on a phone, each carrying the pairing token. */
  pairingUrls: string[];
  /** Takes no more requests, finishes those under way, and frees the model. */
  close(): Promise<void>;
}

/** What is open, to be closed last first. */
class OpenParts {
  private readonly parts: { close(): unknown }[] = [];

  add<Part extends { close(): unknown }>(part: Part): Part {
    this.parts.unshift(part);
    return part;
  }

  async close(): Promise<void> {
    for (const part of this.parts.splice(0)) await part.close();
  }
}

async function openModels({ model, environment, audience }: Setup, monitor: Monitor): Promise<ModelSource> {
  if ('complete' in model) return readyModel(model);
  if (audience === 'owner')
    return modelInBackground(model, environment, (error) => monitor.error('model-loading', error));
  return readyModel(await loadModel(model, { environment }));
}

async function openAdmission(
  { audience, environment }: Setup,
  monitor: Monitor,
  opened: OpenParts,
): Promise<{ admit: Admit; isReady(): Promise<boolean> }> {
  // `serveLocally` has turned everyone else away.
  if (audience === 'owner') return { admit: (_transaction, work) => work(), isReady: async () => true };

  const url = environment.HONEST_RESUME_VALKEY_URL;
  const counters = opened.add(
    url ? await (await import('./limits/valkey-counters')).valkeyCounters(url) : memoryCounters(),
  );
  const withinLimits = createLimits(counters, audience.hashKey, (error) => monitor.error('limits', error));
  return {
    admit: admitSubscribers(createVerifier(audience.trust), withinLimits),
    isReady: () => counters.isReady(),
  };
}

/** All that works behind the routes. */
async function openServices(setup: Setup, opened: OpenParts) {
  const { environment, audience, log } = setup;
  const queue = new ModelQueue(environment.HONEST_RESUME_CONCURRENCY, environment.HONEST_RESUME_QUEUE);
  const monitor = opened.add(
    await createMonitor({
      log,
      logsRequests: audience !== 'owner',
      sentryDsn: environment.SENTRY_DSN,
      queue,
    }),
  );
  const { admit, isReady } = await openAdmission(setup, monitor, opened);
  const models = opened.add(await openModels(setup, monitor));
  const api: Api = {
    tailor: createTailor({ admit, queue, models, monitor }),
    readiness: async () => ({ model: await models.canServe(), limits: await isReady() }),
    registry: monitor.registry,
  };
  return { api, models, monitor };
}

type Services = Awaited<ReturnType<typeof openServices>>;

async function serveProduction(app: FastifyInstance, { api }: Services, { host, port, site }: Setup) {
  await app.register(apiRoutes, api);
  if (site) await app.register(site);
  return { url: originOf(host, await listen(app, { host, port, servesApp: false })), pairingUrls: [] };
}

async function serveLocally(app: FastifyInstance, { api, models }: Services, { host, port, site }: Setup) {
  const access = createLocalAccess(host);
  app.addHook('onRequest', access.refuseStrangers);
  // The page itself needs no token: it finds one in its address.
  await app.register(async (paired) => {
    paired.addHook('onRequest', access.requirePairing);
    await paired.register(apiRoutes, api);
    await paired.register(localRoutes, { models });
  });
  if (site) await app.register(site);
  return access.addresses(await listen(app, { host, port, servesApp: true }));
}

/** Joins the server's parts and starts listening. If any part fails, those already open are closed. */
export async function launch(setup: Setup): Promise<RunningServer> {
  const opened = new OpenParts();
  try {
    const services = await openServices(setup, opened);
    const app = await createApp(services.monitor);
    opened.add({ close: closeGently(app) });
    const serve = setup.audience === 'owner' ? serveLocally : serveProduction;
    return { ...(await serve(app, services, setup)), close: () => opened.close() };
  } catch (error) {
    await opened.close();
    throw error;
  }
}
