import { TOPUP_WEBHOOK_PATH } from '@pots/server/banking/topups/webhook.ts';
import {
  AUTHENTICATION_CALLBACK_PATH,
  CARD_CALLBACK_PATH,
} from '@pots/server/providers/card-processor.ts';
import { CHARGEBACK_CALLBACK_PATH } from '@pots/server/providers/chargebacks.ts';
import { CLEARING_CALLBACK_PATH } from '@pots/server/providers/clearing.ts';
import { COLLECTIONS_CALLBACK_PATH } from '@pots/server/providers/collections.ts';
import { RECALLS_CALLBACK_PATH } from '@pots/server/providers/recalls.ts';
import { asCallback, jsonPost } from '../../../harness/raw-requests.ts';
import { expectOutcome, type Customer } from '../customer.ts';
import type { Outcome } from '../model/outcome.ts';
import type { Random } from '../../../stand-ins/random.ts';
import type { Stage } from '../stage.ts';
import type { Reply } from '../wire.ts';

const USUAL_TURNS = 4;
const LATE_TURNS = 60;

/** What a provider tells the bank about one customer's money, with the model's rule for it. */
export interface Message {
  name: string;
  from:
    | 'clearing'
    | 'collector'
    | 'recalls'
    | 'cardProcessor'
    | 'chargebacks'
    | 'authenticator'
    | 'ideal';
  input: object;
  /** The provider does not send it until it gets 200, so the bank must manage without. */
  mayBeDropped?: boolean;
  /** Changes the model when the first copy arrives. Returns the answer, unless that is "done". */
  apply(): Outcome | void;
  /** For one of which each further copy makes the bank look again. */
  applyAgain?(): void;
  /** What the model said of the first copy. Every other must get the same answer. */
  predicted?: Outcome;
  /** For what an answer holds beside its outcome. */
  checkAnswer?(answer: Answer): void;
}

interface Answer {
  reason?: string;
  approvedCents?: number;
  state?: string;
}

/** Sends the messages about one payment, in order, over a network that does as it pleases. */
export function post(customer: Customer, random: Random, messages: Message[]): void {
  const { timeline } = customer;
  const { faults } = customer.stage.tally;
  let sentAfter = 0;
  let lastArrivesAfter = 0;

  for (const message of messages) {
    const fate = random.weighted({
      arrives: 14,
      'message repeated': 2,
      'message sent twice at once': 1,
      'message delayed': 3,
      'message dropped': message.mayBeDropped ? 3 : 0,
    });
    if (fate !== 'arrives') faults.add(fate);
    if (fate === 'message dropped') continue;

    sentAfter += random.fraction() * USUAL_TURNS;
    const late = sentAfter + random.fraction() * LATE_TURNS;
    const arrivesAfter = fate === 'message delayed' ? late : sentAfter;
    const copies = fate === 'message sent twice at once' ? [message, message] : [message];

    timeline.plan(arrivesAfter, () => Promise.all(copies.map((copy) => deliver(customer, copy))));
    if (fate === 'message repeated') timeline.plan(late, () => deliver(customer, message));

    if (arrivesAfter < lastArrivesAfter) faults.add('messages reordered');
    lastArrivesAfter = Math.max(lastArrivesAfter, arrivesAfter);
  }
}

/** The message arrives now. */
export async function deliver(customer: Customer, message: Message): Promise<void> {
  const predicted = predict(customer, message);
  const { outcome: actual, answer } = await transmit(customer.stage, message);

  expectOutcome(customer, message, { predicted, actual });
  message.checkAnswer?.(answer);
  customer.stage.tally.messages.add(message.name);
}

export function predict({ account }: Customer, message: Message): Outcome {
  if (message.predicted) message.applyAgain?.();
  message.predicted ??= message.apply() ?? 'done';
  account.endStep();

  return message.predicted;
}

/** The outcome is "done", or why the bank declines. */
export async function transmit(
  { bank, wire }: Stage,
  { from, input }: Message,
): Promise<Reply<Answer>> {
  const { settings, clock } = bank.server.bank;
  const { path, secret } = {
    clearing: { path: CLEARING_CALLBACK_PATH, secret: settings.clearingSecret },
    collector: { path: COLLECTIONS_CALLBACK_PATH, secret: settings.clearingSecret },
    recalls: { path: RECALLS_CALLBACK_PATH, secret: settings.clearingSecret },
    chargebacks: { path: CHARGEBACK_CALLBACK_PATH, secret: settings.cardSecret },
    cardProcessor: { path: CARD_CALLBACK_PATH, secret: settings.cardSecret },
    authenticator: { path: AUTHENTICATION_CALLBACK_PATH, secret: settings.cardSecret },
    ideal: { path: TOPUP_WEBHOOK_PATH, secret: undefined },
  }[from];

  const request = asCallback(jsonPost(path, input), secret, clock);
  const { outcome, answer } = await wire.send<Answer>(request);

  return { outcome: answer.reason ?? outcome, answer };
}
