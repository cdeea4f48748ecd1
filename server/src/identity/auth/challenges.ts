import { createHmac, randomInt, randomUUID } from 'node:crypto';
import { limits, Refusal, type CheckedInput, type Language } from '@pots/contract';
import { sql } from 'kysely';
import type { Bank } from '../../bank/bank.ts';
import { after, before, HOUR_MS, MINUTE_MS } from '../../platform/clock.ts';
import type { Database } from '../../platform/database/database.ts';
import type { ChallengeIntent } from '../../platform/database/tables/sign-in.ts';
import type { Visitor } from '../../platform/http/visitor.ts';
import { codeRequestCharges, countAttempt } from '../attempts/attempts.ts';
import { codeEmail, decoyEmails } from './code-emails.ts';
import { mailCode } from './mail-code.ts';
import { randomToken } from './random-token.ts';

const CODE_LIFETIME_MS = 10 * MINUTE_MS;
const REPEATABLE_MS = HOUR_MS;

/** Something that happens only once its owner has typed the code that we e-mail. */
export interface Challenge {
  email: string;
  language: Language;
  intent: ChallengeIntent;
}

export async function startChallenge(
  bank: Bank,
  { id = randomUUID(), ...challenge }: Challenge & { id?: string },
  visitor?: Visitor,
): Promise<string> {
  const asked = { id, ...challenge, knownDeviceId: visitor?.knownDeviceId ?? null };
  const code = await mailNewCode(bank, asked);

  await bank.db
    .insertInto('challenges')
    .values({ ...asked, ...code, createdAt: bank.clock.now() })
    // Two servers got the same request at once. The code that was mailed last counts.
    .onConflict((conflict) => conflict.column('id').doUpdateSet(code))
    .execute();

  return id;
}

export async function renewChallenge(
  bank: Bank,
  { challengeId: id, idempotencyKey }: CheckedInput<'resendCode'>,
  { network }: Visitor,
): Promise<void> {
  const challenge = await bank.db
    .selectFrom('challenges')
    .selectAll()
    .where('id', '=', id)
    // Someone whose answer got no reply does not know that the code was used.
    .where((where) => where('usedAt', 'is', null).or('usedBy', 'is not', null))
    .where('createdAt', '>', before(bank.clock.now(), HOUR_MS))
    .executeTakeFirst();
  if (challenge && challenge.resendKey === idempotencyKey) return;

  const knownDeviceId = challenge?.knownDeviceId ?? undefined;
  await countAttempt(bank, codeRequestCharges({ network, knownDeviceId }));
  if (!challenge) throw new Refusal('code_expired');

  const code = await mailNewCode(bank, challenge);

  await bank.db
    .updateTable('challenges')
    .set({ ...code, tries: 0, resendKey: idempotencyKey })
    .where('id', '=', id)
    .execute();
}

/** Uses a code up, for good. */
export async function passChallenge(bank: Bank, id: string, code: string): Promise<Challenge> {
  const challenge = await checkCode(bank, { challengeId: id, code, sender: null });
  if (!(await markUsed(bank, bank.db, id, null))) throw new Refusal('code_expired');

  return challenge;
}

interface Answer {
  challengeId: string;
  code: string;
  /** The endpoint and the proven phone that the code came from. Null for a phone without proof. */
  sender: string | null;
}

/**
 * Uses a code up in the same transaction as what it allows. For an hour the same sender can send
 * it again, and gets the first outcome. To anyone else it has expired.
 */
export async function actOnCode<Outcome extends object>(
  bank: Bank,
  answer: Answer,
  act: (transaction: Database, challenge: Challenge) => Promise<Outcome>,
): Promise<Outcome> {
  const { challengeId: id, sender } = answer;
  const challenge = await checkCode(bank, answer);

  return bank.db.transaction().execute(async (transaction) => {
    if (await markUsed(bank, transaction, id, sender)) {
      const outcome = await act(transaction, challenge);
      await transaction.updateTable('challenges').set({ outcome }).where('id', '=', id).execute();

      return outcome;
    }

    const earlier = await transaction
      .selectFrom('challenges')
      .select('outcome')
      .where('id', '=', id)
      .where('usedBy', '=', sender)
      .executeTakeFirstOrThrow(() => new Refusal('code_expired'));

    return earlier.outcome as Outcome;
  });
}

/** Judges the code and counts a wrong one in one statement, so guesses at once gain nothing. */
async function checkCode(
  { db, clock, settings }: Bank,
  { challengeId: id, code, sender }: Answer,
): Promise<Challenge> {
  const hashes = settings.acceptedSecrets.token.map((secret) => hashCode(secret, id, code));
  const matches = sql<boolean>`code_hash = any(${hashes})`;

  const { isRight, ...challenge } = await db
    .updateTable('challenges')
    .set({ tries: sql`case when ${matches} then tries else tries + 1 end` })
    .where('id', '=', id)
    .where((where) => where('usedAt', 'is', null).or('usedBy', '=', sender))
    .where('expiresAt', '>', clock.now())
    .where('tries', '<', limits.codeTries)
    .returning(['email', 'language', 'intent', matches.as('isRight')])
    .executeTakeFirstOrThrow(() => new Refusal('code_expired'));
  if (!isRight) throw new Refusal('wrong_code');

  return challenge;
}

/** False if another request was first. */
async function markUsed(
  { clock }: Bank,
  db: Database,
  id: string,
  usedBy: string | null,
): Promise<boolean> {
  const now = clock.now();

  const { numUpdatedRows } = await db
    .updateTable('challenges')
    .set({ usedAt: now, usedBy, expiresAt: after(now, REPEATABLE_MS) })
    .where('id', '=', id)
    .where('usedAt', 'is', null)
    .executeTakeFirst();

  return numUpdatedRows > 0n;
}

async function mailNewCode(
  bank: Bank,
  challenge: Challenge & { id: string; knownDeviceId: string | null },
): Promise<{ codeHash: string; expiresAt: Date }> {
  const { id, email, language, intent, knownDeviceId } = challenge;
  const code = String(randomInt(10 ** limits.codeDigits)).padStart(limits.codeDigits, '0');

  const content = intent.decoy ? decoyEmails[intent.decoy] : codeEmail(code, intent);
  await mailCode(bank, { email, purpose: intent.purpose, knownDeviceId }, content[language]);

  return {
    codeHash: intent.decoy ? randomToken() : hashCode(bank.settings.tokenSecret, id, code),
    expiresAt: after(bank.clock.now(), CODE_LIFETIME_MS),
  };
}

/** Keyed, because a plain hash of six digits hides nothing. */
function hashCode(secret: string, id: string, code: string): string {
  return createHmac('sha256', secret).update(`code ${id} ${code}`).digest('base64url');
}
