import { attempt, type Action, type Attempt } from '../attempt.ts';
import { pickBillAmount, pickBillDay, pickCreditorId } from '../choices.ts';
import type { Customer } from '../customer.ts';
import { attemptWithKey } from '../mishaps.ts';
import { HIGHEST_LIMIT_CENTS } from '../model/daily-limit.ts';
import { withoutBusinessCode } from '../model/direct-debits.ts';
import type { Claim } from '../outside/collector.ts';
import { post } from '../outside/network.ts';

const WITHDRAWALS = [[], ['cancelled'], ['reversed'], ['cancelled', 'reversed']] as const;

export const beCollectedFrom: Action = {
  name: 'have a creditor collect',
  weight: ({ state }) => (state === 'closed' ? 25 : 11),
  run(customer) {
    const { random, stage } = customer;
    const { collector } = stage.providers;
    const creditorId = pickCreditorId(customer);
    const mandateId = random.pick(['M-1', 'M-1', 'M-1', 'M-2']);
    const cents = pickClaimedAmount(customer, creditorId, mandateId);

    const terms = { creditorId, mandateId, cents, dueDay: pickBillDay(customer) };
    const claim = collector.claim(customer, terms);
    customer.claims.push(claim);

    const withdrawals = random.pick(WITHDRAWALS, ({ length }) => (length > 0 ? 1 : 14));
    post(customer, random, [
      collector.announcement(claim),
      ...withdrawals.map((state) => collector.withdrawal(claim, state)),
    ]);
  },
};

export const haveCollectionWithdrawn: Action = {
  name: 'have a creditor take a collection back',
  weight: (_account, customer) => (takenClaims(customer).length > 0 ? 2 : 0),
  run(customer) {
    const { random, stage } = customer;
    const state = random.pick(['cancelled', 'reversed']);

    post(customer, random, [stage.providers.collector.withdrawal(pickClaim(customer), state)]);
  },
};

export const refuseCollection: Action = {
  name: 'refuse a collection',
  weight: ({ directDebits }) => (directDebits.announced.length > 0 ? 2 : 0),
  run: async (customer) => attempt(customer, await refusalOf(pickClaim(customer, 'announced'))),
};

export const refundCollection: Action = {
  name: 'get a direct debit back',
  weight: ({ directDebits }) => (directDebits.collections.some(({ payment }) => payment) ? 3 : 0),
  async run(customer) {
    const claim = pickClaim(customer, 'paid');
    const { collection } = claim;
    const isWon = (): boolean =>
      customer.account.remedies.disputes
        .entries()
        .some(
          ([whole, { outcome }]) => outcome === 'won' && whole.includes(collection.payment ?? {}),
        );

    await attemptWithKey(customer, {
      name: 'refundDirectDebit',
      input: { transactionId: await findCollectionId(claim) },
      refusals: () => ({
        not_found: !collection.payment,
        not_refundable: collection.state !== 'paid' || isWon(),
        refund_too_late: collection.isPastRefund,
      }),
      apply() {
        collection.refund();
        return collection.payment;
      },
    });
  },
};

export async function refusalOf(claim: Claim): Promise<Attempt<'refuseCollection'>> {
  const { collection } = claim;

  return {
    name: 'refuseCollection',
    input: { collectionId: await findCollectionId(claim) },
    refusals: () => ({ collection_paid: collection.state === 'paid' }),
    apply: () => collection.refuse(),
  };
}

/** The answer to an announcement holds no id. */
export async function findCollectionId({ id, payer, collection }: Claim): Promise<string> {
  if (collection.id) return collection.id;

  const row = await payer.stage.bank.db
    .selectFrom('collections')
    .select('id')
    .where('providerId', '=', id)
    .executeTakeFirstOrThrow();
  collection.id = row.id;

  return row.id;
}

function takenClaims({ account, claims }: Customer): Claim[] {
  return claims.filter(({ collection }) => account.directDebits.collections.includes(collection));
}

function pickClaim(customer: Customer, usualState?: string): Claim {
  return customer.random.pick(takenClaims(customer), ({ collection: { state, payment } }) => {
    if (state === usualState) return 40;

    return state === 'announced' || payment ? 12 : 1;
  });
}

/** Often on the edge of the creditor's maximum, or of what counts as higher than the last. */
function pickClaimedAmount(customer: Customer, creditorId: string, mandateId: string): number {
  const { account, random } = customer;
  const creditor = account.directDebits.creditors.get(withoutBusinessCode(creditorId));
  const lastCents = account.directDebits.lastUnder({ creditorId, mandateId })?.terms.cents;
  const edges = [creditor?.maxCents, lastCents && Math.max(lastCents * 1.2, lastCents + 5_00)];
  const edgeCents = random.chance(0.3) ? random.pick(edges) : undefined;

  return edgeCents
    ? Math.floor(edgeCents) + random.between(0, 1)
    : pickBillAmount(customer, creditor?.pot ?? account.main, HIGHEST_LIMIT_CENTS);
}
