import { Refusal, type Transaction } from '@pots/contract';
import { sql } from 'kysely';
import type { Bank } from '../../bank/bank.ts';
import { audited, type OperatorContext } from '../../identity/audit/audit-log.ts';
import { bookBankEntry } from '../../ledger/bank-entry.ts';
import { bankKeyOf } from '../../ledger/idempotency.ts';
import { bookPayment } from '../../payments/booking.ts';
import { doubleEntry } from '../../payments/books.ts';
import { creditOnce } from '../../payments/credit.ts';
import type { Database } from '../../platform/database/database.ts';
import { fullNameInSql } from '../../platform/database/full-name.ts';
import { faultyField } from '../../platform/http/problems.ts';
import { isConfidential } from './open-cases.ts';
import { STUCK_KINDS } from './stuck-payments.ts';

// A screening hit can be about an applicant, who has no account.
const itsCustomerId = sql<string | undefined>`coalesce(
  (select customer_id from accounts where accounts.id = account_id),
  (select customer_id from findings where findings.reference = cases.reference))`;

/** Its unplaced money goes to the account with this IBAN; without one, it counts as paid back. */
export async function resolveCase(
  context: OperatorContext,
  id: string,
  { note, iban }: { note: string; iban?: string },
): Promise<void> {
  if (iban) await chooseAccount(context, id, iban);
  const credit = await placeMoney(context, id);

  await audited(context, async (transaction) => {
    const now = context.clock.now();
    const { kind, reference, unplaced, accountId, placedIn, customerId } = await transaction
      .updateTable('cases')
      .set({ resolvedAt: now })
      .where('id', '=', id)
      .where('resolvedAt', 'is', null)
      .where('kind', 'not in', STUCK_KINDS)
      .returningAll()
      .returning(itsCustomerId.as('customerId'))
      .executeTakeFirstOrThrow(() => new Refusal('not_found'));

    if (unplaced?.book === 'suspense' && !placedIn) {
      await bookBankEntry(
        transaction,
        doubleEntry(unplaced.amountCents, { from: 'suspense', to: 'clearing' }),
        now,
      );
    }
    if (unplaced?.book === 'suspense') {
      await transaction
        .updateTable('incomingTransfers')
        .set({ payerName: null, payerIban: null })
        .where('id', '=', reference)
        .execute();
    }
    if (kind === 'unplaced_topup') {
      const arrival = credit &&
        placedIn === accountId && {
          transactionId: credit.id,
          potId: credit.potId,
          amountCents: credit.amountCents,
        };

      await transaction
        .updateTable('topups')
        .set({ status: placedIn ? 'paid' : 'failed', ...arrival })
        .where('id', '=', reference)
        .execute();
    }

    return {
      action: 'resolved a case',
      customerId,
      detail: `${kind} ${reference}: ${note}`,
      isConfidential: isConfidential(kind),
      alsoIfErased: true,
    };
  });
}

export function accountToPlaceIn(
  db: Database,
  iban: string,
): Promise<{ id: string; customerId: string; name: string }> {
  return db
    .selectFrom('accounts')
    .innerJoin('customers', 'customers.id', 'customerId')
    .select(['accounts.id', 'customerId', fullNameInSql.as('name')])
    .where('iban', '=', iban)
    .where('state', '<>', 'closed')
    .executeTakeFirstOrThrow(() =>
      faultyField('iban', 'is not an account of ours that can receive money'),
    );
}

/** The first choice stands, so two operators cannot give the money to two accounts. */
function chooseAccount(context: OperatorContext, id: string, iban: string): Promise<void> {
  return audited(context, async (transaction) => {
    const account = await accountToPlaceIn(transaction, iban);

    const { detail } = await transaction
      .updateTable('cases')
      .set({ placedIn: account.id })
      .where('id', '=', id)
      .where('unplaced', 'is not', null)
      .where(sql`coalesce(placed_in, ${account.id})`, '=', account.id)
      .where('resolvedAt', 'is', null)
      .returning('detail')
      .executeTakeFirstOrThrow(() =>
        faultyField('iban', 'is not the account that this money was given to'),
      );

    return { action: 'placed money', customerId: account.customerId, detail };
  });
}

/** Also if the account has closed since it was chosen: after a refusal the case could never end. */
async function placeMoney(bank: Bank, id: string): Promise<Transaction | undefined> {
  const found = await bank.db
    .selectFrom('cases')
    .leftJoin('incomingTransfers', 'incomingTransfers.id', 'reference')
    .select(['unplaced', 'placedIn', 'payerName', 'payerIban'])
    .where('cases.id', '=', id)
    .executeTakeFirst();
  if (!found?.unplaced || !found.placedIn) return undefined;

  const { amountCents, book } = found.unplaced;
  // Stored keys derive from this word, so it must not change.
  const key = bankKeyOf('exception', id);
  const kind = book === 'ideal' ? 'ideal_topup' : 'transfer_in';
  const payer = { counterpartyName: found.payerName, counterpartyIban: found.payerIban };
  const credit = creditOnce(key, kind, { from: book, amountCents }, payer);
  const { transaction } = await bookPayment(bank, found.placedIn, credit);

  return transaction;
}
