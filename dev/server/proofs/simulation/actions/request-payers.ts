import assert from 'node:assert/strict';
import { randomUUID } from 'node:crypto';
import { formOnPage, sendForm } from '../../../harness/request-visitor.ts';
import type { Random } from '../../../stand-ins/random.ts';
import { pickPotToPayFrom, pickUsualAmount } from '../choices.ts';
import { expectOutcome, type Customer } from '../customer.ts';
import { attemptWithKey } from '../mishaps.ts';
import { IdealOrder } from '../model/ideal-order.ts';
import { outcomeOf } from '../model/outcome.ts';
import { SHARE_LIMIT_CENTS, type PaymentRequest } from '../model/payment-request.ts';
import { goThroughCheckout } from '../outside/checkout-visit.ts';
import { payeeHere, transferOf } from './transfers.ts';

const VISIT_TURNS = 25;
const IN_APP_CHANCE = 0.6;
/** Low, or their account would never be empty. */
const TO_LEAVER_CHANCE = 0.05;

/** Of the newest, mostly an open one. */
export function pickRequest(requests: PaymentRequest[], random: Random): PaymentRequest {
  return random.pick(requests.slice(-5), ({ state }) => (state === 'open' ? 10 : 1));
}

/** Too few or too many of them, and some at the same moment. */
export function inviteVisitors(customer: Customer, request: PaymentRequest): void {
  const { random, timeline } = customer;

  for (let left = random.between(0, request.shares.length || 4); left > 0; left -= 1) {
    const company = random.pick([1, 1, 2]);

    timeline.plan(random.fraction() * VISIT_TURNS, async () => {
      for (let visitor = 0; visitor < company; visitor += 1) await visit(customer, request);
    });
  }
}

/**
 * For between the turns, when no request and no account changes its state. Now and then it is the
 * customer's own link.
 */
export async function maybePayInApp(customer: Customer): Promise<void> {
  const { random, neighbour, isLeaving, stage } = customer;
  const asker = random.chance(0.1) ? customer : neighbour?.customer;
  if (isLeaving || !asker?.account.requests.length) return;
  if (!random.chance(asker.isLeaving ? TO_LEAVER_CHANCE : IN_APP_CHANCE)) return;

  const request = pickRequest(asker.account.requests, random);
  const pot = pickPotToPayFrom(customer);
  const cents = pickAmountFor(customer, request);
  const transfer = transferOf(customer, pot, payeeHere(customer, asker, request), cents);

  await attemptWithKey(customer, {
    name: 'payReceivedRequest',
    input: { token: request.url.replace(/.*\//u, ''), potId: pot.id, amountCents: cents },
    refusals: () => ({
      ...request.obstaclesToPaying(cents),
      ...transfer.refusals(),
    }),
    apply: (receipt) => transfer.apply?.(receipt),
  });
  stage.tally.actions.add('pay a request in the app');
}

/** Someone without Pots, who may have kept the page open from before the request ended. */
export async function visit(customer: Customer, request: PaymentRequest): Promise<void> {
  const { random, stage } = customer;
  const { ideal } = stage.providers;
  const cents = pickAmountFor(customer, request);

  const form = request.isPayable
    ? await formOnPage(request.url)
    : new URLSearchParams({ key: randomUUID() });
  form.set('amount', (cents / 100).toFixed(2));

  const taps = Array.from({ length: random.pick([1, 1, 2]) }, () => checkoutFor(request, form));
  const [checkoutUrl = null, ...others] = await Promise.all(taps);
  for (const other of others) assert.equal(other, checkoutUrl, 'One form has two checkouts');

  // The page words a refusal, and gives no code.
  const predicted = outcomeOf({
    ...request.obstaclesToPaying(cents),
    topup_unavailable: ideal.isDown,
  });
  const refusal = predicted === 'done' ? 'a refusal' : predicted;
  const sent = { name: 'request page', input: { requestId: request.id, cents } };
  expectOutcome(customer, sent, { predicted, actual: checkoutUrl ? 'done' : refusal });
  stage.tally.actions.add('pay a request on its page');
  if (!checkoutUrl) return;

  const payment = ideal.open(checkoutUrl, new IdealOrder(cents, () => request.receive(cents)));
  assert.equal(payment.cents, cents);

  goThroughCheckout(customer, payment, async () => {
    const page = await fetch(payment.returnUrl);
    assert.equal(page.status, 200, await page.text());
  });
}

async function checkoutFor({ url }: PaymentRequest, form: URLSearchParams): Promise<string | null> {
  const answer = await sendForm(url, form);
  assert.notEqual(answer.status, 500, await answer.text());

  return answer.headers.get('location');
}

/** Mostly what the link asks for. */
function pickAmountFor(customer: Customer, { shares }: PaymentRequest): number {
  const { random } = customer;
  const wantedCents =
    shares.length > 0
      ? random.pick(shares, ({ state }) => (state === 'open' ? 10 : 1)).cents
      : Math.min(pickUsualAmount(customer), SHARE_LIMIT_CENTS);

  return wantedCents + Number(random.chance(0.12));
}
