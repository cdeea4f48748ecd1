import type { Category } from '@pots/contract';
import { defineRead } from '../ledger/operation.ts';

/** For a read that has `wanted."partyKey"`. */
export const CHOSEN_CATEGORY = `
  select category from chosen_categories
  where (account_id, party_key) = (wanted."accountId", wanted."partyKey")`;

/** The category that the customer gave a counterparty for always. It goes into a payment's facts. */
export const readChosenCategory = defineRead<{ partyKey: string | null }, Category | null>(
  { partyKey: 'text' },
  `select to_json((${CHOSEN_CATEGORY}))`,
);
