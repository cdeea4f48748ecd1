import { Refusal, type OnlinePurchase } from '@pots/contract';
import { sql, type RawBuilder } from 'kysely';
import type { Bank } from '../../bank/bank.ts';
import type { Handler } from '../../bank/handler.ts';
import { submitOrRefuse } from '../../payments/booking.ts';
import { oneRow } from '../../platform/database/bulk-read.ts';
import { selectList } from '../../platform/database/columns.ts';
import {
  PURCHASE_COLUMNS,
  SELECT_PURCHASES,
  toOnlinePurchase,
  type StoredPurchase,
} from './operations/purchase.ts';
import { approvePurchase, declinePurchase } from './operations/verdicts.ts';

const purchaseJson = sql.raw<StoredPurchase>(
  `(${oneRow(`select ${selectList(PURCHASE_COLUMNS, 'online_purchases')}`)})`,
);

export const getOnlinePurchase: Handler<'getOnlinePurchase'> = (
  bank,
  { purchaseId: id },
  { accountId },
) => showPurchase(bank, { accountId, id });

export const approveOnlinePurchase: Handler<'approveOnlinePurchase'> = async (
  bank,
  input,
  { accountId, newUntil: phoneNewUntil },
) => {
  const which = { accountId, id: input.purchaseId };
  const { cardId } = await findPurchase(bank, which);
  await submitOrRefuse(bank, accountId, approvePurchase(input, { cardId, phoneNewUntil }));

  return showPurchase(bank, which);
};

export const declineOnlinePurchase: Handler<'declineOnlinePurchase'> = async (
  bank,
  { purchaseId: id },
  { accountId },
) => {
  await submitOrRefuse(bank, accountId, declinePurchase(id));

  return showPurchase(bank, { accountId, id });
};

type OwnPurchase = { accountId: string } & ({ id: string } | { authenticationId: string });

export async function showPurchase(bank: Bank, which: OwnPurchase): Promise<OnlinePurchase> {
  return toOnlinePurchase(await findPurchase(bank, which), bank.clock.now().toISOString());
}

async function findPurchase({ db }: Bank, which: OwnPurchase): Promise<StoredPurchase> {
  const { purchase } = await db
    .selectFrom('onlinePurchases')
    .select(purchaseJson.as('purchase'))
    .where((where) => where.and(which))
    .executeTakeFirstOrThrow(() => new Refusal('not_found'));

  return purchase;
}

/** For a query on `accounts`: the purchases that wait, the most urgent first, or null. */
export function waitingPurchases(now: Date): RawBuilder<StoredPurchase[] | null> {
  return sql`(
    select json_agg(waiting order by "expiresAt", id)
    from (
      ${sql.raw(SELECT_PURCHASES)}
      where account_id = accounts.id and state = 'waiting' and expires_at > ${now}
    ) as waiting
  )`;
}
