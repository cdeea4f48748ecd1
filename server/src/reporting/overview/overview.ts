import { dayOf, monthOf, Refusal, type Overview } from '@pots/contract';
import type { Bank } from '../../bank/bank.ts';
import type { Handler } from '../../bank/handler.ts';
import { livePotsByAccount } from '../../banking/accounts/live-pots.ts';
import { newestCards } from '../../banking/cards/cards.ts';
import { DAILY_LIMIT_COLUMNS, toDailyLimit } from '../../banking/daily-limit/daily-limit.ts';
import { readNewPhoneLimit } from '../../banking/daily-limit/new-phone-limit.ts';
import { accruedIn } from '../../banking/interest/accrued.ts';
import { rateOn } from '../../banking/interest/rates.ts';
import { awaitedTopups } from '../../banking/topups/awaited-topups.ts';
import { anyOf, batched } from '../../platform/database/batched.ts';

export const overview: Handler<'overview'> = async (bank, _input, { accountId, newUntil }) => {
  const found = await readOverview(bank, accountId);
  if (!found) throw new Refusal('not_found');
  if (!newUntil) return found;

  return { ...found, newPhoneLimit: await readNewPhoneLimit(bank, accountId, newUntil) };
};

// Batched, because every open app polls for it.
export const readOverview = batched(async ({ db, clock }: Bank, accountIds) => {
  const today = dayOf(clock.now());

  const [accounts, potsByAccount, cards, rate] = await Promise.all([
    db
      .selectFrom('accounts')
      .select(['id as accountId', 'iban', 'state', 'revision', 'owedCents'])
      .select(['roundUpPotId', 'incomeSplit', ...DAILY_LIMIT_COLUMNS])
      .select(accruedIn(monthOf(today)).as('accruedMilliCents'))
      .select(awaitedTopups(clock.now()).as('awaitedTopups'))
      .where('id', '=', anyOf(accountIds))
      .execute(),
    livePotsByAccount(db, clock, accountIds),
    newestCards(db, clock, accountIds),
    rateOn(db, today),
  ]);

  const overviews = accounts.map((account): Overview => {
    const pots = potsByAccount.get(account.accountId) ?? [];
    const totalCents = pots.reduce((total, pot) => total + pot.balanceCents, 0);

    return {
      accountId: account.accountId,
      iban: account.iban,
      state: account.state,
      revision: account.revision,
      owedCents: account.owedCents,
      accruedMilliCents: account.accruedMilliCents,
      dailyLimit: toDailyLimit(account, clock),
      roundUpPotId: account.roundUpPotId,
      incomeSplit: account.incomeSplit,
      awaitedTopups: account.awaitedTopups ?? undefined,
      today,
      totalCents,
      rate,
      pots,
      card: cards.get(account.accountId) ?? null,
    };
  });

  return new Map(overviews.map((one) => [one.accountId, one]));
});
