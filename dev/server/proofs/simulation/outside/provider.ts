import { inspect } from 'node:util';
import type { Random } from '../../../stand-ins/random.ts';
import type { Tally } from '../tally.ts';

const LOST_ANSWER_CHANCE = 0.15;

/** An unreliable provider. It keeps its records in memory, and only while they are open. */
export abstract class Provider {
  /** For a whole round, so that the model knows which calls fail. */
  isDown = false;
  /** What it has had from the bank by its own records, less what it has paid the bank. */
  receivedCents = 0;
  /** Calls that the bank should not have made. An error would not do: the bank just tries again. */
  readonly complaints: string[] = [];

  protected readonly tally: Tally;

  constructor(tally: Tally) {
    this.tally = tally;
  }

  /** How many things it still expects the bank to call about. */
  abstract get awaitedCalls(): number;

  /** Between rounds, for records that the bank may ask about for a while after they have ended. */
  forgetWhatIsOver(): void {}

  protected pickUp(): void {
    if (this.isDown) throw new Error('The provider is down');
  }

  protected maybeLoseAnswer(random: Random): void {
    if (!random.chance(LOST_ANSWER_CHANCE)) return;

    this.tally.faults.add("provider's answer lost");
    throw new Error('The answer was lost');
  }

  protected complain(about: string, call: unknown): never {
    this.complaints.push(`${about}: ${inspect(call)}`);
    throw new Error(about);
  }
}
