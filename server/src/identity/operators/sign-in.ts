import { randomUUIDv7 as newId } from 'node:crypto';
import { Refusal } from '@pots/contract';
import type { Bank } from '../../bank/bank.ts';
import type { ChallengeIntent } from '../../platform/database/tables/sign-in.ts';
import { faultyField } from '../../platform/http/problems.ts';
import type { Visitor } from '../../platform/http/visitor.ts';
import { audited } from '../audit/audit-log.ts';
import { passChallenge, startChallenge } from '../auth/challenges.ts';
import { checkCredentials, hashNewPassword, type Credentials } from '../auth/passwords.ts';
import { hashToken } from '../auth/random-token.ts';
import { findInvitation } from './invitations.ts';
import { knownBrowserId } from './known-browsers.ts';
import { allOperators } from './operators.ts';
import { finishPasswordReset } from './password-resets.ts';

type Joining = Extract<ChallengeIntent, { purpose: 'operator_join' }>;

/** E-mails a code and returns the challenge's id. The invitation lasts until the code is typed. */
export async function startJoining(
  bank: Bank,
  invitation: string,
  { name, email, password }: Credentials & { name: string },
): Promise<string> {
  const invited = await findInvitation(bank, invitation);
  if (invited.email && invited.email !== email) {
    throw faultyField('email', 'is not the one that this invitation is for');
  }
  await refuseKnownAddress(bank, email);

  const intent: Joining = {
    purpose: 'operator_join',
    invitationHash: hashToken(invitation),
    name,
    passwordHash: await hashNewPassword({ email, password }),
  };

  return startChallenge(bank, { email, language: 'en', intent });
}

/** E-mails a code and returns the challenge's id. */
export async function startOperatorLogIn(
  bank: Bank,
  { email, password }: Credentials,
  { network, browserTokenFor }: Visitor & { browserTokenFor: (operatorId: string) => string },
): Promise<string> {
  const owner = await bank.db
    .selectFrom('operators')
    .select(['id', 'passwordHash'])
    .where('email', '=', email)
    .where('disabledAt', 'is', null)
    .executeTakeFirst();

  const knownDeviceId = owner && (await knownBrowserId(bank, owner.id, browserTokenFor(owner.id)));
  const visitor = { network, knownDeviceId };
  const operator = await checkCredentials(bank, owner, { email, password, ...visitor });

  const intent = { purpose: 'operator_log_in', operatorId: operator.id } as const;
  return startChallenge(bank, { email, language: 'en', intent }, visitor);
}

/** Returns the id of the operator that the code proves someone to be. */
export async function confirmOperator(
  bank: Bank,
  challengeId: string,
  code: string,
): Promise<string> {
  const { email, intent } = await passChallenge(bank, challengeId, code);

  if (intent.purpose === 'operator_log_in') return intent.operatorId;
  if (intent.purpose === 'operator_join') return addOperator(bank, email, intent);
  if (intent.purpose !== 'operator_reset_password') throw new Refusal('code_expired');

  await finishPasswordReset(bank, intent);
  return intent.operatorId;
}

/** Whoever holds an invitation could join and read the list of operators, so this reveals nothing. */
async function refuseKnownAddress({ db }: Bank, email: string): Promise<void> {
  const [known] = await allOperators(db, { email });
  if (!known) return;

  throw faultyField(
    'email',
    known.disabledAt
      ? 'belongs to an operator who is disabled. Ask whoever invited you to enable it instead'
      : 'belongs to an operator already. Sign in, or ask whoever invited you to reset its password',
  );
}

async function addOperator(
  { db, clock }: Bank,
  email: string,
  { invitationHash, name, passwordHash }: Joining,
): Promise<string> {
  const id = newId();

  await audited({ db, clock, operatorId: id }, async (transaction) => {
    const { role } = await transaction
      .deleteFrom('operatorInvitations')
      .where('tokenHash', '=', invitationHash)
      .where('expiresAt', '>', clock.now())
      .returning('role')
      .executeTakeFirstOrThrow(() => new Refusal('code_expired'));

    await transaction
      .insertInto('operators')
      .values({ id, name, email, role, passwordHash, createdAt: clock.now() })
      .onConflict((conflict) => conflict.doNothing())
      .returning('id')
      .executeTakeFirstOrThrow(() => new Refusal('email_taken'));

    return { action: 'joined', detail: `${email}, as ${role}` };
  });

  return id;
}
