import { hash } from 'node:crypto';
import {
  dayOf,
  monthOf,
  Refusal,
  type Launch,
  type Overview,
  type StoppableKind,
} from '@pots/contract';
import { sql } from 'kysely';
import type { Bank } from '../../bank/bank.ts';
import type { Handler } from '../../bank/handler.ts';
import { livePotsByAccount } from '../../banking/accounts/live-pots.ts';
import { newestCards } from '../../banking/cards/cards.ts';
import { DAILY_LIMIT_COLUMNS, toDailyLimit } from '../../banking/daily-limit/daily-limit.ts';
import { readNewPhoneLimit } from '../../banking/daily-limit/new-phone-limit.ts';
import { toEmergencyLock } from '../../banking/emergency-lock/lock-state.ts';
import { accruedIn } from '../../banking/interest/accrued.ts';
import { rateOn } from '../../banking/interest/rates.ts';
import { toOnlinePurchase } from '../../banking/online-purchases/operations/purchase.ts';
import { waitingPurchases } from '../../banking/online-purchases/purchases.ts';
import { pausedTransfers } from '../../banking/scam-pauses/overview.ts';
import { awaitedTopups } from '../../banking/topups/awaited-topups.ts';
import { lacksTaxDetails } from '../../identity/tax/tax-details.ts';
import { STOPPED_KINDS } from '../../payments/stoppages.ts';
import { anyOf, batched } from '../../platform/database/batched.ts';
import { summariseInbox } from '../inbox/inbox.ts';

/** The part that is the same on each phone. */
export type AccountOverview = Omit<Overview, 'version' | 'inbox' | 'newPhoneLimit'>;

export const overview: Handler<'overview'> = async (bank, _input, caller) => {
  const { accountId, newUntil } = caller;

  const [found, inbox, newPhoneLimit] = await Promise.all([
    readOverview(bank, accountId),
    summariseInbox(bank, caller),
    newUntil ? readNewPhoneLimit(bank, accountId, newUntil) : undefined,
  ]);
  if (!found) throw new Refusal('not_found');

  // Derived from the content, so no change to an account has to remember to count it up.
  const content = { ...found, inbox, newPhoneLimit };
  return { ...content, version: hash('sha1', JSON.stringify(content), 'base64url') };
};

// Batched, because news for everyone makes every open app ask for it.
export const readOverview = batched(async ({ lookupDb: db, clock, settings }: Bank, accountIds) => {
  const now = clock.now();
  const today = dayOf(now);

  const [accounts, potsByAccount, cards, rate] = await Promise.all([
    db
      .selectFrom('accounts')
      .select(['id as accountId', 'iban', 'state', 'revision', 'owedCents'])
      .select(['roundUpPotId', 'incomeSplit', 'lockedAt', 'unlocksAt', ...DAILY_LIMIT_COLUMNS])
      .select(accruedIn(monthOf(today)).as('accruedMilliCents'))
      .select(awaitedTopups(now).as('awaitedTopups'))
      .select(waitingPurchases(now).as('waitingPurchases'))
      .select(pausedTransfers.as('pausedTransfers'))
      .select(lacksTaxDetails.as('lacksTaxDetails'))
      .select(sql<Launch[]>`array(select feature from launches order by feature)`.as('launched'))
      .select(sql.raw<StoppableKind[]>(STOPPED_KINDS).as('stoppages'))
      .where('id', '=', anyOf(accountIds))
      .execute(),
    livePotsByAccount(db, clock, accountIds),
    newestCards(db, clock, accountIds),
    rateOn(db, today),
  ]);

  const overviews = accounts.map((account): AccountOverview => {
    const pots = potsByAccount.get(account.accountId) ?? [];
    const totalCents = pots.reduce((total, pot) => total + pot.balanceCents, 0);

    return {
      accountId: account.accountId,
      iban: account.iban,
      bic: settings.bic,
      state: account.state,
      revision: account.revision,
      owedCents: account.owedCents,
      accruedMilliCents: account.accruedMilliCents,
      dailyLimit: toDailyLimit(account, clock),
      roundUpPotId: account.roundUpPotId,
      incomeSplit: account.incomeSplit,
      awaitedTopups: account.awaitedTopups ?? undefined,
      waitingPurchases: account.waitingPurchases?.map((one) =>
        toOnlinePurchase(one, now.toISOString()),
      ),
      pausedTransfers: account.pausedTransfers ?? undefined,
      launched: account.launched,
      emergencyLock: toEmergencyLock(account),
      stoppages: account.stoppages.length > 0 ? account.stoppages : undefined,
      lacksTaxDetails: account.lacksTaxDetails,
      today,
      totalCents,
      rate,
      pots,
      card: cards.get(account.accountId) ?? null,
    };
  });

  return new Map(overviews.map((one) => [one.accountId, one]));
});
