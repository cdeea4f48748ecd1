import {
  creditorObstacleTo,
  RETURN_TIME,
  type Category,
  type CollectionObstacle,
} from '@pots/contract';
import { potOrMain } from '../../../ledger/account.ts';
import type { DecisionContext, Effect } from '../../../ledger/operation.ts';
import { billEffects, isNewWait, nextTry, type Bill } from '../../../payments/bills.ts';
import { bookStep, doubleEntry } from '../../../payments/books.ts';
import { obstacleTo, type OutgoingMoney } from '../../../payments/checks.ts';
import { readChosenCategory } from '../../../payments/chosen-categories.ts';
import {
  collected,
  readCounters,
  saveCollected,
  spendingWith,
  type AccountCounters,
} from '../../../payments/counters.ts';
import {
  newPayment,
  type PaymentOperation,
  type PaymentWithEffects,
} from '../../../payments/payment.ts';
import { saveNewPayment } from '../../../payments/store.ts';
import { instantOn } from '../../../platform/calendar.ts';
import {
  isInAccount,
  partyKeyOfCreditor,
  readCollection,
  readIsWithdrawn,
  saveProgress,
  type Announced,
  type StoredCollection,
} from './collection.ts';
import { readCreditor, saveCreditor, type StoredCreditor } from './creditor.ts';
import { report, sendBack } from './report.ts';
import { cancel } from './undo.ts';

/** Waiting would not help these. */
const FINAL: CollectionObstacle[] = ['account_blocked', 'account_closed', 'creditor_blocked'];

interface Found {
  collection: StoredCollection | null;
  creditor: StoredCreditor | null;
  isWithdrawn: true | null;
  counters: AccountCounters;
  category: Category | null;
}

/** Pays a collection whose day has come, or has it wait, or sends it back. */
export function payCollection({
  id,
  creditorKey,
  creditorName,
}: Pick<Announced, 'id' | 'creditorKey' | 'creditorName'>): PaymentOperation<Found> {
  return {
    reads: {
      collection: readCollection({ id }),
      creditor: readCreditor({ creditorId: creditorKey }),
      isWithdrawn: readIsWithdrawn({ id }),
      counters: readCounters,
      category: readChosenCategory({ partyKey: partyKeyOfCreditor(creditorName) }),
    },

    decide(account, { collection, creditor, isWithdrawn, counters, category }, context) {
      if (collection?.state !== 'announced') return {};
      if (!creditor) throw new Error(`Collection ${id} has no creditor`);
      // The withdrawal may have come while the announcement was being committed, and missed it.
      if (isWithdrawn) return { effects: cancel(collection) };

      const { amountCents } = collection;
      const pot = potOrMain(account, creditor.potId);
      const outgoing = { account, counters, pot, amountCents };
      const bill = billOf(collection, pot.id);

      const inAccount = obstacleTo({ ...outgoing, kind: 'direct_debits', isBill: true }, context);
      const obstacle =
        inAccount && FINAL.includes(inAccount)
          ? inAccount
          : (creditorObstacleTo(creditor, amountCents) ?? inAccount);
      if (obstacle) return { effects: waitOrSendBack(collection, bill, obstacle, context) };

      const { payment, effects } = debit(outgoing, collection, context, category);
      effects.push(
        saveProgress(collection, {
          state: 'paid',
          obstacle: null,
          paidFromPotId: pot.id,
          paidDay: context.today,
          dueAt: null,
        }),
        saveCreditor({ ...creditor, lastPaidCents: amountCents, lastPaidDay: context.today }),
        ...report(collection, { outcome: 'paid' }, context),
        ...billEffects({ type: 'bill_paid', bill, wasWaiting: isInAccount(collection.obstacle) }),
      );

      return { payment, effects };
    },
  };
}

/** Clearing has settled it already, so it is booked at once and never pending. */
export function debit(
  { account, counters, pot, amountCents }: OutgoingMoney,
  { id, creditorName, creditorIban, description, reference }: Announced,
  context: DecisionContext,
  category: Category | null = null,
): PaymentWithEffects {
  const payment = newPayment(
    account,
    {
      id,
      idempotencyKey: id,
      kind: 'direct_debit',
      potId: pot.id,
      amountCents: -amountCents,
      counterpartyName: creditorName,
      counterpartyIban: creditorIban,
      description,
      reference,
      category,
    },
    context,
  );

  return saveNewPayment(
    payment,
    ...bookStep(
      account,
      'collect',
      payment,
      doubleEntry(amountCents, { from: pot, to: 'clearing' }),
    ),
    saveCollected(spendingWith(collected(counters), amountCents, context.today)),
  );
}

function waitOrSendBack(
  collection: StoredCollection,
  bill: Bill,
  obstacle: CollectionObstacle,
  context: DecisionContext,
): Effect[] {
  const dueAt =
    !FINAL.includes(obstacle) &&
    nextTry(instantOn(collection.dueDay, RETURN_TIME), context, obstacle);
  if (!dueAt) {
    return [
      ...sendBack(collection, obstacle, context),
      ...billEffects({ type: 'bill_unpaid', bill, obstacle }),
    ];
  }

  // The customer's own rules were told of with the announcement.
  const isNews =
    isInAccount(obstacle) &&
    (!isInAccount(collection.obstacle) || isNewWait(collection.obstacle, obstacle));
  const news = isNews ? billEffects({ type: 'bill_waiting', bill, obstacle }) : [];

  return [saveProgress(collection, { obstacle, dueAt }), ...news];
}

function billOf({ id, dueDay, amountCents, creditorName }: Announced, potId: string): Bill {
  return {
    subject: { screen: 'collection', collectionId: id },
    day: dueDay,
    lastDay: dueDay,
    potId,
    toPotId: null,
    amountCents,
    name: creditorName,
    transfer: null,
  };
}
