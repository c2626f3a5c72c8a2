// What the app keeps outside its database.
import * as z from 'zod';
import type { Tally } from '../allowance';
import { PLANS } from '../contract';

export const entitlementSchema = z.object({
  plan: z.enum(PLANS),
  signedTransaction: z.string(),
  originalTransactionId: z.string(),
  /** The first purchase, which sets the day of the reset. Renewals and plan switches keep it. */
  originalPurchaseDate: z.number(),
  expiresDate: z.number(),
  /** False once canceled. The plan still runs to its expiry. */
  willRenew: z.boolean(),
  /** Set when the user has switched to a plan that starts at the next renewal. */
  nextPlan: z.enum(PLANS).optional(),
});

export type Entitlement = z.infer<typeof entitlementSchema>;

export const vaultSchemas = {
  text: z.string(),
  tally: z.object({ start: z.number(), end: z.number(), used: z.int().min(0) }) satisfies z.ZodType<Tally>,
  entitlement: entitlementSchema,
  checkedEntitlement: z.object({ entitlement: entitlementSchema.nullable(), checkedAt: z.number() }),
};

export type VaultValues = { [Shape in keyof typeof vaultSchemas]: z.infer<(typeof vaultSchemas)[Shape]> };
