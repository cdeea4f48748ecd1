import type { Transaction } from '@pots/contract';
import { anyIdIn, asOneQuery, selectRows, type BulkRead } from '../platform/database/bulk-read.ts';
import type { Account, CardPayment, LinkedCard, LivePot, Owned } from './account.ts';
import type { KeyResult, Once } from './idempotency.ts';
import { transactionColumns } from './wire-json.ts';

type AccountRow = Omit<Account, 'pots' | 'transactions' | 'keyResults' | 'cards' | 'cardPayments'>;

function lockedAccounts(lock: string): BulkRead<string, AccountRow> {
  return selectRows<string, AccountRow>(
    (ids) => `
      select id, iban, state, revision, spent_day as "spentDay", spent_cents as "spentCents",
        owed_cents as "owedCents", owed_since as "owedSince",
        new_phone_cents as "newPhoneCents", new_phone_until as "newPhoneUntil",
        interest_month as "interestMonth", interest_paid_cents as "interestPaidCents",
        daily_limit_cents as "dailyLimitCents", raised_limit_cents as "raisedLimitCents",
        raised_limit_at as "raisedLimitAt", round_up_pot_id as "roundUpPotId",
        income_split as "incomeSplit"
      from accounts
      where id = ${anyIdIn(ids)}
      ${lock}`,
    ['newPhoneUntil', 'raisedLimitAt'],
  );
}

export const lockAccounts = {
  skip: asOneQuery('lock-free', { locked: lockedAccounts('for no key update skip locked') }),
  wait: asOneQuery('lock', { locked: lockedAccounts('for no key update') }),
};

function selectTransactions(
  condition: (items: string) => string,
): BulkRead<string, Owned<{ transaction: Transaction }>> {
  return selectRows(
    (items) => `
      select account_id as "accountId", transaction
      from named_transactions as stored, lateral (select ${transactionColumns}) as transaction
      where ${condition(items)}`,
  );
}

export const selectParts = asOneQuery('select-parts', {
  pots: selectRows<string, Owned<LivePot>>(
    (accountIds) => `
      select id, account_id as "accountId", name, is_main as "isMain",
        balance_cents as "balanceCents", opens_at as "opensAt"
      from pots
      where account_id = ${anyIdIn(accountIds)} and archived_at is null`,
    ['opensAt'],
  ),

  keyResults: selectRows<Owned<Pick<Once, 'key' | 'origin'>>, Owned<KeyResult>>(
    (keys) => `
      select wanted.*, request_hash as "requestHash", transaction_id as "transactionId",
        refusal_code as "refusalCode"
      from json_to_recordset(${keys}) as wanted ("accountId" uuid, key uuid, origin key_origin)
      cross join lateral (
        select * from idempotency_keys as used
        where (used.account_id, used.key, used.origin) = ("accountId", wanted.key, wanted.origin)
        limit 1
      ) as used`,
  ),

  transactions: selectTransactions((ids) => `stored.id = ${anyIdIn(ids)}`),

  ofCardPayments: selectTransactions(
    (paymentIds) => `card_payment_id = any(array(select json_array_elements_text(${paymentIds})))`,
  ),

  unpaidDebts: selectTransactions(
    (accountIds) => `
      account_id = ${anyIdIn(accountIds)}
      and stored.type = 'card' and owed_cents > 0 and repaid_cents < owed_cents`,
  ),

  cards: selectRows<string, Owned<LinkedCard>>(
    (ids) => `
      select id, account_id as "accountId", state, linked_pot_id as "linkedPotId",
        temporary_pot_id as "temporaryPotId", temporary_until as "temporaryUntil"
      from cards
      where id = ${anyIdIn(ids)}`,
  ),

  cardPayments: selectRows<Owned<{ paymentId?: string }>, Owned<CardPayment>>(
    (payments) => `
      select wanted.*, pot_id as "potId", refund_pot_id as "refundPotId", hold_id as "holdId",
        (select first_due_at from pending_payments where id = hold_id) as "expiresAt",
        authorised_cents as "authorisedCents", reversed_cents as "reversedCents",
        settled_cents as "settledCents", spent_day as "spentDay", spent_cents as "spentCents",
        is_closed as "isClosed"
      from json_to_recordset(${payments}) as wanted ("accountId" uuid, "paymentId" text)
      cross join lateral (
        select * from card_payments where (account_id, payment_id) = ("accountId", "paymentId")
        limit 1
      ) as payment`,
    ['expiresAt'],
  ),

  claims: selectRows<string, { requestId: string }>(
    (requestIds) => `
      select request_id as "requestId"
      from claimed_requests
      where request_id = any(array(select json_array_elements_text(${requestIds})))`,
  ),
});
