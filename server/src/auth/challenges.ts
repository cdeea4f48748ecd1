import { createHmac, randomInt, randomUUID } from 'node:crypto';
import { limits, Refusal, type Language } from '@pots/contract';
import { sql } from 'kysely';
import type { Visitor } from '../attempts/visitor.ts';
import type { Bank } from '../bank.ts';
import { after, before, HOUR_MS, MINUTE_MS } from '../clock.ts';
import type { ChallengeIntent } from '../db/tables/sign-in.ts';
import { codeLetter, decoyLetters } from './code-letters.ts';
import { mailCode } from './mail-code.ts';
import { randomToken } from './random-token.ts';

const CODE_LIFETIME_MS = 10 * MINUTE_MS;

/** Something that happens only once its owner has typed the code that we e-mail. */
export interface Challenge {
  email: string;
  language: Language;
  intent: ChallengeIntent;
}

export async function startChallenge(
  bank: Bank,
  challenge: Challenge,
  visitor?: Visitor,
): Promise<string> {
  const id = randomUUID();
  const code = await mailNewCode(bank, id, challenge, visitor?.knownDeviceId);

  await bank.db
    .insertInto('challenges')
    .values({ id, ...challenge, ...code, createdAt: bank.clock.now() })
    .execute();

  return id;
}

export async function renewChallenge(bank: Bank, id: string): Promise<void> {
  const challenge = await bank.db
    .selectFrom('challenges')
    .select(['email', 'language', 'intent'])
    .where('id', '=', id)
    .where('usedAt', 'is', null)
    .where('createdAt', '>', before(bank.clock.now(), HOUR_MS))
    .executeTakeFirstOrThrow(() => new Refusal('code_expired'));

  const code = await mailNewCode(bank, id, challenge);

  await bank.db
    .updateTable('challenges')
    .set({ ...code, tries: 0 })
    .where('id', '=', id)
    .execute();
}

/** Counts the try and uses the code up in one statement, so guesses at once gain nothing. */
export async function passChallenge(bank: Bank, id: string, code: string): Promise<Challenge> {
  const now = bank.clock.now();
  const hashes = bank.settings.acceptedSecrets.token.map((secret) => hashCode(secret, id, code));

  const challenge = await bank.db
    .updateTable('challenges')
    .set((column) => ({
      tries: column('tries', '+', 1),
      usedAt: sql`case when code_hash = any(${hashes}) then ${now}::timestamptz end`,
    }))
    .where('id', '=', id)
    .where('usedAt', 'is', null)
    .where('expiresAt', '>', now)
    .where('tries', '<', limits.codeTries)
    .returning(['email', 'language', 'intent', 'usedAt'])
    .executeTakeFirst();

  if (!challenge) throw new Refusal('code_expired');
  if (!challenge.usedAt) throw new Refusal('wrong_code');

  return challenge;
}

async function mailNewCode(
  bank: Bank,
  id: string,
  { email, language, intent }: Challenge,
  knownDeviceId: string | null = null,
): Promise<{ codeHash: string; expiresAt: Date }> {
  const code = String(randomInt(10 ** limits.codeDigits)).padStart(limits.codeDigits, '0');

  const letter = intent.decoy ? decoyLetters[intent.decoy] : codeLetter(code, intent.purpose);
  await mailCode(bank, { email, purpose: intent.purpose, knownDeviceId }, letter[language]);

  return {
    codeHash: intent.decoy ? randomToken() : hashCode(bank.settings.tokenSecret, id, code),
    expiresAt: after(bank.clock.now(), CODE_LIFETIME_MS),
  };
}

/** Keyed, because a plain hash of six digits hides nothing. */
function hashCode(secret: string, id: string, code: string): string {
  return createHmac('sha256', secret).update(`code ${id} ${code}`).digest('base64url');
}
