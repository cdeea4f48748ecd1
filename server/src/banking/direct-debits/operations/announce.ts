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
import { heldBy } from './held.ts';

/** The collection before it under this mandate. */
type Last = Pick<StoredCollection, 'amountCents' | 'state'>;

export interface AnnouncedEvent extends LedgerEvent {
  type: 'collection_announced';
  collection: Announced;
  creditor: StoredCreditor;
  last: Last | null;
}

interface Found {
  known: StoredCollection | null;
  isWithdrawn: true | null;
  stored: StoredCreditor | null;
  approval: Approval;
  last: Last | null;
}

const readLast = defineRead<Pick<Announced, 'creditorKey' | 'mandateId'>, Last | null>(
  { creditorKey: 'text', mandateId: 'text' },
  `select json_build_object('amountCents', amount_cents, 'state', state) from collections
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
      last: readLast(announced),
    },

    decide(account, { known, isWithdrawn, stored, approval, last }, { now }) {
      if (known || isWithdrawn) return {};
      if (account.state === 'closed') return { refusal: 'account_closed' };

      const collection = newCollection(announced, account.id);
      const creditor = {
        ...(stored ?? newCreditor(account.id, creditorKey, approval)),
        name: creditorName,
      };
      const event: AnnouncedEvent = {
        type: 'collection_announced',
        collection,
        creditor,
        last,
      };

      const effects: Effect[] = [
        { type: 'write', write: insertCollection(collection) },
        saveCreditor(creditor),
        { type: 'event', event },
        ...heldBy(creditor, [collection]),
        BILLS_CHANGED,
      ];
      if (collection.dueAt && collection.dueAt <= now)
        effects.push({ type: 'nudge', task: PAY_COLLECTIONS });

      return { effects };
    },
  };
}
