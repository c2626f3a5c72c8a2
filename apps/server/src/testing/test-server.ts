import type { JWSTransactionDecodedPayload } from '@apple/app-store-server-library';
import { DAY_MS } from '@honest-resume/core/allowance';
import { BUNDLE_ID, PRODUCT_IDS, type TailorContent, type TailorReply } from '@honest-resume/core/contract';
import { randomUUID } from 'node:crypto';
import { readEnvironment, type Variables } from '../environment';
import { launch } from '../launch';
import { createSigningChain, rootOf, signTransaction, type SigningChain } from '../local/signing-chain';
import { parseModelSpec } from '../models/model-spec';
import type { ITailorModel } from '../models/tailor-model';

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

/** A valid transaction of a new subscriber, but for `fields`. */
export function signPurchase(chain: SigningChain, fields: JWSTransactionDecodedPayload = {}) {
  return signTransaction(chain, {
    originalTransactionId: randomUUID(),
    bundleId: BUNDLE_ID,
    productId: PRODUCT_IDS.monthly,
    environment: 'Production',
    signedDate: Date.now(),
    expiresDate: Date.now() + 30 * DAY_MS,
    ...fields,
  });
}

export async function post<Reply = TailorReply>(url: string, body: unknown, init: RequestInit = {}) {
  const response = await fetch(url, {
    method: 'POST',
    body: typeof body === 'string' ? body : JSON.stringify(body),
    ...init,
    headers: { 'content-type': 'application/json', ...init.headers },
  });
  return { http: response.status, ...((await response.json()) as Reply) };
}

interface TestServerOptions {
  chain?: SigningChain;
  variables?: Variables;
  log?: (line: string) => void;
}

/** The production server, with a test chain in place of Apple's, which nobody else can sign with. */
export async function startTestServer(model: ITailorModel | string, options: TestServerOptions = {}) {
  const chain = options.chain ?? (await createSigningChain());
  const logs: string[] = [];
  const server = await launch({
    host: '127.0.0.1',
    port: 0,
    environment: readEnvironment(options.variables ?? {}),
    model: typeof model === 'string' ? parseModelSpec(model) : model,
    trust: { root: rootOf(chain), bundleId: BUNDLE_ID, appAppleId: 1 },
    hashKey: 'a key for tests',
    log: options.log ?? ((line) => logs.push(line)),
  });
  return {
    ...server,
    chain,
    logs,
    purchase: (fields?: JWSTransactionDecodedPayload) => signPurchase(chain, fields),
    tailor: (signedTransaction: string, content = contentOf(ROTA_LINE), signal?: AbortSignal) =>
      post(`${server.url}/tailor`, { signedTransaction, ...content }, { signal }),
  };
}
