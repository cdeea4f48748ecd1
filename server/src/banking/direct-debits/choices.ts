import type { DirectDebits } from '@pots/contract';
import type { Bank } from '../../bank/bank.ts';
import type { AccountHolder, Handler } from '../../bank/handler.ts';
import { unlessLaunched } from '../../bank/launches.ts';
import { keyOfRequest } from '../../ledger/idempotency.ts';
import type { Operation } from '../../ledger/operation.ts';
import { submitOrRefuse } from '../../payments/booking.ts';
import { readDirectDebits } from './direct-debits.ts';
import { allow, block, choosePot, lowerMaximum, setApproval } from './operations/choices.ts';

export const requireCreditorApproval: Handler<'requireCreditorApproval'> = (bank, _input, caller) =>
  choose(bank, caller, setApproval(true));

export const waiveCreditorApproval: Handler<'waiveCreditorApproval'> = (bank, input, caller) =>
  choose(bank, caller, {
    ...setApproval(false),
    key: keyOfRequest('waiveCreditorApproval', input),
  });

export const setCreditorPot: Handler<'setCreditorPot'> = (bank, { creditorId, potId }, caller) =>
  choose(bank, caller, choosePot(creditorId, potId));

export const blockCreditor: Handler<'blockCreditor'> = (bank, { creditorId }, caller) =>
  choose(bank, caller, block(creditorId));

export const lowerCreditorMaximum: Handler<'lowerCreditorMaximum'> = (
  bank,
  { creditorId, maxCents },
  caller,
) => choose(bank, caller, lowerMaximum(creditorId, maxCents));

export const allowCreditor: Handler<'allowCreditor'> = (bank, input, caller) =>
  choose(bank, caller, {
    ...allow(input.creditorId, input.maxCents),
    key: keyOfRequest('allowCreditor', input),
  });

async function choose(
  bank: Bank,
  { accountId }: AccountHolder,
  choice: Operation,
): Promise<DirectDebits> {
  const precondition = unlessLaunched({ feature: 'direct_debits' });
  await submitOrRefuse(bank, accountId, { ...choice, precondition });

  return readDirectDebits(bank, accountId);
}
