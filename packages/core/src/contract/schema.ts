import * as z from 'zod';
import { REQUEST_LIMITS } from './tailor';

const shortText = z.string().max(REQUEST_LIMITS.nameLength);

export const tailorBulletSchema = z.object({
  id: z.string().min(1).max(40),
  text: z.string().min(1).max(REQUEST_LIMITS.bulletLength),
  /** `keyword`: work `terms` into the line. `clarity`: word it well. `summary`, `letter`: make these sentences flow. */
  task: z.enum(['keyword', 'clarity', 'summary', 'letter']).optional(),
  terms: z.array(shortText).max(25).optional(),
});

export const tailorRequestSchema = z.object({
  /** Proves the plan. Local mode needs none. */
  signedTransaction: z.string().max(20_000).optional(),
  bullets: z
    .array(tailorBulletSchema)
    .min(1)
    .max(REQUEST_LIMITS.bullets)
    .refine((bullets) => new Set(bullets.map(({ id }) => id)).size === bullets.length, 'Ids must differ'),
  roleTitles: z.array(shortText).max(REQUEST_LIMITS.roleTitles),
  skills: z.array(shortText).max(REQUEST_LIMITS.skills),
  /** The title on the first line, then one key term a line. */
  posting: z.string().max(REQUEST_LIMITS.postingLength),
});

export const reasonSchema = z.enum(['keyword', 'title', 'clarity', 'order', 'cut', 'summary']);

export const withheldKindSchema = z.enum([
  'figure',
  'skill',
  'credential',
  'role',
  'scope',
  'outcome',
  'negation',
  'placeholder',
  'wording',
]);

export const failureCodeSchema = z.enum([
  'bad-request',
  'not-found',
  'forbidden',
  'too-large',
  'not-paired',
  'invalid-transaction',
  'no-plan',
  'rate-limited',
  'busy',
  'timeout',
  'model-declined',
  'model-error',
  'model-unavailable',
  'model-key-refused',
  'server-error',
]);

export const tailorSuccessSchema = z.object({
  status: z.literal('done'),
  changes: z.array(
    z.object({ bulletId: z.string(), before: z.string(), after: z.string(), reason: reasonSchema }),
  ),
  /** Rewrites that failed the honesty check. Their text never leaves the server. */
  withheld: z.array(z.object({ bulletId: z.string(), kind: withheldKindSchema })),
  missingSkills: z.array(z.string()),
  /** Set by local mode when no model worded the lines. */
  withoutModel: z.enum(['downloading', 'absent']).optional(),
  /** Milliseconds since 1970. The server's clock, not the phone's, confirms an allowance reset. */
  serverTime: z.number(),
});

export const tailorFailureSchema = z.object({
  status: z.enum(['failed', 'refused']),
  code: failureCodeSchema,
  message: z.string(),
});

export const tailorReplySchema = z.union([tailorSuccessSchema, tailorFailureSchema]);

export type TailorBullet = z.infer<typeof tailorBulletSchema>;
export type TailorRequest = z.infer<typeof tailorRequestSchema>;
/** All that a request says about the resume and the posting. */
export type TailorContent = Omit<TailorRequest, 'signedTransaction'>;
export type Reason = z.infer<typeof reasonSchema>;
export type WithheldKind = z.infer<typeof withheldKindSchema>;
export type FailureCode = z.infer<typeof failureCodeSchema>;
export type TailorSuccess = z.infer<typeof tailorSuccessSchema>;
export type TailorFailure = z.infer<typeof tailorFailureSchema>;
export type TailorReply = z.infer<typeof tailorReplySchema>;

/** The reply of `GET /local/status`. */
export const localStatusSchema = z.object({
  model: z.object({
    state: z.enum(['ready', 'downloading', 'loading', 'absent']),
    /** From 0 to 1, while downloading. */
    progress: z.number().optional(),
  }),
});

export type LocalStatus = z.infer<typeof localStatusSchema>;
export type ModelStatus = LocalStatus['model'];
