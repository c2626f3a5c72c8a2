import type { LocalPurchase } from '@honest-resume/core/contract';
import { get, type IncomingMessage } from 'node:http';
import { startServer, type ServerOptions } from '../start-server';
import { CannedModel } from './canned-model';
import { closedAfterTest, temporaryFolder } from './for-one-test';
import { contentOf, post, ROTA_LINE } from './test-server';

/** A server for one test, started as the command starts it, in local mode unless said. */
export async function startLocally(options: ServerOptions = {}) {
  const defaults = {
    port: 0,
    model: new CannedModel(),
    dataDir: await temporaryFolder(),
    variables: {},
    log() {},
  };
  const server = await closedAfterTest(startServer({ mode: 'local', ...defaults, ...options }));
  const buy = (plan = 'monthly', init?: RequestInit) =>
    post<LocalPurchase>(`${server.url}/local/purchase`, { plan }, init);
  const tailor = ({ signedTransaction }: LocalPurchase) =>
    post(`${server.url}/tailor`, { signedTransaction, ...contentOf(ROTA_LINE) });
  const status = async () => (await (await fetch(`${server.url}/local/status`)).json()).model;
  /** `fetch` will not send a Host header, or a path, just as it is given. */
  const request = (path: string, headers = {}) =>
    new Promise<IncomingMessage>((resolve) =>
      get(server.url, { path, headers }, (response) => resolve(response.resume())),
    );
  return { ...server, buy, tailor, status, request };
}
