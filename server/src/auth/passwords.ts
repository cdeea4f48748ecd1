import { hash, verify } from '@node-rs/argon2';
import { Refusal } from '@pots/contract';
import pLimit from 'p-limit';
import { countAttempt, passwordCharges, type Charges } from '../attempts/attempts.ts';
import type { Visitor } from '../attempts/visitor.ts';
import type { Bank } from '../bank.ts';
import { Overloaded } from '../overloaded.ts';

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

/** Returns the owner of the address, if there is one and the password is theirs. */
export async function checkCredentials<Owner extends { passwordHash: string }>(
  bank: Bank,
  owner: Owner | undefined,
  { email, password, ...visitor }: Credentials & Visitor,
): Promise<Owner> {
  const charges = passwordCharges(visitor, email);
  const isRight = await guessPassword(bank, owner?.passwordHash, password, charges);
  if (!owner || !isRight) throw new Refusal('invalid_credentials');

  return owner;
}

/** Only a wrong guess stays counted. */
export async function guessPassword(
  bank: Bank,
  passwordHash: string | undefined,
  password: string,
  charges: Charges,
): Promise<boolean> {
  const attempt = await countAttempt(bank, charges);
  let isWrong = false;

  try {
    isWrong = !(await isRightPassword(passwordHash, password));
    return !isWrong;
  } finally {
    if (!isWrong) await attempt.takeBack();
  }
}

/** Takes as long for an unknown address as for a wrong password. */
async function isRightPassword(
  passwordHash: string | undefined,
  password: string,
): Promise<boolean> {
  if (passwordHash) return inTurn(() => verify(passwordHash, password));

  await hashPassword(password);
  return false;
}
