import { ZxcvbnFactory } from '@zxcvbn-ts/core';
import { adjacencyGraphs, dictionary } from '@zxcvbn-ts/language-common';

// Below this score, zxcvbn expects a password to be guessed within a hundred million tries.
const LOWEST_SCORE = 3;

// It runs on the main thread, and takes longer the more of a password it reads.
const zxcvbn = new ZxcvbnFactory({ dictionary, graphs: adjacencyGraphs, maxLength: 40 });

/** A listed password, a keyboard pattern or the owner's address, or a small change to one. */
export function isCommonPassword(password: string, email: string): boolean {
  // zxcvbn counts the year in "Welkom2027!" as strength, but every guesser tries that.
  const withoutYear = password.replace(/(?:19|20)\d\d[!?.]?$/u, '');

  return zxcvbn.check(withoutYear, ['pots', email, ...email.split('@')]).score < LOWEST_SCORE;
}
