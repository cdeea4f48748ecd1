import { test as base, landlord, times } from '@pots/dev-server/harness';
import { sql } from 'kysely';
import { expect } from 'vitest';
import { reconcile } from './reconcile.ts';

/** Anna owes €15, and has €40 on its way to another bank and €4 to Bram. Damage is rolled back. */
const test = base.extend(
  'books',
  { scope: 'file', auto: true },
  async ({ bankOfThisFile: bank }) => {
    const [anna, bram] = [await bank.approvedCustomer(), await bank.approvedCustomer()];
    const { Main: potId, Holiday } = await bank.fillPots(anna, { Main: 100_00, Holiday: 5_00 });
    await anna.activeCard({ potId: Holiday });
    const { authorisationId } = await bank.authoriseCard(anna, { amountCents: 5_00 });
    await bank.settleCard(authorisationId, { amountCents: 20_00 });

    const { iban } = await bram.overview();
    await anna.transfer({ ...landlord, potId, amountCents: 40_00 });
    await anna.transfer({ payeeName: 'Bram', iban, potId, amountCents: 4_00 });
  },
);

async function faultsAfter({ db }, damage: string) {
  const transaction = await db.startTransaction().execute();

  try {
    await sql.raw(damage).execute(transaction);
    return await reconcile(transaction);
  } finally {
    await transaction.rollback().execute();
  }
}

function entryOf(centsByBook: Record<string, number>) {
  const id = crypto.randomUUID();
  const rows = Object.entries(centsByBook).map(
    ([book, cents]) => `('${id}', '${book}', ${cents}, now(), now())`,
  );

  return `insert into postings (entry_id, book, amount_cents, booking_day, value_day) values ${rows.join()}`;
}

const betweenCustomers = (cents: number) => entryOf({ between_customers: cents, suspense: -cents });

test.for([
  [
    'does not sum to zero',
    `alter table postings disable trigger balanced; ${entryOf({ suspense: 1 })}`,
  ],
  [
    'pot .* differs from its postings',
    `update pots set balance_cents = balance_cents + case when is_main then -1 else 1 end
     where balance_cents > 0 or not is_main`,
  ],
  [
    'in flight .* differs from its pending payments',
    "update payments set state = 'booked'; delete from pending_payments",
  ],
  [
    'disputes book .* differs from its provisional refunds',
    `insert into postings (entry_id, account_id, book, amount_cents, booking_day, value_day)
     select id, id, book, cents, now(), now()
     from (select id from accounts limit 1) as account,
       (values ('disputes', -1), ('losses', 1)) as sides (book, cents)`,
  ],
  [
    'correction .* differs from the payment',
    `insert into corrections (id, kind, amount_cents, reason, account_id, created_at, booked_at)
     select id, 'credit', 1, '', id, now(), now() from accounts limit 1`,
  ],
  ['balance .* differs from its payments', "delete from payments where kind = 'transfer_in'"],
  [
    'debt .* differs from its postings',
    'update accounts set owed_cents = 0, owed_since = null; update payments set repaid_cents = owed_cents',
  ],
  [
    'debt .* differs from its unpaid settlements',
    'update payments set repaid_cents = 1 where owed_cents > 0',
  ],
  ['is pending and not followed up', 'delete from pending_payments'],
  [
    'or the reverse',
    `insert into pending_payments (id, account_id, pot_id, task, first_due_at, due_at)
     select id, account_id, pot_id, 'any', now(), now() from payments where kind = 'move'`,
  ],
])('damage is found by the check "%s" alone', async ([fault, damage], { bank }) => {
  const faults = await faultsAfter(bank, damage);

  expect(faults).not.toEqual([]);
  for (const found of faults) expect(found).toMatch(new RegExp(fault, 'u'));
});

test.for([
  [1, 1],
  [-4_00, 0],
  [-4_01, 1],
])(
  '%i cents between customers, with €4 being delivered, are %i faults',
  async ([cents, faults], { bank }) => {
    expect(await faultsAfter(bank, betweenCustomers(cents))).toEqual(
      times(faults, () => 'the money between customers differs from their transfers'),
    );
  },
);
