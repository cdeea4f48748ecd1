import { sql, type RawBuilder } from 'kysely';
import type { Bank } from '../../../bank/bank.ts';
import type { ListedCollection } from '../../../providers/collections.ts';
import { announceCollection } from '../../direct-debits/operations/announce.ts';
import type { Announced } from '../../direct-debits/operations/collection.ts';
import { cleaned, receiveWithdrawal } from '../../direct-debits/receive.ts';
import { recoverPaid, recoverSentBack } from '../operations/recover-collection.ts';
import type { Movement, MovementKind, OurSide } from './source.ts';

const UNDOINGS = ['returned_collection', 'refunded_collection', 'withdrawn_collection'];

const isWithdrawn = (id: RawBuilder<unknown>): RawBuilder<unknown> =>
  sql`exists (select from collection_withdrawals where collection_withdrawals.id = ${id})`;

/** Until then, clearing cannot list it. */
const isReported = (id: RawBuilder<unknown>): RawBuilder<unknown> =>
  sql`not exists (select from collection_reports where collection_reports.id = ${id})`;

function isAlsoListedAs(kinds: string[]): RawBuilder<unknown> {
  const references = kinds.map((kind) => sql`${kind} || ' ' || theirs.id`);

  return sql`exists (select from provider_movements where reference in (${sql.join(references)}))`;
}

function collections(condition: RawBuilder<unknown>, bookedAt = sql`null::timestamptz`): OurSide {
  return {
    rows: () => sql`
      select id, account_id, amount_cents as cents, creditor_iban as payee_iban,
        ${bookedAt} as booked_at, false as is_pending
      from collections where ${condition}`,
    match: sql`ours.id = theirs.key`,
  };
}

/** Two ways of going back can cross, so any will do. Clearing must list ours if `isDue` holds. */
function undone(isDue: RawBuilder<unknown>): OurSide {
  return collections(
    sql`state not in ('announced', 'paid')`,
    sql`case when ${isDue} then (select undone_at from payments where payments.id = collections.id) end`,
  );
}

const WITHDRAWN: MovementKind = {
  name: 'withdrawn_collection',
  phrase: 'the cancellation or reversal of a direct debit',
  turn: 'credit',
  ours: undone(sql`state = 'reversed'`),
  isExplained: sql`
    ${isWithdrawn(sql`theirs.key`)} and not exists (select from collections where id = theirs.key)`,
};

const KINDS: Record<ListedCollection['step'], MovementKind> = {
  announced: {
    name: 'announced_collection',
    phrase: 'the announcement of a direct debit',
    turn: 'reservation',
    ours: collections(sql`true`),
    isOptional: true,
    isExplained: sql`
      ${isAlsoListedAs(['paid_collection', ...UNDOINGS])} or ${isWithdrawn(sql`theirs.key`)}`,
  },
  paid: {
    name: 'paid_collection',
    phrase: 'a direct debit',
    turn: 'debit',
    ours: {
      // One that has gone back since may have done so before clearing heard that it was paid.
      rows: () => sql`
        select id, account_id, -amount_cents as cents, counterparty_iban as payee_iban,
          case when state = 'booked' and ${isReported(sql`payments.id`)} then booked_at end as booked_at,
          false as is_pending
        from payments where kind = 'direct_debit'`,
      match: sql`ours.id = theirs.key`,
    },
    isExplained: isAlsoListedAs(UNDOINGS),
  },
  returned: {
    name: 'returned_collection',
    phrase: 'the return of a direct debit',
    turn: 'credit',
    ours: undone(sql`false`),
    isOptional: true,
    isExplained: sql`theirs.account_id is null`,
  },
  refunded: {
    name: 'refunded_collection',
    phrase: 'the refund of a direct debit',
    turn: 'credit',
    ours: undone(sql`
      state = 'refunded' and ${isReported(sql`collections.id`)}
        and not ${isWithdrawn(sql`collections.id`)}`),
  },
  cancelled: WITHDRAWN,
  reversed: WITHDRAWN,
};

export const collectionKinds = [...new Set(Object.values(KINDS))];

export function movementOfCollection(listed: ListedCollection): Movement {
  const announced = cleaned({ ...listed, state: 'announced' });
  const { id, payerIban, creditorIban } = announced;

  return {
    kind: KINDS[listed.step],
    id: listed.id,
    key: id,
    holder: payerIban,
    payeeIban: creditorIban,
    amountCents: listed.amountCents,
    book: (bank, payer) => bookCollection(bank, announced, listed, payer),
  };
}

async function bookCollection(
  bank: Bank,
  announced: Announced,
  { id, step, reasonCode: returnCode = null }: ListedCollection,
  { accountId, potId }: Parameters<Movement['book']>[1],
): Promise<unknown> {
  if (step === 'cancelled' || step === 'reversed') return receiveWithdrawal(bank, id);
  if (!accountId || (await isElsewhere(bank, announced.id, accountId))) return undefined;

  // Not as its callback would, which sends back what the restored bank has not launched.
  if (step === 'announced') return bank.ledger.submit(accountId, announceCollection(announced));

  return bank.ledger.submit(
    accountId,
    step === 'paid'
      ? recoverPaid(announced, potId)
      : recoverSentBack(announced, { state: step, returnCode }),
  );
}

/** Whether we have it for another account, or for none. */
async function isElsewhere({ db }: Bank, id: string, accountId: string): Promise<boolean> {
  const known = await db
    .selectFrom('collections')
    .select('accountId')
    .where('id', '=', id)
    .executeTakeFirst();

  return known !== undefined && known.accountId !== accountId;
}
