import { accept, reject, type Parsed } from '../rules/parsed.ts';

const FEWEST_DIFFERENT_DIGITS = 3;
// Twice round, because a keypad puts 0 after 9.
const RUNS = ['01234567890123456789', '98765432109876543210'];

/** For a passcode or a card's PIN that is being chosen. One that is in use is never judged. */
export function parseNewSecretDigits(digits: string): Parsed<string> {
  if (new Set(digits).size < FEWEST_DIFFERENT_DIGITS) return reject('digits_repeated');
  if (RUNS.some((run) => run.includes(digits))) return reject('digits_in_sequence');

  return accept(digits);
}
