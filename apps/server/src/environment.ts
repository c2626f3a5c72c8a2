import { BUNDLE_ID } from '@honest-resume/core/contract';
import { InputError } from '@honest-resume/core/errors';
import envPaths from 'env-paths';
import * as z from 'zod';

const WHOLE_NUMBER = 'must be a whole number above 0';
const wholeNumber = z.coerce.number(WHOLE_NUMBER).int(WHOLE_NUMBER).positive(WHOLE_NUMBER);
const sentryDsn = z
  .string()
  .regex(/^https?:\/\/\w+@[\w.:-]+\/(.+\/)?\d+$/, 'must look like https://key@host/1');

/** docs/server.md describes each. */
const environmentSchema = z.object({
  HONEST_RESUME_APPLE_APP_ID: wholeNumber.optional(),
  HONEST_RESUME_BUNDLE_ID: z.string().default(BUNDLE_ID),
  HONEST_RESUME_HASH_KEY: z.string().min(32, 'must have at least 32 characters').optional(),
  HONEST_RESUME_VALKEY_URL: z.url({ protocol: /^rediss?$/, error: 'must be a redis:// URL' }).optional(),
  HONEST_RESUME_DATA_DIR: z.string().default(() => envPaths('honest-resume', { suffix: '' }).data),
  HONEST_RESUME_MODEL: z.string().optional(),
  HONEST_RESUME_MODEL_NAME: z.string().optional(),
  HONEST_RESUME_MODEL_KEY: z.string().optional(),
  HONEST_RESUME_MODEL_SLOTS: wholeNumber.optional(),
  HONEST_RESUME_THREADS: wholeNumber.optional(),
  HONEST_RESUME_CONCURRENCY: wholeNumber.default(1),
  HONEST_RESUME_QUEUE: wholeNumber.default(2),
  HF_ENDPOINT: z.url('must be a URL').default('https://huggingface.co'),
  SENTRY_DSN: sentryDsn.optional(),
});

export type Environment = z.infer<typeof environmentSchema>;
export type Variables = Record<string, string | undefined>;

export function readEnvironment(variables: Variables): Environment {
  // Compose passes a variable that is not set as an empty one.
  const result = environmentSchema.safeParse(
    Object.fromEntries(Object.entries(variables).filter(([, value]) => value)),
  );
  if (result.success) return result.data;
  const faults = result.error.issues.map(({ path, message }) => `${path.join('.')} ${message}.`);
  throw new InputError('bad-setting', faults.join(' '));
}

export function requireProductionSettings(environment: Environment) {
  const { HONEST_RESUME_APPLE_APP_ID: appAppleId, HONEST_RESUME_HASH_KEY: hashKey } = environment;
  if (appAppleId && hashKey) return { appAppleId, hashKey };
  const missing = [!appAppleId && 'HONEST_RESUME_APPLE_APP_ID', !hashKey && 'HONEST_RESUME_HASH_KEY'];
  throw new InputError(
    'missing-setting',
    `Production mode needs ${missing.filter(Boolean).join(' and ')}. To use the app on this machine, add --local.`,
  );
}
