import { z } from 'zod';

/** An amount in a currency other than the euro, in its smallest unit: cents, pence or whole yen. */
export const foreignAmountSchema = z.object({
  currency: z.string(),
  minorUnits: z.int(),
  /** How many decimals the currency has. */
  decimals: z.int(),
});
export type ForeignAmount = z.output<typeof foreignAmountSchema>;

export const channels = ['shop', 'online', 'cash_machine', 'recurring'] as const;
export type Channel = (typeof channels)[number];

/** Where and how a card was used, as far as the processor said. */
export const purchaseSchema = z.object({
  /** The merchant category code: four digits. */
  mcc: z.string().optional(),
  town: z.string().optional(),
  /** Two letters, as in ISO 3166-1. */
  country: z.string().optional(),
  channel: z.enum(channels).optional(),
  foreign: foreignAmountSchema.optional(),
});
export type Purchase = z.output<typeof purchaseSchema>;
