import { limits, Refusal, type Dispute } from '@pots/contract';
import { sql } from 'kysely';
import type { Bank } from '../../bank/bank.ts';
import type { Handler } from '../../bank/handler.ts';
import { payingPotIdOf } from '../../payments/adjustments.ts';
import { submitOrRefuse } from '../../payments/booking.ts';
import { potsEverOf, transactionsOf } from '../../payments/transactions.ts';
import { findPot, livePots, tryFindPot } from '../accounts/live-pots.ts';
import {
  findOwnDispute,
  findPayment,
  selectDisputes,
  type DisputedPayment,
} from './find-disputes.ts';
import { disputeIdOf } from './operations/dispute.ts';
import { openDispute as open } from './operations/open-dispute.ts';
import { withdrawDispute as withdraw } from './operations/turns.ts';
import { availableWayOf } from './ways.ts';

export const openDispute: Handler<'openDispute'> = async (bank, input, caller) => {
  const payment = await findPayment(bank.db, input.transactionId);
  if (payment?.accountId !== caller.accountId) throw new Refusal('not_found');

  const disputeId = disputeIdOf(payment);
  await submitOrRefuse(
    bank,
    caller.accountId,
    open(input, disputeId, availableWayOf(bank, payment)),
  );

  return getDispute(bank, { disputeId }, caller);
};

export const getDispute: Handler<'getDispute'> = async (bank, { disputeId }, { accountId }) => {
  const disputed = await findOwnDispute(bank.db, accountId, disputeId);

  return (await disputePresenter(bank, accountId))(disputed);
};

export const listDisputes: Handler<'listDisputes'> = async (bank, _input, { accountId }) => {
  const disputed = await selectDisputes(bank.db)
    .where('accountId', '=', accountId)
    .orderBy(sql`coalesce(deadline, take_back_on) is null`)
    .orderBy('openedAt', 'desc')
    .limit(limits.pageRows)
    .execute();

  return { disputes: disputed.map(await disputePresenter(bank, accountId)) };
};

export const withdrawDispute: Handler<'withdrawDispute'> = async (bank, input, caller) => {
  const { dispute } = await findOwnDispute(bank.db, caller.accountId, input.disputeId);
  await submitOrRefuse(bank, caller.accountId, withdraw(dispute));

  return getDispute(bank, input, caller);
};

/** Turns one account's disputes into what the wire shows. */
export async function disputePresenter(
  { db, clock }: Bank,
  accountId: string,
): Promise<(disputed: DisputedPayment) => Dispute> {
  const potNames = await potsEverOf(db, accountId);
  const pots = await livePots(db, clock, accountId);

  return ({ dispute, payment }) => ({
    id: dispute.id,
    transaction: transactionsOf(payment, potNames)[0],
    reason: dispute.reason,
    explanation: dispute.explanation,
    route: dispute.route,
    state: dispute.state,
    claimedCents: dispute.claimedCents,
    deadline: dispute.deadline,
    provisionalCents: dispute.advancedCents,
    finalCents: dispute.finalCents,
    cameBackCents: dispute.claimedCents - dispute.missingCents,
    takeBackOn: dispute.takeBackOn,
    potId: (tryFindPot(pots, payingPotIdOf(payment)) ?? findPot(pots)).id,
    rejection: dispute.rejection,
    steps: dispute.steps,
    openedAt: dispute.openedAt,
  });
}
