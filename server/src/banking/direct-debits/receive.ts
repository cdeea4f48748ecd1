import { limits, parseCreditorId, salvageText } from '@pots/contract';
import type { Bank } from '../../bank/bank.ts';
import { unlessLaunched } from '../../bank/launches.ts';
import { bankKeyOf } from '../../ledger/idempotency.ts';
import { openCase } from '../../payments/cases.ts';
import { anyOf, batched } from '../../platform/database/batched.ts';
import { writeAll } from '../../platform/database/bulk-write.ts';
import { connectionOf, type Database } from '../../platform/database/database.ts';
import { euros } from '../../platform/euros.ts';
import type { Announcement, ReturnCode } from '../../providers/collections.ts';
import { salvageIban, salvageReference } from '../transfers/incoming.ts';
import { announceCollection } from './operations/announce.ts';
import {
  insertCollection,
  newCollection,
  REPORT_COLLECTIONS,
  type Announced,
} from './operations/collection.ts';
import { reportWrite } from './operations/report.ts';
import { withdraw } from './operations/undo.ts';

const LONGEST_ID = 35;

export function collectionIdOf(providerId: string): string {
  return bankKeyOf('collection', providerId).key;
}

/** The first announcement under an id stands. */
export async function receiveAnnouncement(bank: Bank, announcement: Announcement): Promise<void> {
  const announced = cleaned(announcement);

  const [first, accountId] = await Promise.all([
    termsOf(bank.db, announced.id),
    accountIdOf(bank.db, announced.payerIban),
  ]);
  if (first) return noteIfDifferent(bank, first, announced);

  const returnCode = await offerToAccount(bank, accountId, announced);
  if (returnCode) await returnUnseen(bank, announced, returnCode);
}

/** It is noted first, so that an announcement which it overtakes is never paid. */
export async function receiveWithdrawal({ db, ledger }: Bank, providerId: string): Promise<void> {
  const id = collectionIdOf(providerId);

  await db
    .insertInto('collectionWithdrawals')
    .values({ id })
    .onConflict((conflict) => conflict.doNothing())
    .execute();

  const collection = await db
    .selectFrom('collections')
    .select('accountId')
    .where('id', '=', id)
    .executeTakeFirst();
  if (collection?.accountId) await ledger.submit(collection.accountId, withdraw(id));
}

/** Returns the code with which it must go back, if any. */
async function offerToAccount(
  { ledger }: Bank,
  accountId: string | undefined,
  announced: Announced,
): Promise<ReturnCode | undefined> {
  if (!accountId) return 'AC01';
  // Nobody could block or limit it.
  if (!parseCreditorId(announced.creditorKey).ok) return 'MS03';

  const precondition = unlessLaunched({ feature: 'direct_debits' });
  const { refusal } = await ledger.submit(accountId, {
    ...announceCollection(announced),
    precondition,
  });

  return refusal && (refusal === 'not_launched' ? 'AG01' : 'AC04');
}

async function returnUnseen(
  { db, clock, jobs, locks }: Bank,
  announced: Announced,
  reasonCode: ReturnCode,
): Promise<void> {
  const { id } = announced;
  const returned = { state: 'returned', returnCode: reasonCode, dueAt: null } as const;

  // So that a repeat which arrives at the same time finds it, and does not fail on its key.
  await locks.hold(`collection ${id}`, async () => {
    if (await termsOf(db, id)) return;

    await writeAll(connectionOf(db), [
      insertCollection({ ...newCollection(announced, null), ...returned }),
      reportWrite(announced, { outcome: 'returned', reasonCode }, clock.now().toISOString()),
    ]);
  });

  jobs.nudge(REPORT_COLLECTIONS);
}

type Terms = Pick<Announced, 'amountCents' | 'payerIban' | 'dueDay' | 'creditorKey'>;

// Batched, because clearing announces a day's collections all at once.
const termsOf = batched<Database, Terms>(async (db, ids) => {
  const rows = await db
    .selectFrom('collections')
    .select(['id', 'amountCents', 'payerIban', 'dueDay', 'creditorKey'])
    .where('id', '=', anyOf(ids))
    .execute();

  return new Map(rows.map((row) => [row.id, row]));
});

const accountIdOf = batched<Database, string>(async (db, ibans) => {
  const rows = await db
    .selectFrom('accounts')
    .select(['id', 'iban'])
    .where('iban', '=', anyOf(ibans))
    .execute();

  return new Map(rows.map(({ id, iban }) => [iban, id]));
});

async function noteIfDifferent(bank: Bank, first: Terms, again: Announced): Promise<void> {
  if (describe(first) === describe(again)) return;

  const detail = `It was announced as ${describe(first)}, and again as ${describe(again)}.`;
  await openCase(bank, { kind: 'contradicting_collection', reference: again.providerId, detail });
}

function describe({ amountCents, payerIban, dueDay, creditorKey }: Terms): string {
  return `${euros(amountCents)} from ${payerIban} on ${dueDay} for ${creditorKey}`;
}

/** A bill is never refused for its text. */
export function cleaned(announcement: Announcement): Announced {
  const { id, amountCents, dueDay } = announcement;
  const creditorId = salvageText(announcement.creditorId, 2 * LONGEST_ID);
  const key = parseCreditorId(creditorId);

  return {
    id: collectionIdOf(id),
    providerId: id,
    amountCents,
    dueDay,
    payerIban: salvageIban(announcement.payerIban),
    creditorKey: key.ok ? key.value : creditorId,
    creditorId,
    creditorName: salvageText(announcement.creditorName, limits.nameLength) || creditorId,
    creditorIban: salvageIban(announcement.creditorIban ?? '') || null,
    mandateId: salvageText(announcement.mandateId, LONGEST_ID),
    description: salvageText(announcement.description ?? '', limits.descriptionLength),
    reference: salvageReference(announcement.reference ?? '') || null,
  };
}
