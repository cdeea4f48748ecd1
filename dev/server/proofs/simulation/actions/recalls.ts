import { sql } from 'kysely';
import { attempt, type Action } from '../attempt.ts';
import { pickDay, pickPot } from '../choices.ts';
import type { Customer } from '../customer.ts';
import { attemptWithKey } from '../mishaps.ts';
import type { Recall } from '../model/recall.ts';
import { post } from '../outside/network.ts';

export const beAskedForMoneyBack: Action = {
  name: 'have another bank recall a transfer',
  weight: (_account, { credits }) => (credits.length > 0 ? 3.5 : 0),

  run(customer) {
    const { random, credits, stage } = customer;
    const credit = random.pick(credits.slice(-4), ({ recall }) =>
      recall?.state === 'agreed' ? 4 : 1,
    );
    const neededOn = random.chance(0.6) ? pickDay(customer) : undefined;

    post(customer, random, [stage.providers.recallingBanks.recallOf(customer, credit, neededOn)]);
  },
};

export const answerRecall: Action = {
  name: 'answer a recall',
  weight: ({ recalls }) => (recalls.some(({ state }) => state === 'asked') ? 20 : 0),

  async run(customer) {
    const { account, random } = customer;
    const recall = random.pick(account.recalls.slice(-5), ({ state }) =>
      state === 'asked' ? 15 : 1,
    );
    const recallId = await findRecallId(customer, recall);

    if (random.chance(0.6)) return agree(customer, recall, recallId);

    return attempt(customer, {
      name: 'refuseRecall',
      input: { recallId },
      refusals: () => ({ recall_ended: recall.state !== 'asked' && recall.state !== 'refused' }),
      apply() {
        recall.state = 'refused';
      },
    });
  },
};

function agree(customer: Customer, recall: Recall, recallId: string): Promise<void> {
  const { account } = customer;
  const { cents, payerIban = null } = recall.credit;
  const pot = pickPot(customer, ({ balanceCents }) => (balanceCents >= cents ? 20 : 1));

  return attemptWithKey(customer, {
    name: 'agreeToRecall',
    input: { recallId, potId: pot.id, amountCents: cents, iban: payerIban },
    refusals: () => ({
      not_found: !account.has(pot),
      recall_ended: recall.state !== 'asked' || recall.isTooLate,
      ...account.obstaclesToPaying(pot, cents),
    }),
    apply: () => recall.agree(pot),
  });
}

/** No answer holds its id. */
export async function findRecallId({ stage }: Customer, { credit }: Recall): Promise<string> {
  const { id } = await stage.bank.db
    .selectFrom('recalls')
    .select('id')
    .where(sql<boolean>`${credit.transferId} in (sender ->> 'transferId', sender ->> 'paymentId')`)
    .executeTakeFirstOrThrow();

  return id;
}
