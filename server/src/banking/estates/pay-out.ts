import { fullName, limits, Refusal, salvageText } from '@pots/contract';
import type { Bank } from '../../bank/bank.ts';
import { recordAction, type OperatorContext } from '../../identity/audit/audit-log.ts';
import { withAccountLock } from '../../ledger/account-lock.ts';
import { bankKeyOf } from '../../ledger/idempotency.ts';
import { submitOrRefuse } from '../../payments/booking.ts';
import { faultyField } from '../../platform/http/problems.ts';
import { livePots } from '../accounts/live-pots.ts';
import { repay } from '../cards/operations/repay.ts';
import { readLooseEnds } from '../closing/loose-ends.ts';
import { closeWithMoneyLeft, tieUpLooseEnds } from '../closing/wind-down.ts';
import { findAccountHolder, type AccountHolderFile } from '../customers/customers.ts';
import { refuseUnlessReachable, taskForTransferTo } from '../transfers/send-transfers.ts';
import { estateOf } from './estates.ts';
import { payHeirs, type Heirs } from './operations/pay-heirs.ts';
import { standStill } from './operations/standstill.ts';

export interface Payout extends Heirs {
  /** The same id never pays twice. */
  id: string;
  customerId: string;
  reason: string;
}

/** What the heirs would get today: the balance with its interest, less any debt. */
export async function estateCents({ db, clock }: Bank, accountId: string): Promise<number> {
  const left = await readLooseEnds(db, clock, accountId);

  return left.balanceCents + left.unpaidInterestCents - left.owedCents;
}

/** Asked before anyone is troubled for an approval, and again after it. */
export async function refuseUnlessPayable(
  bank: Bank,
  holder: AccountHolderFile,
  { iban }: Heirs,
): Promise<void> {
  if (!(await estateOf(bank.db, holder.accountId))) throw new Refusal('not_found');
  if (iban === holder.iban) throw faultyField('iban', 'is the account of the deceased');

  refuseUnlessReachable(bank, iban);

  const stoppages = bank.db.selectFrom('stoppages').select('kind').where('kind', '=', 'transfers');
  if (await stoppages.executeTakeFirst()) throw new Refusal('payments_stopped');
}

/**
 * Closes the account, and transfers what it holds. Each step can be repeated, so a payout that is
 * cut off is finished by the next. Money that comes back afterwards is paid out the same way.
 */
export async function payOutEstate(context: OperatorContext, payout: Payout): Promise<void> {
  const { id, customerId, name, iban, reason } = payout;
  const holder = await findAccountHolder(context, customerId);
  const { accountId } = holder;

  await refuseUnlessPayable(context, holder, payout);
  // Again, in case the record of the death was cut off. A paused transfer can leave a closed account.
  await submitOrRefuse(context, accountId, standStill);
  if (holder.state !== 'closed') await close(context, accountId);
  await repayDebt(context, accountId, id);

  const description = salvageText(`Nalatenschap ${fullName(holder)}`, limits.descriptionLength);
  const transfer = { name, iban, description, task: taskForTransferTo(context, iban) };
  const { refusal, paymentId } = await context.ledger.submit(
    accountId,
    payHeirs(bankKeyOf('estate', id), transfer),
  );
  if (refusal) throw new Refusal(refusal);

  await recordAction(context, {
    action: paymentId ? 'paid out an estate' : 'closed an estate that had nothing left',
    customerId,
    detail: `To ${name}, ${iban}: ${reason}`,
  });
}

async function close(bank: Bank, accountId: string): Promise<void> {
  await tieUpLooseEnds(bank, accountId);

  await withAccountLock(bank.db, accountId, async (transaction, state) => {
    if (!(await estateOf(transaction, accountId))) throw new Refusal('not_found');
    if (state !== 'closed') await closeWithMoneyLeft(bank, transaction, accountId);
  });
}

async function repayDebt(bank: Bank, accountId: string, payoutId: string): Promise<void> {
  let { owedCents } = await readLooseEnds(bank.db, bank.clock, accountId);

  for (const { id: potId, balanceCents } of await livePots(bank.db, bank.clock, accountId)) {
    const amountCents = Math.min(owedCents, balanceCents);
    if (amountCents === 0) continue;

    const key = bankKeyOf('debt of an estate', `${payoutId} ${potId}`);
    const repayment = repay({ potId, amountCents, idempotencyKey: key.key });
    await submitOrRefuse(bank, accountId, { ...repayment, key });
    owedCents -= amountCents;
  }
}
