import { landlord } from '../../../harness/samples.ts';
import { attempt, judgeReply, type Action } from '../attempt.ts';
import { expectOutcome, type Customer } from '../customer.ts';
import type { Account } from '../model/account.ts';
import { UNPAUSED_CENTS } from '../model/pauses.ts';
import type { Pot } from '../model/pot.ts';
import { PLAIN_SHOP } from '../model/shops.ts';
import { judge, send, sendAndJudge, withNewKey, type MoneyAttempt } from '../money-requests.ts';
import { CardSale } from '../outside/card-sale.ts';
import { predict, transmit } from '../outside/network.ts';
import { idealPaymentOf } from './ideal.ts';
import { refill } from './incoming.ts';
import { moveOf } from './move.ts';
import { creationOf, deletionOf } from './pots.ts';
import { payeeElsewhere, transferOf } from './transfers.ts';

// Timing decides who wins a race. So each ends by making up for the losers, which leaves the
// account the same whoever won, and the rest of the run with it.

const MOST_PAYMENTS = 4;

/** Sends a request at once, and leaves it to the race when the model sees it. */
type Racer = () => Promise<{ outcome: string; judge: () => void }>;

export const raceForMoney: Action = {
  name: 'race for the same money',
  weight: (account) => (potsToRaceFor(account).length > 0 ? 3 : 0),
  async run(customer) {
    const { account, random, pastPayments, credits } = customer;
    const creditsBefore = credits.length;
    const pot = random.pick(potsToRaceFor(account));
    const cents = random.between(Math.ceil(pot.balanceCents / 3), pot.balanceCents);

    const losers = await race(racersFor(customer, pot, cents));

    if (losers.length > 0) {
      await refill(customer, pot, losers.length * cents);
      await race(losers);
    }

    // They were made in an order that no later choice may depend on.
    customer.pastPayments = pastPayments;
    credits.splice(creditsBefore);
  },
};

export const raceToDeletePot: Action = {
  name: 'delete a pot while filling it',
  weight: ({ main, state }) => (main.balanceCents > 0 && state !== 'closed' ? 0.5 : 0),
  async run(customer) {
    const { account, phone } = customer;
    await attempt(customer, creationOf(customer, 'Short-lived'));

    const pot = account.pots.at(-1) ?? account.main;
    const deletion = deletionOf(customer, pot);

    await race([
      moneyRacer(customer, moveOf(customer, account.main, pot, 1)),
      async () => {
        const reply = await phone.send(deletion.name, deletion.input);
        return { outcome: reply.outcome, judge: () => judgeReply(customer, deletion, reply) };
      },
    ]);
    if (!account.has(pot)) return;

    await sendAndJudge(customer, withNewKey(customer, moveOf(customer, pot, account.main, 1)));
    await attempt(customer, deletion);
  },
};

/**
 * The model takes the winners first, and must then refuse each of the others by itself. So the
 * bank chooses only the order, and not how many win. Returns the losers.
 */
async function race(racers: Racer[]): Promise<Racer[]> {
  const results = await Promise.all(racers.map(async (racer) => ({ racer, ...(await racer()) })));
  const winners = results.filter(({ outcome }) => outcome === 'done');
  const losers = results.filter(({ outcome }) => outcome !== 'done');

  for (const result of [...winners, ...losers]) result.judge();

  return losers.map(({ racer }) => racer);
}

/** Those where nothing but the lack of money can stop a racer, none is paused and no refill gets split. */
function potsToRaceFor(account: Account): Pot[] {
  const { pots, state, owedCents, limit, saving, pauses, emergencyLock } = account;
  if (state !== 'open' || owedCents > 0 || emergencyLock.holds) return [];

  const unpausedCents = pauses.isNew(landlord.iban)
    ? UNPAUSED_CENTS - pauses.earlierCents
    : Infinity;
  const roomCents = Math.min(limit.leftCents, unpausedCents);

  return pots.filter(({ balanceCents, lock }) => {
    const mostCents = balanceCents * MOST_PAYMENTS;

    return mostCents > 0 && mostCents <= roomCents && !lock.holds && !saving.isIncome(mostCents);
  });
}

function racersFor(customer: Customer, pot: Pot, cents: number): Racer[] {
  const { account, random, stage } = customer;
  const { idealScheme } = stage.providers;
  const { card, cardRules } = account;
  const otherPot = account.pots.find((other) => other !== pot);

  const attempts: MoneyAttempt[] = [
    transferOf(customer, pot, payeeElsewhere(customer), cents),
    transferOf(customer, pot, payeeElsewhere(customer), cents),
  ];
  if (!idealScheme.isDown) {
    attempts.push(idealPaymentOf(customer, pot, idealScheme.ask(cents, random.fork())));
  }
  if (otherPot && random.chance(0.5)) attempts.push(moveOf(customer, pot, otherPot, cents));

  const racers = attempts.map((one) => moneyRacer(customer, one));
  if (card?.state === 'active' && cardRules.choose(card, PLAIN_SHOP).pot === pot) {
    racers.push(cardRacer(customer, cents));
  }

  return racers;
}

function moneyRacer(customer: Customer, moneyAttempt: MoneyAttempt): Racer {
  return async () => {
    const request = withNewKey(customer, moneyAttempt);
    const reply = await send(customer, request);

    return { outcome: reply.outcome, judge: () => judge(customer, request, reply) };
  };
}

function cardRacer(customer: Customer, cents: number): Racer {
  const random = customer.random.fork();

  return async () => {
    const sale = new CardSale(customer, customer.account.newestCard(), { random });
    const message = sale.authorisation(cents);
    const { outcome: actual } = await transmit(customer.stage, message);

    return {
      outcome: actual,
      judge: () =>
        expectOutcome(customer, message, { predicted: predict(customer, message), actual }),
    };
  };
}
