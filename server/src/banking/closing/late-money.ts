import type { Bank } from '../../bank/bank.ts';
import type { Database } from '../../platform/database/database.ts';
import { listForOperators } from '../../payments/cases.ts';
import { withAccountLock } from '../../ledger/account-lock.ts';
import type { Command } from '../../ledger/commands.ts';
import type { Outcome } from '../../ledger/draft.ts';
import { queueMail } from '../../platform/mail/outbox.ts';
import { lateChargeLetter, lateMoneyLetter } from './letters.ts';
import { readLooseEnds } from './loose-ends.ts';

/** Books what cannot be refused. If the account had closed, its holder and operators are told. */
export async function bookEvenIfClosed(
  bank: Bank,
  accountId: string,
  command: Command,
  { reference, what }: { reference: string; what: string },
): Promise<Outcome> {
  const outcome = await bank.ledger.submit(accountId, command);
  if (!outcome.disturbsClosedAccount || isTransferThatArrived(outcome)) return outcome;

  // The operators' entry commits with the e-mail, so a repeated message mails nobody again.
  await withAccountLock(bank.db, accountId, async (db) => {
    const entry = { kind: 'money_in_closed_account', reference } as const;
    const earlier = db.selectFrom('exceptions').where((where) => where.and(entry));
    if (await earlier.select('id').executeTakeFirst()) return;

    const detail = `${what} came after the account had closed.`;
    await listForOperators({ ...bank, db }, { ...entry, accountId, detail });
    await tellHolder(bank, db, accountId, command);
  });

  return outcome;
}

/** That is how the holder takes late money out, so it is no news. */
function isTransferThatArrived({ receipt }: Outcome): boolean {
  return receipt?.transaction.type === 'transfer_out' && receipt.transaction.state === 'booked';
}

async function tellHolder(
  bank: Bank,
  transaction: Database,
  accountId: string,
  { kind }: Command,
): Promise<void> {
  const { authUid } = await transaction
    .selectFrom('accounts')
    .innerJoin('customers', 'customers.id', 'customerId')
    .select('authUid')
    .where('accounts.id', '=', accountId)
    .executeTakeFirstOrThrow();
  const { balanceCents, owedCents } = await readLooseEnds(transaction, bank.clock, accountId);

  const letter =
    kind !== 'capture' && balanceCents > owedCents
      ? lateMoneyLetter(balanceCents - owedCents)
      : lateChargeLetter(owedCents - balanceCents);

  await queueMail(bank, transaction, authUid, letter);
}
