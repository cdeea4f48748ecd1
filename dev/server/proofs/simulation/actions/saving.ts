import type { IncomeSplit } from '@pots/contract';
import { attempt, type Action, type Attempt } from '../attempt.ts';
import { pickPot, pickPots, pickUsualAmount } from '../choices.ts';
import type { Customer } from '../customer.ts';
import type { Pot } from '../model/pot.ts';
import type { Share, Split } from '../model/saving.ts';
import { EMPLOYER_IBAN } from './incoming.ts';

const TURN_OFF_CHANCE = 0.15;

export const chooseRoundUps: Action = {
  name: 'choose round-ups',
  weight: ({ saving }) => (saving.roundUpPot ? 1 : 5),
  run(customer) {
    const { account, random } = customer;
    const pot = random.chance(TURN_OFF_CHANCE)
      ? undefined
      : pickPot(customer, (one) => (one === account.main ? 1 : 4));

    return attempt(customer, {
      name: 'setRoundUps',
      input: { potId: pot?.id ?? null },
      refusals: () => ({ not_found: pot && !account.has(pot) }),
      apply() {
        account.saving.roundUpPot = pot;
      },
    });
  },
};

export const chooseSplit: Action = {
  name: 'choose how income is split',
  weight: ({ saving, pots }) => (saving.split || pots.length === 1 ? 1.2 : 6),
  run(customer) {
    const split = customer.random.chance(TURN_OFF_CHANCE) ? undefined : pickSplit(customer);

    return attempt(customer, splitOf(customer, split));
  },
};

export function splitOf({ account }: Customer, split?: Split): Attempt<'setIncomeSplit'> {
  return {
    name: 'setIncomeSplit',
    input: { split: split ? splitOnTheWire(split) : null },
    refusals: () => ({
      not_found: split?.shares.some(({ pot }) => !account.has(pot)),
      same_pot: split?.shares.some(({ pot }) => pot === account.main),
    }),
    apply() {
      account.saving.split = split;
    },
  };
}

export function splitOnTheWire({ trigger, shares }: Split): IncomeSplit {
  return {
    trigger:
      'payerIban' in trigger
        ? { kind: 'payer', iban: trigger.payerIban, name: 'Salary' }
        : { kind: 'above', amountCents: trigger.aboveCents },
    shares: shares.map(({ kind, pot: { id: potId }, size }) =>
      kind === 'percent' ? { kind, potId, percent: size } : { kind, potId, amountCents: size },
    ),
  };
}

function pickSplit(customer: Customer): Split {
  const { account, random, neighbour } = customer;
  const pots = pickPots(customer, (pot) => (pot === account.main ? 1 : 20));

  const triggers = {
    employer: { payerIban: EMPLOYER_IBAN },
    neighbour: { payerIban: neighbour?.customer.iban ?? EMPLOYER_IBAN },
    amount: { aboveCents: Math.ceil(pickUsualAmount(customer) / 5) },
  };

  return {
    trigger: triggers[random.weighted({ employer: 3, neighbour: 1, amount: 4 })],
    shares: pots.map((pot) => pickShare(customer, pot, Math.floor(100 / pots.length))),
  };
}

function pickShare(customer: Customer, pot: Pot, mostPercent: number): Share {
  const { random } = customer;
  const kind = random.pick(['fixed', 'percent', 'fill']);
  const cents = pickUsualAmount(customer);
  const sizes = {
    fixed: cents,
    percent: random.between(1, mostPercent),
    fill: pot.balanceCents + cents,
  };

  return { pot, kind, size: sizes[kind] };
}
