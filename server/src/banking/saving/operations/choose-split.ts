import type { IncomeSplit } from '@pots/contract';
import { potOf } from '../../../ledger/account.ts';
import { defineCounters, type Operation } from '../../../ledger/operation.ts';
import { BILLS_CHANGED } from '../../../payments/bills.ts';

const saveSplit = defineCounters<{ incomeSplit: IncomeSplit | null }>({ incomeSplit: 'jsonb' });

/** An operation, because the forecast must hear of it: a pot's bills may count on the split. */
export function chooseSplit(incomeSplit: IncomeSplit | null): Operation {
  return {
    reads: {},

    decide(account) {
      const pots = incomeSplit?.shares.map(({ potId }) => potOf(account, potId)) ?? [];
      if (pots.includes(undefined)) return { refusal: 'not_found' };
      if (pots.some((pot) => pot?.isMain)) return { refusal: 'same_pot' };

      return { effects: [saveSplit({ incomeSplit }), BILLS_CHANGED] };
    },
  };
}
