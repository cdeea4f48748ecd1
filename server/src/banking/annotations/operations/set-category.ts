import { limits, type Category, type CheckedInput } from '@pots/contract';
import { asEffect, defineRead, type Effect, type Operation } from '../../../ledger/operation.ts';
import { BILLS_CHANGED } from '../../../payments/bills.ts';
import type { Payment } from '../../../payments/payment.ts';
import { isRelatedOrShare } from '../../../payments/related.ts';
import { allRows } from '../../../platform/database/bulk-read.ts';
import { defineInsert, defineUpdate } from '../../../platform/database/bulk-write.ts';
import { readAnnotated, type Annotated } from './annotated.ts';

type Relative = Pick<Payment, 'id' | 'partyKey' | 'category'>;

interface Found {
  payment: Annotated | null;
  relatives: Relative[];
  chosen: Record<string, Category> | null;
}

/** What was spent, oldest first, and then what friends paid back of it. Any of them finds all. */
const readRelatives = defineRead<{ id: string }, Relative[]>(
  { id: 'uuid' },
  allRows(`
    select id, party_key as "partyKey", category from payments
    where ${isRelatedOrShare('(select coalesce(parent_id, id) from payments where id = wanted.id)')}
    order by position`),
);

const readChosen = defineRead<object, Found['chosen']>(
  {},
  `select json_object_agg(party_key, category) from chosen_categories
   where account_id = wanted."accountId"`,
)({});

const saveCategory = asEffect(
  defineUpdate<Pick<Payment, 'category'>>('payments', { category: 'category' }),
);

const saveChoice = asEffect(
  defineInsert<{ accountId: string; partyKey: string; category: Category }>(
    'chosen_categories',
    { accountId: 'uuid', partyKey: 'text', category: 'category' },
    ['accountId', 'partyKey'],
  ),
);

/** A payment keeps one category with its other parts, its refunds and its friends' repayments. */
export function correctCategory(input: CheckedInput<'setCategory'>): Operation<never, Found> {
  const { transactionId: id, category, isForAlways } = input;

  return {
    reads: {
      payment: readAnnotated({ id }),
      relatives: readRelatives({ id }),
      chosen: readChosen,
    },

    decide(account, { payment, relatives, chosen }) {
      if (!payment) return { refusal: 'not_found' };
      if (!payment.category) return { refusal: 'not_spending' };

      const effects: Effect[] = relatives
        .filter((relative) => relative.category !== category)
        .map((relative) => saveCategory({ id: relative.id, category }));

      const choices = new Map(Object.entries(chosen ?? {}));
      const partyKey = isForAlways && relatives[0]?.partyKey;
      if (!partyKey || choices.get(partyKey) === category) return { effects };

      if (!choices.has(partyKey) && choices.size >= limits.categorisedParties) {
        return { refusal: 'too_many_categorised' };
      }

      // A card rule may now send this shop's next payment to another pot.
      const choice = saveChoice({ accountId: account.id, partyKey, category });
      return { effects: [...effects, choice, BILLS_CHANGED] };
    },
  };
}
