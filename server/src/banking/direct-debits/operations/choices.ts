import { limits, type RefusalCode } from '@pots/contract';
import { potOf, type Account } from '../../../ledger/account.ts';
import type { DecisionContext, Operation } from '../../../ledger/operation.ts';
import { BILLS_CHANGED } from '../../../payments/bills.ts';
import { isLocked } from '../../../payments/checks.ts';
import { readAnnounced, retryWaiting, type StoredCollection } from './collection.ts';
import {
  newCreditor,
  readApproval,
  readCreditors,
  saveApproval,
  saveCreditor,
  type Approval,
  type StoredCreditor,
} from './creditor.ts';
import { heldBy } from './held.ts';

interface Found {
  creditors: StoredCreditor[];
  announced: StoredCollection[];
  approval: Approval;
}

type Choice = Operation<never, Found>;

const reads = { creditors: readCreditors, announced: readAnnounced, approval: readApproval };

/** The requirement holds for every creditor that has never been paid, and ends for all. */
export function setApproval(isRequired: boolean): Choice {
  return {
    reads,

    decide(_account, { creditors, announced, approval }, context) {
      if (approval.requiresCreditorApproval === isRequired) return {};

      const changed = creditors
        .filter(({ status, lastPaidDay }) =>
          isRequired ? status === 'allowed' && !lastPaidDay : status === 'awaits_approval',
        )
        .map((creditor): StoredCreditor => ({
          ...creditor,
          status: isRequired ? 'awaits_approval' : 'allowed',
        }));

      return {
        effects: [
          saveApproval({ requiresCreditorApproval: isRequired }),
          ...changed.flatMap((creditor) => [
            saveCreditor(creditor),
            ...heldBy(creditor, announced),
          ]),
          ...retryWaiting(announced, context),
          BILLS_CHANGED,
        ],
      };
    },
  };
}

export function choosePot(creditorId: string, potId: string): Choice {
  return changeCreditor(creditorId, (_creditor, account, { now }) => {
    const pot = potOf(account, potId);
    if (!pot) return 'not_found';

    return isLocked(pot, now) ? 'pot_locked' : { potId };
  });
}

export function block(creditorId: string): Choice {
  return changeCreditor(creditorId, () => ({ status: 'blocked' }));
}

export function lowerMaximum(creditorId: string, maxCents: number): Choice {
  return changeCreditor(creditorId, (creditor) =>
    maxCents > (creditor.maxCents ?? Infinity) ? 'limit_not_lower' : { maxCents },
  );
}

/** Its pot may have been locked while it was blocked. */
export function allow(creditorId: string, maxCents: number | null): Choice {
  return changeCreditor(creditorId, ({ potId }, account, { now }) => {
    const pot = potOf(account, potId);

    return pot && isLocked(pot, now) ? 'pot_locked' : { status: 'allowed', maxCents };
  });
}

function changeCreditor(
  creditorId: string,
  change: (
    creditor: StoredCreditor,
    account: Account,
    context: DecisionContext,
  ) => Partial<StoredCreditor> | RefusalCode,
): Choice {
  return {
    reads,

    decide(account, { creditors, announced, approval }, context) {
      const stored = creditors.find((creditor) => creditor.creditorId === creditorId);
      if (!stored && creditors.length >= limits.creditors) return { refusal: 'too_many_creditors' };

      const creditor = stored ?? newCreditor(account.id, creditorId, approval);
      const changes = change(creditor, account, context);
      if (typeof changes === 'string') return { refusal: changes };

      const own = announced.filter(({ creditorKey }) => creditorKey === creditorId);
      const changed = { ...creditor, ...changes };

      return {
        effects: [
          saveCreditor(changed),
          ...heldBy(changed, own),
          ...retryWaiting(own, context),
          BILLS_CHANGED,
        ],
      };
    },
  };
}
