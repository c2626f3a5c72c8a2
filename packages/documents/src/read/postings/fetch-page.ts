import { InputError } from '@honest-resume/core/errors';
import { FILE_LIMITS, MEGABYTE } from '@honest-resume/core/pages';

export const FETCH_LIMITS = { seconds: 15, bytes: FILE_LIMITS.bytes, redirects: 5 } as const;

const CAUSES = {
  'not-a-link': 'This is not the address of a web page.',
  'page-unreachable': 'This page could not be reached. You may be offline, or its site may not allow it.',
  'page-refused': 'This site shows the posting only in a browser, or after a sign-in.',
  'page-gone': 'This page is gone. The posting may have closed.',
  'page-failed': 'This site answered with an error.',
  'page-too-slow': `This page took over ${FETCH_LIMITS.seconds} seconds.`,
  'page-too-large': `This page is larger than ${FETCH_LIMITS.bytes / MEGABYTE} MB.`,
  'page-redirects': 'This link keeps leading on to other addresses.',
  'page-without-posting': 'We found no posting on this page. It may need a browser, or a sign-in.',
};

export const pageProblem = (code: keyof typeof CAUSES): InputError =>
  new InputError(code, `${CAUSES[code]} Open the posting, and copy its text instead.`);

/** LinkedIn's own is 999. */
const REFUSALS = [401, 403, 429, 451, 999];
const REDIRECTS = [301, 302, 303, 307, 308];

function webAddress(link: string, base?: string): string {
  const url = new URL(link, base);
  if (!/^https?:$/.test(url.protocol) || url.username || url.password) throw pageProblem('not-a-link');
  return url.href;
}

async function follow(link: string, signal: AbortSignal): Promise<Response> {
  // A kept connection could go stale while one posting is read, and fail the next.
  const headers = { connection: 'close' };
  const request = {
    signal,
    headers,
    credentials: 'omit',
    referrerPolicy: 'no-referrer',
    cache: 'no-store',
  } as const;
  let address = webAddress(link);
  for (let hops = 0; hops <= FETCH_LIMITS.redirects; hops++) {
    const response = await fetch(address, { ...request, redirect: 'manual' });
    // A browser hides where a redirect leads, and follows it under limits of its own.
    if (response.type === 'opaqueredirect') return fetch(address, request);
    const next = REDIRECTS.includes(response.status) && response.headers.get('location');
    if (!next) return response;
    address = webAddress(next, address);
  }
  throw pageProblem('page-redirects');
}

async function bytesOf({ body }: Response): Promise<Uint8Array> {
  const reader = body?.getReader();
  const chunks: [chunk: Uint8Array, offset: number][] = [];
  let size = 0;
  for (let part = await reader?.read(); part?.value; part = await reader?.read()) {
    chunks.push([part.value, size]);
    size += part.value.length;
    if (size > FETCH_LIMITS.bytes) throw pageProblem('page-too-large');
  }
  const bytes = new Uint8Array(size);
  for (const [chunk, offset] of chunks) bytes.set(chunk, offset);
  return bytes;
}

/** Fetches one address that the user gave, with no cookies, and nothing that its page refers to. */
export async function fetchPage(link: string, cancel?: AbortSignal) {
  const stopper = new AbortController();
  const stop = () => stopper.abort();
  const timer = setTimeout(stop, 1000 * FETCH_LIMITS.seconds);
  cancel?.addEventListener('abort', stop);
  try {
    const response = await follow(link, stopper.signal);
    if (REFUSALS.includes(response.status)) throw pageProblem('page-refused');
    if (!response.ok) throw pageProblem([404, 410].includes(response.status) ? 'page-gone' : 'page-failed');
    return { bytes: await bytesOf(response), contentType: response.headers.get('content-type') ?? '' };
  } catch (error) {
    // The system's own errors quote the address.
    if (error instanceof InputError) throw error;
    throw pageProblem(stopper.signal.aborted ? 'page-too-slow' : 'page-unreachable');
  } finally {
    clearTimeout(timer);
    stop();
  }
}
