import type { FastifyInstance } from 'fastify';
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
import type { LocalStore } from './local/local-store';
import { webApp } from './local/web-app';
import { modelInBackground, readyModel, type ModelSource } from './models/model-source';
import type { ModelSpec } from './models/model-spec';
import { loadModel } from './models/open-model';
import type { ITailorModel } from './models/tailor-model';
import { createMonitor, type Monitor } from './monitoring/monitor';
import { createVerifier, type Trust } from './subscriptions/verify-transaction';
import { ModelQueue } from './tailoring/model-queue';
import { createTailor } from './tailoring/tailor-service';

interface Setup {
  host: string;
  port: number;
  environment: Environment;
  model: ModelSpec | ITailorModel;
  trust: Trust;
  hashKey: string;
  log: (line: string) => void;
  /** Only local mode has it. */
  local?: { store: LocalStore; webRoot?: string };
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

async function openModels({ model, environment, local }: Setup, monitor: Monitor): Promise<ModelSource> {
  if ('complete' in model) return readyModel(model);
  if (local) return modelInBackground(model, environment, (error) => monitor.error('model-loading', error));
  return readyModel(await loadModel(model, { environment }));
}

async function openCounters({ HONEST_RESUME_VALKEY_URL: url }: Environment) {
  return url ? (await import('./limits/valkey-counters')).valkeyCounters(url) : memoryCounters();
}

/** All that works behind the routes. */
async function openServices(setup: Setup, opened: OpenParts) {
  const { environment, local, log } = setup;
  const queue = new ModelQueue(environment.HONEST_RESUME_CONCURRENCY, environment.HONEST_RESUME_QUEUE);
  const monitor = opened.add(
    await createMonitor({ log, logsRequests: !local, sentryDsn: environment.SENTRY_DSN, queue }),
  );
  const counters = opened.add(await openCounters(environment));
  const models = opened.add(await openModels(setup, monitor));
  const verify = createVerifier(setup.trust);
  const withinLimits = createLimits(counters, setup.hashKey, (error) => monitor.error('limits', error));
  const api: Api = {
    tailor: createTailor({ verify, withinLimits, queue, models, monitor }),
    readiness: async () => ({ model: await models.canServe(), limits: await counters.isReady() }),
    registry: monitor.registry,
  };
  return { api, models, monitor };
}

async function serveProduction(app: FastifyInstance, api: Api, { host, port }: Setup) {
  await app.register(apiRoutes, api);
  return { url: originOf(host, await listen(app, { host, port, servesApp: false })), pairingUrls: [] };
}

async function serveLocally(
  app: FastifyInstance,
  { api, models, store, webRoot }: { api: Api; models: ModelSource } & NonNullable<Setup['local']>,
  { host, port }: Setup,
) {
  const access = createLocalAccess(host);
  app.addHook('onRequest', access.refuseStrangers);
  // The page itself needs no token: it finds one in its address.
  await app.register(async (paired) => {
    paired.addHook('onRequest', access.requirePairing);
    await paired.register(apiRoutes, api);
    await paired.register(localRoutes, { store, models });
  });
  if (webRoot) await app.register(webApp, { root: webRoot });
  return access.addresses(await listen(app, { host, port, servesApp: true }));
}

/** Joins the server's parts and starts listening. If any part fails, those already open are closed. */
export async function launch(setup: Setup): Promise<RunningServer> {
  const opened = new OpenParts();
  try {
    const { api, models, monitor } = await openServices(setup, opened);
    const app = await createApp(monitor);
    opened.add({ close: closeGently(app) });
    const addresses = setup.local
      ? await serveLocally(app, { api, models, ...setup.local }, setup)
      : await serveProduction(app, api, setup);
    return { ...addresses, close: () => opened.close() };
  } catch (error) {
    await opened.close();
    throw error;
  }
}
