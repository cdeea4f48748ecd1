import { Refusal, type CheckedInput } from '@pots/contract';
import type { Bank } from '../../bank/bank.ts';
import type { Handler } from '../../bank/handler.ts';
import { defineRead } from '../../ledger/operation.ts';
import { BILLS_TIME } from '../../payments/bills.ts';
import { instantOn } from '../../platform/calendar.ts';
import { readAll } from '../../platform/database/bulk-read.ts';
import { connectionOf } from '../../platform/database/database.ts';
import { findLink } from '../payment-requests/link.ts';
import { readNameCheck, readNewAccount, type NewAccount } from './operations/new-accounts.ts';
import { pauseFor, type SeenCheck } from './operations/pause-rule.ts';
import { posesAsBank } from './operations/poses-as-bank.ts';

const readMoney = defineRead<object, number>(
  {},
  `select to_json((select sum(balance_cents) from pots where account_id = accounts.id and archived_at is null) - owed_cents)
   from accounts where id = wanted."accountId"`,
)({});

const readWasPaid = defineRead<{ iban: string }, boolean>(
  { iban: 'text' },
  `select to_json(exists (
    select from new_account_transfers as sent
    where sent.account_id = wanted."accountId" and sent.iban = wanted.iban
      and (select failure_reason is null from payments where id = sent.id)
    offset 0))`,
);

/** A forecast by the rule that judges the transfer itself. */
export const checkTransfer: Handler<'checkTransfer'> = async (bank, input, { accountId }) => {
  const { amountCents, day } = input;
  const payee = await findPayee(bank, input.payee);

  const now = bank.clock.now();
  const planned = day && new Date(instantOn(day, BILLS_TIME));
  const at = planned && planned > now ? planned : now;

  const reads = [
    readNewAccount(payee, at),
    readNameCheck(payee, now),
    readMoney,
    readWasPaid(payee),
  ];
  const [newAccount, nameCheck, moneyCents, wasPaid] = (await readAll<unknown>(
    connectionOf(bank.db),
    reads.map((read) => read(accountId)),
  )) as [NewAccount | null, SeenCheck, number, boolean];

  const { payeeName } = payee;
  const unknownAccount = wasPaid ? 'new' : 'never_paid';
  const transfer = newAccount && { ...newAccount, nameCheck, payeeName, amountCents, moneyCents };

  return {
    // Whoever asks by a link goes by the name in their passport.
    posesAsBank: posesAsBank(payeeName, 'requestToken' in input.payee ? 'match' : nameCheck),
    payeeAccount: newAccount ? unknownAccount : 'known',
    pause: transfer && pauseFor(transfer, at.toISOString()),
  };
};

async function findPayee(
  bank: Bank,
  payee: CheckedInput<'checkTransfer'>['payee'],
): Promise<{ payeeName: string; iban: string }> {
  if (!('requestToken' in payee)) return payee;

  const link = await findLink(bank, payee.requestToken);
  if (!link) throw new Refusal('not_found');

  return { payeeName: link.shown.askerName, iban: link.askerIban };
}
