import { Refusal } from '@pots/contract';

/** Refuses an operator's form as a whole. The page shows the sentence, and adds its full stop. */
export class Objection extends Refusal {
  constructor(sentence: string) {
    super('invalid_request');
    this.message = sentence;
  }
}
