import * as z from 'zod';
import { planSchema } from './plans';

/** Off loopback, local mode wants the token that it printed at start in this header. */
export const PAIRING_HEADER = 'x-pairing-token';

/** The address that local mode prints for a phone carries the token under this name, after the `#`. */
export const PAIRING_PARAMETER = 'pair';

/** The reply of `GET /local/status`. */
export const localStatusSchema = z.object({
  model: z.object({
    state: z.enum(['ready', 'downloading', 'loading', 'absent']),
    /** From 0 to 1, while downloading. */
    progress: z.number().optional(),
  }),
});

/** The body of `POST /local/purchase`. */
export const localPurchaseRequestSchema = z.object({ plan: planSchema });

/** A free purchase from the local store. Times are milliseconds since 1970. */
export const localPurchaseSchema = z.object({
  signedTransaction: z.string(),
  plan: planSchema,
  originalTransactionId: z.string(),
  originalPurchaseDate: z.number(),
  expiresDate: z.number(),
});

export type LocalStatus = z.infer<typeof localStatusSchema>;
export type ModelStatus = LocalStatus['model'];
export type LocalPurchase = z.infer<typeof localPurchaseSchema>;
