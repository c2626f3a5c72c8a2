import { get, type IncomingMessage } from 'node:http';
import { startServer, type ServerOptions } from '../start-server';
import { CannedModel } from '../../../../dev/stand-ins/canned-model';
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
  const tailor = (signedTransaction?: string, init?: RequestInit) =>
    post(`${server.url}/tailor`, { signedTransaction, ...contentOf(ROTA_LINE) }, init);
  const status = async () => (await (await fetch(`${server.url}/local/status`)).json()).model;
  /** `fetch` will not send a Host header, or a path, just as it is given. */
  const request = (path: string, headers = {}) =>
    new Promise<IncomingMessage>((resolve) =>
      get(server.url, { path, headers }, (response) => resolve(response.resume())),
    );
  return { ...server, tailor, status, request };
}
