import { REQUEST_LIMITS, type FailureCode, type TailorFailure } from '@honest-resume/core/contract';

type Failure = Omit<TailorFailure, 'code'> & { http: number };

/** A decision: the same request would get the same answer for now. */
const refused = (http: number, message: string): Failure => ({ status: 'refused', http, message });
/** A mishap: trying again may work. */
const failed = (http: number, message: string): Failure => ({ status: 'failed', http, message });

function requestLimits(): string {
  const { bullets, bulletLength, postingLength, bytes } = REQUEST_LIMITS;
  const [each, posting] = [bulletLength, postingLength].map((length) => length.toLocaleString('en-US'));
  return `${bullets} bullets of ${each} characters each, a posting of ${posting}, and ${bytes / 1e6} MB in all`;
}

/** None is ever charged. */
const FAILURES: Record<FailureCode, Failure> = {
  'bad-request': refused(400, 'The server could not read this request. Update the app and try again.'),
  'not-found': refused(404, 'There is nothing at this address.'),
  forbidden: refused(403, 'This server answers only at the address that it printed when it started.'),
  'too-large': refused(
    413,
    `This is more than the server takes: ${requestLimits()}. Shorten it and try again.`,
  ),
  'not-paired': refused(
    401,
    'This device is not paired with the server. Use the address and pairing token that it printed when it started.',
  ),
  'invalid-transaction': refused(
    401,
    'Your purchase could not be confirmed. Restore purchases and try again.',
  ),
  'no-plan': refused(402, 'Your plan is no longer active. Renew it, or restore purchases if you have.'),
  'rate-limited': refused(429, 'That is too many requests in a short time. Try again in a minute.'),
  'model-declined': refused(
    422,
    'The model declined to reword these lines. You can still edit them yourself.',
  ),
  'model-key-refused': refused(
    502,
    'The model’s server refused the API key. Whoever runs this server must correct HONEST_RESUME_MODEL_KEY.',
  ),
  busy: failed(503, 'The server is busy. Try again in a minute.'),
  timeout: failed(504, 'Tailoring took too long. Try again in a moment.'),
  'model-error': failed(502, 'The model gave no usable answer. Try again.'),
  'model-unavailable': failed(503, 'The model cannot be reached right now. Try again in a few minutes.'),
  'server-error': failed(500, 'Something went wrong on the server. Try again in a moment.'),
};

export function failure(code: FailureCode, message = FAILURES[code].message): TailorFailure {
  return { status: FAILURES[code].status, code, message };
}

export const httpStatusOf = (code: FailureCode) => FAILURES[code].http;
