import { cancellations, limits, Refusal, type Output, type Payee } from '@pots/contract';
import { sql, type RawBuilder } from 'kysely';
import type { Handler } from '../../bank/handler.ts';
import { withAccountLock } from '../../ledger/account-lock.ts';
import type { Database } from '../../platform/database/database.ts';

const RECENT_TRANSFERS = 300;

export const listPayees: Handler<'listPayees'> = ({ db }, _input, { accountId }) =>
  readPayees(db, accountId);

export const savePayee: Handler<'savePayee'> = ({ db }, { iban, payeeName }, { accountId }) =>
  withAccountLock(db, accountId, async (transaction) => {
    await refuseOwnIban(transaction, accountId, iban);

    await transaction
      .insertInto('savedPayees')
      .values({ accountId, iban, payeeName })
      .onConflict((conflict) => conflict.columns(['accountId', 'iban']).doUpdateSet({ payeeName }))
      .execute();

    const { payees } = await readPayees(transaction, accountId);
    const saved = payees.filter(({ isSaved }) => isSaved);
    if (saved.length > limits.savedPayees) throw new Refusal('too_many_payees');

    return { payees };
  });

export const removePayee: Handler<'removePayee'> = ({ db }, { iban }, { accountId }) =>
  withAccountLock(db, accountId, async (transaction) => {
    await transaction
      .deleteFrom('savedPayees')
      .where((where) => where.and({ accountId, iban }))
      .execute();

    await sql`
      insert into removed_payees (account_id, iban, up_to_position)
      select account_id, iban, position from (${lastTransferToEach(accountId)}) as paid
      where iban = ${iban}
      on conflict (account_id, iban) do update set up_to_position = excluded.up_to_position
    `.execute(transaction);

    return readPayees(transaction, accountId);
  });

/** An account that turned out to be closed, or not to exist, or whose transfer was cancelled, is no recent payee. */
async function readPayees(db: Database, accountId: string): Promise<Output<'listPayees'>> {
  const { rows: payees } = await sql<Payee>`
    with saved as (
      select iban, payee_name from saved_payees where account_id = ${accountId}
    ), recent as (
      select iban, payee_name, position
      from (${lastTransferToEach(accountId)}) as paid
        left join removed_payees using (account_id, iban)
      where position > coalesce(up_to_position, 0)
        and coalesce(failure_reason, '') <> all(${['wrong_account', 'account_closed', ...cancellations]})
    )
    select iban,
      coalesce(saved.payee_name, recent.payee_name) as payee_name,
      saved.payee_name is not null as is_saved
    from saved full join recent using (iban)
    order by position desc nulls last, payee_name, iban`.execute(db);

  return { payees };
}

/** Read from the end of Activity's index, so a transfer writes nothing for it and history is free. */
function lastTransferToEach(accountId: string): RawBuilder<unknown> {
  return sql`
    select distinct on (iban) *
    from (
      select account_id, position, failure_reason,
        counterparty_iban as iban, counterparty_name as payee_name
      from payments
      where account_id = ${accountId} and kind = 'transfer_out'
      order by created_at desc, position desc
      limit ${RECENT_TRANSFERS}
    ) as newest
    order by iban, position desc`;
}

async function refuseOwnIban(db: Database, id: string, iban: string): Promise<void> {
  const own = await db
    .selectFrom('accounts')
    .select('id')
    .where((where) => where.and({ id, iban }))
    .executeTakeFirst();

  if (own) throw new Refusal('own_iban');
}
