import { randomUUID } from 'node:crypto';
import { endpoints, type EndpointName, type Rate } from '@pots/contract';
import type { Bank } from '../bank/bank.ts';
import type { Caller } from '../bank/handler.ts';
import { spendAllowance, type Allowance } from '../identity/attempts/allowance.ts';
import { findKeyResult } from '../ledger/change-once.ts';
import type { KeyResult } from '../ledger/idempotency.ts';
import { DAY_MS } from '../platform/clock.ts';

type KeyedHandler = (
  bank: Bank,
  input: { idempotencyKey?: string },
  caller: Caller,
) => Promise<unknown>;

/** Holds a handler to its rate. Only a request that takes effect counts, and a repeat always passes. */
export function withinRate(name: EndpointName, rate: Rate, handle: KeyedHandler): KeyedHandler {
  const allowance: Allowance = { times: rate.perDay, perMs: DAY_MS, refusal: 'rate_exceeded' };

  return (bank, { idempotencyKey = randomUUID(), ...fields }, caller) => {
    const { accountId, authUid, phoneId } = caller;
    // What an applicant may do belongs to the log-in, also once that has an account.
    const ownerId = (endpoints[name].access === 'accountHolder' && accountId) || authUid;
    const input = { ...fields, idempotencyKey };
    const counter = `${name} ${rate.isPerPhone ? phoneId : ownerId}`;
    const resultOfKey = (): Promise<KeyResult | null> =>
      findKeyResult(bank.db, ownerId, { origin: 'customer', key: idempotencyKey });

    // A copy waits for the first request, or it could be refused while that one succeeds.
    return bank.locks.hold(`key ${idempotencyKey} of ${ownerId}`, async () => {
      if (await resultOfKey()) return handle(bank, input, caller);

      const attempt = await spendAllowance(bank, counter, allowance);

      try {
        return await handle(bank, input, caller);
      } catch (error) {
        // An error can also come after the commit, so only the key knows.
        if (!tookEffect(await resultOfKey())) await attempt.takeBack();
        throw error;
      }
    });
  };
}

function tookEffect(result: KeyResult | null): boolean {
  return result !== null && result.requestHash !== null && result.refusalCode === null;
}
