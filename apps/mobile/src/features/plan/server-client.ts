import {
  PAIRING_HEADER,
  PAIRING_PARAMETER,
  TAILORING_WAIT_MS,
  type LocalStatus,
  type TailorReply,
  type TailorRequest,
} from '@honest-resume/core/contract';
import { InputError } from '@honest-resume/core/errors';
import type * as Schemas from '@honest-resume/core/schemas';
import type { ZodType } from 'zod';
import { withTimeLimit } from './time-limit';

const QUICK_LIMIT_MS = 5_000;

/** Each call rejects with an InputError that says what went wrong. */
export interface ServerClient {
  tailor(request: TailorRequest, cancel: AbortSignal): Promise<TailorReply>;
  /** The server's clock, in milliseconds since 1970. */
  time(): Promise<number>;
  /** Null from a server that is not in local mode. */
  localStatus(): Promise<LocalStatus | null>;
}

const unreadable = () => new InputError('bad-reply', 'The server’s answer could not be read.');

/** Takes an address as the server prints it, with any pairing token after the `#`. */
function readAddress(address: string | undefined): { base: string; headers: Record<string, string> } {
  if (!address)
    throw new InputError('no-server', 'No server is set up. Enter your server’s address in Settings.');
  const [base = '', fragment] = address.split('#');
  const token = new URLSearchParams(fragment).get(PAIRING_PARAMETER);
  return { base: base.replace(/\/+$/, ''), headers: token ? { [PAIRING_HEADER]: token } : {} };
}

/** Anything else is the server's own account of a failure, or unreadable. */
async function parseReply<T>(pick: (all: typeof Schemas) => ZodType<T>, body: unknown): Promise<T> {
  const schemas = await import('@honest-resume/core/schemas');
  const reply = pick(schemas).safeParse(body);
  if (reply.success) return reply.data;
  const failure = schemas.tailorFailureSchema.safeParse(body).data;
  throw failure ? new InputError(failure.code, failure.message) : unreadable();
}

export function createServerClient(address: string | undefined): ServerClient {
  async function call(path: string, signal: AbortSignal, content?: unknown) {
    const { base, headers } = readAddress(address);
    const init = content
      ? {
          method: 'POST',
          headers: { ...headers, 'content-type': 'application/json' },
          body: JSON.stringify(content),
        }
      : { headers };
    const response = await fetch(base + path, { ...init, signal }).catch(() => {
      throw new InputError(
        'unreachable',
        'The server could not be reached. Check your connection and try again.',
      );
    });
    return { response, body: (await response.json().catch(() => undefined)) as unknown };
  }
  const callQuickly = (path: string) => withTimeLimit(QUICK_LIMIT_MS, (signal) => call(path, signal));

  return {
    async tailor(request, cancel) {
      const { body } = await withTimeLimit(
        TAILORING_WAIT_MS,
        (signal) => call('/tailor', signal, request),
        cancel,
      );
      return parseReply((all) => all.tailorReplySchema, body);
    },
    async time() {
      const { response } = await callQuickly('/health');
      const time = Date.parse(response.headers.get('date') ?? '');
      if (!response.ok || Number.isNaN(time)) throw unreadable();
      return time;
    },
    async localStatus() {
      const { response, body } = await callQuickly('/local/status');
      return response.status === 404 ? null : parseReply((all) => all.localStatusSchema, body);
    },
  };
}
