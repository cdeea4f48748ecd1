import { EventEmitter, once } from 'node:events';

interface Reply {
  status: number;
  body: object;
}

type Filter<Message> = (message: Message) => boolean;

/** The messages that one provider has posted to the bank during a check. */
export class Inbox<Message> {
  /** Makes the body of each reply. */
  answer: (message: Message) => Promise<object> | object = () => ({});

  readonly #patienceMs: number;
  readonly #events = new EventEmitter();
  #unread: Message[] = [];
  #toRefuse: Filter<Message> | undefined;
  #fault: Error | undefined;

  constructor(patienceMs: number) {
    this.#patienceMs = patienceMs;
  }

  async receive(message: Message): Promise<Reply> {
    this.#unread.push(message);
    this.#events.emit('post');

    if (!this.#toRefuse?.(message)) return { status: 200, body: await this.answer(message) };

    this.#toRefuse = undefined;
    return { status: 503, body: {} };
  }

  /** Something was posted that the real server would refuse. */
  receiveFaulty(reason: string): void {
    this.#fault ??= new Error(`The server would refuse a callback: ${reason}`);
    this.#events.emit('post');
  }

  /** Answers the next such message as an overloaded server does. */
  refuseOnce(isMeant: Filter<Message>): void {
    this.#toRefuse = isMeant;
  }

  /** Takes the oldest such message, and waits for one if there is none. */
  take<Wanted extends Message>(isWanted: (message: Message) => message is Wanted): Promise<Wanted>;
  take(isWanted: Filter<Message>): Promise<Message>;
  async take(isWanted: Filter<Message>): Promise<Message> {
    const signal = AbortSignal.timeout(this.#patienceMs);

    for (;;) {
      this.assertNothingFaulty();

      const wanted = this.#unread.find(isWanted);
      this.#unread = this.#unread.filter((message) => message !== wanted);
      if (wanted) return wanted;

      await once(this.#events, 'post', { signal }).catch(() => {
        const others = JSON.stringify(this.#unread);
        throw new Error(`The expected callback did not arrive. Others that did: ${others}`);
      });
    }
  }

  assertNothingFaulty(): void {
    if (this.#fault) throw this.#fault;
  }

  clear(): void {
    this.answer = () => ({});
    this.#unread = [];
    this.#toRefuse = undefined;
    this.#fault = undefined;
  }
}
