export const faults = [
  'message repeated',
  'message sent twice at once',
  'message delayed',
  'message dropped',
  'messages reordered',
  'callback before its call returns',
  "provider's answer lost",
  'provider down',
  'push service down',
  'mail server down',
  'no background work',
  'copies of a request at once',
  'connection cut',
  'reply lost, request repeated',
  'reply lost, key resolved',
  'request arrives after its resolution',
  'request races its resolution',
  'cancellation races the end of its pause',
  'key reused',
  'change replayed',
  'wrong signature first',
  "another customer's id",
  "deleted pot's id",
] as const;
export type Fault = (typeof faults)[number];

export class Counter<Name extends string = string> extends Map<Name, number> {
  add(name: Name): void {
    this.set(name, this.of(name) + 1);
  }

  of(name: Name): number {
    return this.get(name) ?? 0;
  }

  get total(): number {
    return this.values().reduce((total, count) => total + count, 0);
  }
}

/** How often each thing has happened in a run. */
export class Tally {
  readonly actions = new Counter();
  readonly messages = new Counter();
  readonly outcomes = new Counter();
  readonly faults = new Counter<Fault>();
  readonly events = new Counter();

  /** An action counts once, however many requests it takes. Checks do not count. */
  get operations(): number {
    return this.actions.total + this.messages.total;
  }
}
