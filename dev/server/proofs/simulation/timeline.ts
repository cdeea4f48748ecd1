/** What is still to happen to one customer. It counts in their turns, which no timing can change. */
export class Timeline {
  #turn = 0;
  readonly #planned: { turn: number; happen: () => Promise<unknown> | void }[] = [];

  get isEmpty(): boolean {
    return this.#planned.length === 0;
  }

  /** `turns` has a random fraction, so the order does not depend on who planned first. */
  plan(turns: number, happen: () => Promise<unknown> | void): void {
    this.#planned.push({ turn: this.#turn + turns, happen });
    this.#planned.sort((one, other) => one.turn - other.turn);
  }

  async passTurn(): Promise<void> {
    this.#turn += 1;

    while (this.#planned[0] && this.#planned[0].turn <= this.#turn) {
      await this.#planned.shift()?.happen();
    }
  }
}
