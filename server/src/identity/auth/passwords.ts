import { hash, verify } from '@node-rs/argon2';
import { Refusal } from '@pots/contract';
import pLimit from 'p-limit';
import type { Bank } from '../../bank/bank.ts';
import type { Visitor } from '../../platform/http/visitor.ts';
import { Overloaded } from '../../platform/overloaded.ts';
import { countAttempt, passwordCharges, type Charges } from '../attempts/attempts.ts';
import { isCommonPassword } from './common-passwords.ts';

// Argon2id is the library's default variant.
const COST = { memoryCost: 19 * 1024, timeCost: 2, parallelism: 1 };
const WAITING_HASHES = 200;

// Payments need the other cores, and the rest of the thread pool for their signatures.
const oneAtATime = pLimit(1);

async function inTurn<Result>(work: () => Promise<Result>): Promise<Result> {
  if (oneAtATime.pendingCount >= WAITING_HASHES) throw new Overloaded('Too many passwords at once');

  return oneAtATime(work);
}

export function hashPassword(password: string): Promise<string> {
  return inTurn(() => hash(password, COST));
}

export interface Credentials {
  email: string;
  password: string;
}

/** For a password that is being chosen. One that is already in use is never judged. */
export async function hashNewPassword({ email, password }: Credentials): Promise<string> {
  if (isCommonPassword(password, email)) throw new Refusal('password_too_common');

  return hashPassword(password);
}

/** Returns the owner of the address, if there is one and the password is theirs. */
export async function checkCredentials<Owner extends { passwordHash: string }>(
  bank: Bank,
  owner: Owner | undefined,
  { email, password, ...visitor }: Credentials & Visitor,
): Promise<Owner> {
  const charges = passwordCharges(visitor, email);
  const isRight = await countGuess(bank, charges, () => matchesHash(owner?.passwordHash, password));
  if (!owner || !isRight) throw new Refusal('invalid_credentials');

  return owner;
}

/** Only a wrong guess, which `judge` answers with false, stays counted. */
export async function countGuess<Verdict>(
  bank: Bank,
  charges: Charges,
  judge: () => Promise<Verdict | false>,
): Promise<Verdict | false> {
  const attempt = await countAttempt(bank, charges);
  let verdict: Verdict | false | undefined;

  try {
    verdict = await judge();
    return verdict;
  } finally {
    if (verdict !== false) await attempt.takeBack();
  }
}

/** Takes as long without a hash, so that an unknown address looks like a wrong password. */
export async function matchesHash(
  passwordHash: string | null | undefined,
  password: string,
): Promise<boolean> {
  if (passwordHash) return inTurn(() => verify(passwordHash, password));

  await hashPassword(password);
  return false;
}
