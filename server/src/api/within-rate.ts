import { randomUUID } from 'node:crypto';
import type { EndpointName, Rate } from '@pots/contract';
import type { Bank } from '../bank/bank.ts';
import type { AccountHolder } from '../bank/handler.ts';
import { spendAllowance, type Allowance } from '../identity/attempts/allowance.ts';
import { findKeyResult } from '../ledger/change-once.ts';
import type { KeyResult } from '../ledger/idempotency.ts';
import { DAY_MS } from '../platform/clock.ts';

type KeyedHandler = (
  bank: Bank,
  input: { idempotencyKey?: string },
  caller: AccountHolder,
) => Promise<unknown>;

/** Holds a handler to its rate. Only a request that takes effect counts, and a repeat always passes. */
export function withinRate(name: EndpointName, rate: Rate, handle: KeyedHandler): KeyedHandler {
  const allowance: Allowance = { times: rate.perDay, perMs: DAY_MS, refusal: 'rate_exceeded' };

  return (bank, { idempotencyKey = randomUUID(), ...fields }, caller) => {
    const { accountId, phoneId } = caller;
    const input = { ...fields, idempotencyKey };
    const counter = `${name} ${rate.isPerPhone ? phoneId : accountId}`;
    const resultOfKey = (): Promise<KeyResult | null> =>
      findKeyResult(bank.db, accountId, { origin: 'customer', key: idempotencyKey });

    // A copy waits for the first request, or it could be refused while that one succeeds.
    return bank.locks.hold(`key ${idempotencyKey} of ${accountId}`, async () => {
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
