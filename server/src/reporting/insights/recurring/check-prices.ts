import { addDays, type Day } from '@pots/contract';
import { sql } from 'kysely';
import { NIL } from 'uuid';
import type { Worker } from '../../../bank/feature.ts';
import { news } from '../../../bank/messages/message-type.ts';
import { tell } from '../../../bank/messages/tell.ts';
import { instantOn } from '../../../platform/calendar.ts';
import { today } from '../../../platform/clock.ts';
import { startOfDay } from '../../../platform/database/bank-days.ts';
import type { Database } from '../../../platform/database/database.ts';
import { forEachDueRow } from '../../../platform/jobs/due-work.ts';
import { noteFailures } from '../../../platform/jobs/failures.ts';
import { IS_NOT_IN_SHOP, nameOf, readHistory, regularsAmong } from './history.ts';
import { priceRiseMessage, type PriceRise } from './price-rise-message.ts';
import { riseOf } from './prices.ts';

export const CHECK_PRICES = 'check-prices';

/** After the morning's bills, and before the pushes that waited through the night. */
const ROUND_TIME = '07:00';
const ACCOUNTS_PER_STEP = 500;
/** So that no account can make a step miss its deadline. */
const PAYMENTS_PER_ACCOUNT = 200;
/** A card payment gets its real amount when it is settled, mostly within this. */
const SETTLING_DAYS = 10;

/** A new payment that is dearer than a price that its counterparty asked twice, shortly before. */
interface Suspect {
  accountId: string;
  paymentId: string;
  partyKey: string;
}

/** Tells of price rises. One round a day goes through the accounts, so a payment does nothing for it. */
export function checkPrices(worker: Worker): Promise<void> {
  const { db, clock } = worker;

  return forEachDueRow(worker, { table: 'priceChecks' }, async (round) => {
    const startedOn = round.startedOn ?? today(clock);
    const since = round.since ?? addDays(startedOn, -1);
    const accountIds = await nextAccounts(db, round.lastAccountId ?? NIL, since);

    for (const suspect of await findSuspects(db, accountIds, since)) {
      await tellIfRisen(worker, suspect).catch((error: unknown) => noteFailures(worker, [error]));
    }

    const next =
      accountIds.length === ACCOUNTS_PER_STEP
        ? { startedOn, lastAccountId: accountIds.at(-1), dueAt: clock.now() }
        : { since: startedOn, startedOn: null, lastAccountId: null, dueAt: nextRound(worker) };
    await db
      .updateTable('priceChecks')
      .set({ ...next, attempts: 0 })
      .execute();
  });
}

function nextRound({ clock }: Worker): Date {
  const todays = new Date(instantOn(today(clock), ROUND_TIME));

  return todays > clock.now() ? todays : new Date(instantOn(addDays(today(clock), 1), ROUND_TIME));
}

async function nextAccounts(db: Database, afterId: string, since: Day): Promise<string[]> {
  const accounts = await db
    .selectFrom('accounts')
    .select('id')
    .where('id', '>', afterId)
    .where('lastBookingDay', '>=', since)
    .where('state', '<>', 'closed')
    .orderBy('id')
    .limit(ACCOUNTS_PER_STEP)
    .execute();

  return accounts.map(({ id }) => id);
}

/** Few payments pass this, so few need their history read. The customer chose a transfer's amount. */
async function findSuspects(db: Database, accountIds: string[], since: Day): Promise<Suspect[]> {
  const { rows } = await sql<Suspect>`
    select account_id, id as payment_id, party_key
    from unnest(${accountIds}::uuid[]) as account (id_of_account), lateral (
      select * from payments
      where account_id = id_of_account and kind in ('card_payment', 'ideal_payment', 'direct_debit')
        and created_at >= ${startOfDay(addDays(since, -SETTLING_DAYS))}
        and coalesce(booked_at, created_at) >= ${startOfDay(since)} and returned_to_pot_id is null
        and ${IS_NOT_IN_SHOP}
      order by position desc limit ${PAYMENTS_PER_ACCOUNT}
    ) as new
    where exists (
      select from (
        select amount_cents from payments
        where (account_id, kind, party_key) = (new.account_id, new.kind, new.party_key)
          and created_at between new.created_at - interval '1 year' and new.created_at - interval '1 day'
        order by created_at desc limit 12
      ) as earlier
      where -amount_cents < new.owed_cents - new.amount_cents
      group by amount_cents having count(*) > 1)`.execute(db);

  return rows;
}

async function tellIfRisen(worker: Worker, suspect: Suspect): Promise<void> {
  const rise = await findRise(worker, suspect);
  if (!rise || (await wasAnnouncedAsHigher(worker.db, suspect))) return;

  await worker.db
    .transaction()
    .execute((transaction) =>
      tell(worker, transaction, suspect.accountId, news(priceRiseMessage, rise)),
    );
}

async function findRise(
  { db, clock }: Worker,
  { accountId, paymentId, partyKey }: Suspect,
): Promise<PriceRise | undefined> {
  const history = await readHistory(db, accountId, today(clock), [partyKey]);

  for (const { every, payments } of regularsAmong(history)) {
    const index = payments.findIndex((payment) => payment.paymentId === paymentId);
    const payment = payments[index];
    const riseCents = riseOf(payments.slice(index));
    if (!payment || riseCents === 0) continue;

    const { amountCents: toCents } = payment;
    return {
      transactionId: paymentId,
      name: nameOf(payment),
      every,
      fromCents: toCents - riseCents,
      toCents,
    };
  }

  return undefined;
}

/** A direct debit has its collection's id. */
async function wasAnnouncedAsHigher(
  db: Database,
  { accountId, paymentId }: Suspect,
): Promise<boolean> {
  const { rows } = await sql`
    select from messages
    where exists (select from collections where id = ${paymentId})
      and account_id = ${accountId} and facts ->> 'collectionId' = ${paymentId}
      and (facts ->> 'occasion' = 'higher' or facts ->> 'overCents' is not null)
    limit 1`.execute(db);

  return rows.length > 0;
}
