import type { Selectable } from 'kysely';
import { fromKysely } from 'pg-boss';
import type { Bank } from '../../bank/bank.ts';
import type { Worker } from '../../bank/feature.ts';
import { bookBankEntry } from '../../ledger/bank-entry.ts';
import { doubleEntry } from '../../payments/books.ts';
import { openCase } from '../../payments/cases.ts';
import type { Database } from '../../platform/database/database.ts';
import type { Tables } from '../../platform/database/tables.ts';
import { euros } from '../../platform/euros.ts';
import { forEachDueRow } from '../../platform/jobs/due-work.ts';
import { callProvider } from '../../providers/call-provider.ts';
import type { TransferReturn } from '../../providers/clearing.ts';

export const RETURN_TRANSFERS = 'return-transfers';

type IncomingTransferRow = Selectable<Tables['incomingTransfers']>;

type RefusedTransfer = Pick<IncomingTransferRow, 'id' | 'payerName' | 'payerIban'> & {
  returnCode: TransferReturn['reasonCode'];
};

/** Holds an incoming transfer that no account takes in suspense, until it has been sent back. */
export async function planReturn(
  { db, clock, jobs }: Bank,
  transfer: RefusedTransfer,
): Promise<void> {
  const now = clock.now();

  await db.transaction().execute(async (transaction) => {
    const held = await holdInSuspense(transaction, { ...transfer, dueAt: now }, now);
    if (held) await jobs.wake(RETURN_TRANSFERS, fromKysely(transaction));
  });
}

/** In place of a return, where a restore may have lost the account, and its holder spent the money. */
export async function holdForOperators(bank: Bank, transfer: RefusedTransfer): Promise<void> {
  await bank.db.transaction().execute(async (db) => {
    const held = await holdInSuspense(db, { ...transfer, dueAt: null }, bank.clock.now());
    if (!held) return;

    const { id, amountCents, payeeIban } = held;
    await openCase(
      { ...bank, db },
      {
        kind: 'unplaced_transfer',
        reference: id,
        detail: `${euros(amountCents)} came for ${payeeIban}, which is no open account, and has not been sent back.`,
        unplaced: { amountCents, book: 'suspense' },
      },
    );
  });
}

/** Undefined where that has been done before. */
async function holdInSuspense(
  transaction: Database,
  { id, ...plan }: RefusedTransfer & Pick<IncomingTransferRow, 'dueAt'>,
  now: Date,
): Promise<IncomingTransferRow | undefined> {
  const held = await transaction
    .updateTable('incomingTransfers')
    .set(plan)
    .where('id', '=', id)
    .where('returnCode', 'is', null)
    .returningAll()
    .executeTakeFirst();

  if (held) {
    const postings = doubleEntry(held.amountCents, { from: 'clearing', to: 'suspense' });
    await bookBankEntry(transaction, postings, now);
  }

  return held;
}

export function returnDueTransfers(worker: Worker): Promise<void> {
  return forEachDueRow(worker, { table: 'incomingTransfers' }, (row) => sendBack(worker, row));
}

async function sendBack(bank: Bank, transfer: IncomingTransferRow): Promise<void> {
  const { clearing } = bank.providers;
  const { id, returnCode: reasonCode } = transfer;
  if (!clearing || !reasonCode) throw new Error('A return needs a clearing provider and a code');

  const { returned } = await callProvider((options) =>
    clearing.returnTransfer({ id, reasonCode }, options),
  );

  await (returned ? bookReturn(bank, transfer) : leaveToOperators(bank, transfer));
}

async function bookReturn(
  { db, clock }: Bank,
  { id, amountCents }: IncomingTransferRow,
): Promise<void> {
  const now = clock.now();

  await db.transaction().execute(async (transaction) => {
    const { numUpdatedRows } = await transaction
      .updateTable('incomingTransfers')
      .set({ returnedAt: now, dueAt: null, payerName: null, payerIban: null })
      .where('id', '=', id)
      .where('returnedAt', 'is', null)
      .executeTakeFirst();
    if (numUpdatedRows === 0n) return;

    await bookBankEntry(
      transaction,
      doubleEntry(amountCents, { from: 'suspense', to: 'clearing' }),
      now,
    );
  });
}

async function leaveToOperators(
  bank: Bank,
  { id, amountCents, payeeIban }: IncomingTransferRow,
): Promise<void> {
  const detail = `${euros(amountCents)} for ${payeeIban} can be neither placed nor sent back.`;
  await openCase(bank, {
    kind: 'unreturnable_transfer',
    reference: id,
    detail,
    unplaced: { amountCents, book: 'suspense' },
  });

  await bank.db
    .updateTable('incomingTransfers')
    .set({ dueAt: null })
    .where('id', '=', id)
    .execute();
}
