import { addDays, BANK_TIME_ZONE, type Day } from '@pots/contract';
import { POT_COLUMNS } from '../../ledger/read-batch.ts';
import { allRows, defineLookup, oneRow, readAll } from '../../platform/database/bulk-read.ts';
import { selectList } from '../../platform/database/columns.ts';
import { connectionOf, type Database } from '../../platform/database/database.ts';
import { rulesOf } from '../card-rules/operations/rule.ts';
import type { Occurrence, Situation } from './rules/situation.ts';
import type { ToldShortfall } from './rules/verdict.ts';

/** Three quarterly payments, and the wait for the fourth. */
const HISTORY_DAYS = 290;

export interface StoredSituation extends Situation {
  revision: number;
  checkVersion: number | null;
  shortfalls: ToldShortfall[];
}

// Each kind is one range of the account's index, so a long history costs nothing.
const newestPayments = (
  stored: string,
  kind: Occurrence['kind'],
  party: string,
  most: number,
): string => `
  select '${kind}' as kind, ${party} as party, counterparty_name as name,
    (created_at at time zone '${BANK_TIME_ZONE}')::date as day,
    abs(amount_cents) + owed_cents as "amountCents", coalesce(paying_pot_id, pot_id) as "potId",
    schedule_id is not null as "wasScheduled", description, purchase
  from (
    select * from payments
    where account_id = wanted.id and kind = '${stored}' and created_at >= wanted.since
    order by created_at desc limit ${most}
  ) as newest
  where state in ('pending', 'booked') and ${party} is not null`;

// In any state: one that is announced, refused or cancelled takes the place of what was expected.
const newestCollections = `(
  select 'direct_debit', creditor_key, creditor_name, due_day, amount_cents, null, false,
    description, null
  from collections where account_id = wanted.id and due_day >= wanted.since
  order by due_day desc limit 200)`;

const history = [
  newestPayments('transfer_in', 'income', 'coalesce(counterparty_iban, counterparty_name)', 150),
  newestPayments('transfer_out', 'transfer', 'counterparty_iban', 150),
  newestPayments('ideal_payment', 'ideal', 'party_key', 100),
  newestPayments('card_payment', 'card', 'party_key', 600),
  newestCollections,
].join(' union all ');

const pots = `
  select ${selectList(POT_COLUMNS, 'pots')} from pots
  where account_id = wanted.id and archived_at is null order by sort_order`;

const shortfalls = `
  select pot_id as "potId", told_on as "toldOn", short_on as "shortOn",
    was_mended as "wasMended", is_short as "isShort"
  from shortfalls
  where pot_id = any(array(select id from pots where account_id = wanted.id and archived_at is null))`;

const card = `
  select linked_pot_id as "linkedPotId", temporary_pot_id as "temporaryPotId",
    temporary_until as "temporaryUntil"
  from cards where account_id = wanted.id and state <> 'blocked'`;

const chosenCategories = `
  select party_key as "partyKey", category from chosen_categories where account_id = wanted.id`;

const schedules = `
  select id, pot_id as "potId", to_pot_id as "toPotId", payee_name as "payeeName", iban, description,
    amount_cents as "amountCents", first_day as "firstDay", every, last_day as "lastDay",
    next_day as "nextDay", skipped_day as "skippedDay", obstacle is not null as "isWaiting"
  from schedules where account_id = wanted.id and state in ('active', 'paused') order by id`;

const collections = `
  select id, creditor_key as "creditorId", creditor_name as name, amount_cents as "amountCents",
    description, due_day as "dueDay", obstacle is not null and due_day <= wanted.today as "isWaiting"
  from collections
  where account_id = wanted.id and state = 'announced' and obstacle is distinct from 'refused'
  order by position`;

const creditors = `
  select creditor_id as "creditorId", pot_id as "potId", status, max_cents as "maxCents"
  from creditors where account_id = wanted.id`;

const lookUpSituation = defineLookup<{ id: string; today: Day; since: Day }, StoredSituation>(
  { id: 'uuid', today: 'date', since: 'date' },
  oneRow(`
    select id, iban, state, revision, income_split as "incomeSplit", (${oneRow(card)}) as card,
      (select version from forecast_checks where id = wanted.id) as "checkVersion",
      (${rulesOf('wanted.id')}) as "cardRules", (${allRows(chosenCategories)}) as "chosenCategories",
      ${Object.entries({ pots, shortfalls, schedules, collections, creditors, history })
        .map(([name, select]) => `(${allRows(select)}) as ${name}`)
        .join()}
    from accounts where accounts.id = wanted.id`),
);

/** With one statement, so that each account is as one commit left it. */
export function readSituations(
  db: Database,
  accountIds: string[],
  today: Day,
): Promise<StoredSituation[]> {
  const since = addDays(today, -HISTORY_DAYS);

  return readAll(
    connectionOf(db),
    accountIds.map((id) => lookUpSituation({ id, today, since })),
  );
}
