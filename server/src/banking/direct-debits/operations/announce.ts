import { creditorObstacleTo, type CreditorObstacle } from '@pots/contract';
import {
  defineRead,
  type Effect,
  type LedgerEvent,
  type Operation,
} from '../../../ledger/operation.ts';
import { BILLS_CHANGED } from '../../../payments/bills.ts';
import {
  insertCollection,
  newCollection,
  PAY_COLLECTIONS,
  readCollection,
  readIsWithdrawn,
  type Announced,
  type StoredCollection,
} from './collection.ts';
import {
  newCreditor,
  readApproval,
  readCreditor,
  saveCreditor,
  type Approval,
  type StoredCreditor,
} from './creditor.ts';

export interface AnnouncedEvent extends LedgerEvent {
  type: 'collection_announced';
  collection: Announced;
  creditor: StoredCreditor;
  obstacle: CreditorObstacle | null;
  /** Of the collection before it under this mandate, if any. */
  lastCents: number | null;
}

interface Found {
  known: StoredCollection | null;
  isWithdrawn: true | null;
  stored: StoredCreditor | null;
  approval: Approval;
  lastCents: number | null;
}

const readLastCents = defineRead<Pick<Announced, 'creditorKey' | 'mandateId'>, number | null>(
  { creditorKey: 'text', mandateId: 'text' },
  `select to_json(amount_cents) from collections
   where (account_id, creditor_key, mandate_id) = (wanted."accountId", wanted."creditorKey", wanted."mandateId")
   order by position desc limit 1`,
);

/** Takes a collection in, to be judged on its day. A closed account refuses it. */
export function announceCollection(announced: Announced): Operation<never, Found> {
  const { id, creditorKey, creditorName } = announced;

  return {
    reads: {
      known: readCollection({ id }),
      isWithdrawn: readIsWithdrawn({ id }),
      stored: readCreditor({ creditorId: creditorKey }),
      approval: readApproval,
      lastCents: readLastCents(announced),
    },

    decide(account, { known, isWithdrawn, stored, approval, lastCents }, { now }) {
      if (known || isWithdrawn) return {};
      if (account.state === 'closed') return { refusal: 'account_closed' };

      const collection = newCollection(announced, account.id);
      const creditor = {
        ...(stored ?? newCreditor(account.id, creditorKey, approval)),
        name: creditorName,
      };
      const obstacle = creditorObstacleTo(creditor, announced.amountCents);
      const event: AnnouncedEvent = {
        type: 'collection_announced',
        collection,
        creditor,
        obstacle,
        lastCents,
      };

      const effects: Effect[] = [
        { type: 'write', write: insertCollection(collection) },
        saveCreditor(creditor),
        { type: 'event', event },
        BILLS_CHANGED,
      ];
      if (collection.dueAt && collection.dueAt <= now)
        effects.push({ type: 'nudge', task: PAY_COLLECTIONS });

      return { effects };
    },
  };
}
