import { randomUUID } from 'node:crypto';
import { attempt, type Action, type Attempt } from '../attempt.ts';
import { pickPotToPayFrom } from '../choices.ts';
import type { Customer } from '../customer.ts';
import { attemptWithKey } from '../mishaps.ts';
import { DAY_MS } from '../model/calendar.ts';
import type { Pot } from '../model/pot.ts';
import { WEB_SHOPS } from '../model/shops.ts';
import { deliver, post } from '../outside/network.ts';
import { OnlineOrder } from '../outside/online-order.ts';
import { Phone } from '../phone.ts';
import { pickPrice } from './pay-by-card.ts';

const NEW_PHONE_CENTS = 1000_00;
const THINKING_TURNS = 4;
const ORDERS_IN_A_FLOOD = 6;

export const buyOnline: Action = {
  name: 'buy online',
  weight: ({ card }) => (card ? (card.state === 'active' ? 14 : 1) : 0),
  run(customer) {
    const { random, timeline } = customer;
    const order = anyOrder(customer);

    function onAsked(): void {
      for (let left = random.pick([0, 1, 1, 1, 1, 2]); left > 0; left -= 1) {
        timeline.plan(random.fraction() * THINKING_TURNS, () => answer(customer, order));
      }
    }

    post(customer, random, [order.question(onAsked)]);
  },
};

export const beFloodedWithPurchases: Action = {
  name: 'be asked about many purchases',
  weight: ({ card }) => (card?.state === 'active' ? 0.6 : 0),
  async run(customer) {
    for (let left = ORDERS_IN_A_FLOOD; left > 0; left -= 1) {
      await deliver(customer, anyOrder(customer).question());
    }
  },
};

/** At most once a day, so that each such phone has the whole allowance. */
export const approveOnNewPhone: Action = {
  name: 'approve purchases on a new phone',
  weight: ({ card, calendar }, { newPhoneMs }) =>
    card?.state === 'active' && calendar.nowMs > newPhoneMs + DAY_MS ? 1 : 0,
  async run(customer) {
    const { account, person, stage } = customer;
    const signedIn = await stage.bank.logIn(person);
    await signedIn.setPasscode();
    customer.newPhoneMs = stage.calendar.nowMs;
    account.inbox.tell('new_phone');

    const onNewPhone = { ...customer, phone: new Phone(stage.wire, signedIn) };
    let leftCents = NEW_PHONE_CENTS;

    for (const order of [anyOrder(customer), anyOrder(customer), anyOrder(customer)]) {
      const { purchase } = order;
      const { cents } = purchase.price;
      await deliver(customer, order.question());
      if (purchase.state !== 'waiting') continue;

      const approval = await approvalOf(order, pickPotToPayFrom(customer));
      await attempt(onNewPhone, {
        ...approval,
        input: { ...approval.input, idempotencyKey: randomUUID() } as typeof approval.input,
        refusals: () => ({
          ...approval.refusals(),
          new_phone_limit_exceeded: cents === 0 || cents > leftCents,
        }),
        apply(approved) {
          approval.apply?.(approved);
          leftCents -= cents;
          account.note('purchase approved on a new phone');
        },
      });
    }

    await signedIn.api.logOut({ refreshToken: signedIn.tokens.refreshToken });
  },
};

function anyOrder(customer: Customer): OnlineOrder {
  const shop = customer.random.pick(WEB_SHOPS);

  return new OnlineOrder(customer, shop, pickPrice(customer, shop));
}

async function answer(customer: Customer, order: OnlineOrder): Promise<void> {
  const { random } = customer;
  const { purchase } = order;
  const reply = random.weighted({ asShown: 5, anotherPot: 4, anotherAmount: 1, declines: 2 });

  if (reply === 'declines') {
    return attempt(customer, {
      name: 'declineOnlinePurchase',
      input: { purchaseId: await order.findId() },
      refusals: () => ({ purchase_decided: purchase.state === 'approved' }),
      apply: () => purchase.decline(),
    });
  }

  const pot = reply === 'anotherPot' ? pickPotToPayFrom(customer) : purchase.choice.pot;
  const cents = purchase.price.cents + Number(reply === 'anotherAmount');
  return attemptWithKey(customer, await approvalOf(order, pot, cents));
}

async function approvalOf(
  order: OnlineOrder,
  pot: Pot,
  amountCents: number = order.purchase.price.cents,
): Promise<Attempt<'approveOnlinePurchase'>> {
  const { purchase } = order;
  const purchaseId = await order.findId();

  return {
    name: 'approveOnlinePurchase',
    input: { purchaseId, shopName: purchase.shop.name, amountCents, potId: pot.id },
    refusals: () => purchase.obstaclesToApproving(pot, amountCents),
    apply: () => purchase.approve(pot),
  };
}
