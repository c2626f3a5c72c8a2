import type { JWSTransactionDecodedPayload } from '@apple/app-store-server-library';
import type { TailorContent, TailorReply } from '@honest-resume/core/contract';
import {
  createSigningChain,
  signPurchase,
  startDevServer,
  type DevServerOptions,
} from '../../../../dev/server';

export function contentOf(...lines: string[]): TailorContent {
  return {
    bullets: lines.map((text, index) => ({ id: String(index + 1), text })),
    roleTitles: ['Care Assistant'],
    skills: ['First aid'],
    posting: 'Senior Care Assistant\nfirst aid',
  };
}

export const ROTA_LINE = 'Helped with the move to a new rota system';
export const ROTA_REWRITE = 'Supported the move to a new rota system';

export async function post<Reply = TailorReply>(url: string, body: unknown, init: RequestInit = {}) {
  const response = await fetch(url, {
    method: 'POST',
    body: typeof body === 'string' ? body : JSON.stringify(body),
    ...init,
    headers: { 'content-type': 'application/json', ...init.headers },
  });
  return { http: response.status, ...((await response.json()) as Reply) };
}

/** The production server, with a test chain in place of Apple's, which nobody else can sign with. */
export async function startTestServer(
  model: DevServerOptions['model'],
  options: Partial<DevServerOptions> = {},
) {
  const chain = options.chain ?? (await createSigningChain());
  const logs: string[] = [];
  const server = await startDevServer({ log: (line) => logs.push(line), ...options, chain, model });
  return {
    ...server,
    chain,
    logs,
    purchase: (fields?: JWSTransactionDecodedPayload) => signPurchase(chain, fields),
    tailor: (signedTransaction: string | undefined, content = contentOf(ROTA_LINE), signal?: AbortSignal) =>
      post(`${server.url}/tailor`, { signedTransaction, ...content }, { signal }),
  };
}
