import { limits, Refusal } from '@pots/contract';
import type { Handler } from '../../bank/handler.ts';
import { changeOnce } from '../../ledger/change-once.ts';
import { keyOfRequest } from '../../ledger/idempotency.ts';
import { fromBankTime } from '../../platform/calendar.ts';
import { after, HOUR_MS, today } from '../../platform/clock.ts';
import { findPot, livePots, withPots } from '../accounts/live-pots.ts';
import { refuseWhilePayingBills } from '../bills/bills.ts';
import { endRulesOf } from '../card-rules/card-rules.ts';
import { checkSoon } from '../forecast/check-soon.ts';
import { keepCardFrom } from './card-link.ts';

export const lockPot: Handler<'lockPot'> = (bank, { potId, until }, { accountId }) =>
  withPots(bank, accountId, async (transaction, pots) => {
    const pot = findPot(pots, potId);
    if (pot.isMain) throw new Refusal('main_pot_fixed');
    if (until <= today(bank.clock)) throw new Refusal('date_too_early');

    const opensAt = fromBankTime(until);
    if (pot.lock && opensAt < new Date(pot.lock.opensAt)) throw new Refusal('pot_locked');

    await keepCardFrom(bank, transaction, { accountId, pots, potId, opensAt });
    await refuseWhilePayingBills(transaction, { accountId, potId, opensAt });
    await endRulesOf(transaction, accountId, potId);
    await checkSoon(bank, transaction, accountId);
    await transaction
      .updateTable('pots')
      .set({ lockedUntil: until, opensAt })
      .where('id', '=', potId)
      .execute();

    return { ...pot, lock: { until, opensAt: opensAt.toISOString(), isOpeningEarly: false } };
  });

export const openPotEarly: Handler<'openPotEarly'> = async (
  { db, clock },
  input,
  { accountId },
) => {
  const opensAt = after(clock.now(), limits.earlyOpeningHours * HOUR_MS);

  await changeOnce(db, accountId, keyOfRequest('openPotEarly', input), async (transaction) => {
    const pot = findPot(await livePots(transaction, clock, accountId), input.potId);

    await transaction
      .updateTable('pots')
      .set({ opensAt })
      .where('id', '=', pot.id)
      .where('opensAt', '>', opensAt)
      .execute();
  });

  return findPot(await livePots(db, clock, accountId), input.potId);
};
