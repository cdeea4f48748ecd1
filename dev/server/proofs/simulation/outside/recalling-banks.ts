import { randomUUID } from 'node:crypto';
import type { RecallAnswer as SentAnswer } from '@pots/server/providers/recalls.ts';
import type { Random } from '../../../stand-ins/random.ts';
import type { Customer } from '../customer.ts';
import { askBack, Recall, type Credit } from '../model/recall.ts';
import type { Message } from './network.ts';
import { Provider } from './provider.ts';

const REFUSED_RETURN_CHANCE = 0.35;

interface Request {
  credit: Credit;
  /** What the model says that the bank has made of it. */
  asked: ReturnType<typeof askBack>;
  random: Random;
  takesReturn: boolean;
  wasOffered?: boolean;
}

/** Other banks, which ask for transfers back that our customers have received. */
export class RecallingBanks extends Provider {
  readonly #requests = new Map<string, Request>();

  get awaitedCalls(): number {
    return this.#requests.size;
  }

  recallOf({ account, random: own }: Customer, credit: Credit, neededOn?: string): Message {
    const id = randomUUID();
    const random = own.fork();
    const { transferId } = credit;
    const takesReturn = !random.chance(REFUSED_RETURN_CHANCE);
    let asked: Request['asked'] | undefined;

    const ask = (): void => {
      asked = askBack(account, credit, neededOn);
      this.#requests.set(id, { credit, asked, random, takesReturn });
    };

    return {
      name: 'recall asked',
      from: 'recalls',
      input: { state: 'recall_asked', id, transferId, reasonCode: 'DUPL', answerBy: neededOn },
      apply: ask,
      // The bank keeps no request that it said no to at once, and judges a repeat of that anew.
      applyAgain: () => (asked instanceof Recall ? undefined : ask()),
    };
  }

  async answerRecall(sent: SentAnswer): Promise<{ accepted: boolean }> {
    const request = this.#requests.get(sent.id);
    const heard = sent.answer === 'returned' ? sent.answer : sent.reasonCode;
    if (request?.asked.answer !== heard || request.credit.transferId !== sent.transferId) {
      this.complain(`The model answers ${request?.asked.answer ?? 'nothing'}`, sent);
    }

    const { asked, credit, random, takesReturn, wasOffered } = request;
    request.wasOffered = true;
    this.pickUp();
    // The bank asks with a later try whether an outage is over, and the answer must not be luck.
    if (!wasOffered) this.maybeLoseAnswer(random);
    this.#requests.delete(sent.id);
    this.tally.events.add(`recalling bank hears ${heard}`);
    if (heard !== 'returned' || !(asked instanceof Recall)) return { accepted: true };

    asked.endReturn(takesReturn);
    if (takesReturn) this.receivedCents += credit.cents;
    else this.tally.events.add('return of a recall not accepted');

    return { accepted: takesReturn };
  }
}
