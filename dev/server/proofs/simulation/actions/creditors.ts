import { attempt, type Action } from '../attempt.ts';
import { pickCreditorId, pickPotToPayFrom, pickUsualAmount } from '../choices.ts';
import type { Account } from '../model/account.ts';
import { withoutBusinessCode } from '../model/direct-debits.ts';
import type { Refusals } from '../model/outcome.ts';
import { attemptAndReplay } from '../replays.ts';

export const chooseCreditorPot: Action = {
  name: "choose a creditor's pot",
  weight: () => 2.5,
  run(customer) {
    const { account } = customer;
    const creditorId = pickCreditorId(customer);
    const pot = pickPotToPayFrom(customer);

    return attempt(customer, {
      name: 'setCreditorPot',
      input: { creditorId, potId: pot.id },
      refusals: () => ({
        ...unlaunched(account),
        not_found: !account.has(pot),
        pot_locked: pot.lock.holds,
      }),
      apply() {
        account.directDebits.creditorOf(creditorId).pot = pot;
      },
    });
  },
};

export const blockCreditor: Action = {
  name: 'block a creditor',
  weight: () => 1,
  run(customer) {
    const { account } = customer;
    const creditorId = pickCreditorId(customer);

    return attempt(customer, {
      name: 'blockCreditor',
      input: { creditorId },
      refusals: () => unlaunched(account),
      apply() {
        account.directDebits.creditorOf(creditorId).status = 'blocked';
      },
    });
  },
};

export const lowerMaximum: Action = {
  name: "lower a creditor's maximum",
  weight: () => 1.5,
  run(customer) {
    const { account, random } = customer;
    const creditorId = pickCreditorId(customer);
    const oldCents = account.directDebits.creditors.get(withoutBusinessCode(creditorId))?.maxCents;
    const maxCents =
      oldCents && random.chance(0.5) ? oldCents + random.between(0, 1) : pickUsualAmount(customer);

    return attempt(customer, {
      name: 'lowerCreditorMaximum',
      input: { creditorId, maxCents },
      refusals: () => ({
        ...unlaunched(account),
        limit_not_lower: maxCents > (oldCents ?? Infinity),
      }),
      apply() {
        account.directDebits.creditorOf(creditorId).maxCents = maxCents;
      },
    });
  },
};

export const allowCreditor: Action = {
  name: 'allow a creditor',
  weight: ({ directDebits: { creditors } }) =>
    creditors.values().some(({ status }) => status !== 'allowed') ? 4 : 0.5,
  run(customer) {
    const { account, random } = customer;
    const creditorId = pickCreditorId(customer);
    const known = account.directDebits.creditors.get(withoutBusinessCode(creditorId));
    const maxCents = random.chance(0.3) ? pickUsualAmount(customer) : null;

    return attemptAndReplay(customer, {
      name: 'allowCreditor',
      input: { creditorId, maxCents },
      refusals: () => ({ ...unlaunched(account), pot_locked: known?.pot.lock.holds }),
      apply() {
        Object.assign(account.directDebits.creditorOf(creditorId), { status: 'allowed', maxCents });
      },
    });
  },
};

export const chooseApproval: Action = {
  name: 'require or waive approval of creditors',
  weight: () => 1.2,
  run(customer) {
    const { account } = customer;
    const { directDebits } = account;
    const request = { input: {}, refusals: () => unlaunched(account) };

    if (directDebits.requiresApproval) {
      const apply = (): void => directDebits.waiveApproval();
      return attemptAndReplay(customer, { ...request, name: 'waiveCreditorApproval', apply });
    }

    return attempt(customer, {
      ...request,
      name: 'requireCreditorApproval',
      apply: () => directDebits.requireApproval(),
    });
  },
};

function unlaunched({ calendar }: Account): Refusals {
  return { not_launched: !calendar.launched.has('direct_debits') };
}
