import { createHmac, randomUUIDv7 as newId } from 'node:crypto';
import { Refusal } from '@pots/contract';
import type { Bank } from '../../bank/bank.ts';
import type { Handler } from '../../bank/handler.ts';
import type { Database } from '../../platform/database/database.ts';
import type { ChallengeIntent, RecoveryIntent } from '../../platform/database/tables/sign-in.ts';
import { queueMail } from '../../platform/mail/outbox.ts';
import { actOnCode } from '../auth/challenges.ts';
import { provenKey } from '../auth/installations.ts';
import { changeLogin, lockLogin } from '../auth/logins.ts';
import { issueFirstTokens, signInPhone } from '../auth/phones.ts';
import { hashToken } from '../auth/random-token.ts';
import { removePhones } from '../auth/sign-out.ts';
import { eraseConversations } from '../conversations/erase-conversations.ts';
import { voidApplication } from '../onboarding/void-application.ts';
import { applicationVoidedEmail, recoveryReplacedEmail } from './emails.ts';

type Outcome = { recoveryId: string } | { phoneId: string; isApplicationVoided: boolean };

export const confirmRecovery: Handler<'confirmRecovery'> = async (
  bank,
  { phoneName, installation, ...answer },
) => {
  const publicKey = await provenKey(installation, answer);
  const sender = publicKey && `confirmRecovery ${publicKey}`;

  const outcome = await actOnCode(bank, { ...answer, sender }, (transaction, { intent }) =>
    recover(bank, transaction, intent, { name: phoneName || null, publicKey }),
  );

  if ('recoveryId' in outcome) {
    return { outcome: 'needs_selfie', recoveryToken: tokenOf(bank, outcome.recoveryId) };
  }

  const tokens = await issueFirstTokens(bank, outcome.phoneId);
  return { outcome: 'signed_in', tokens, isApplicationVoided: outcome.isApplicationVoided };
};

async function recover(
  bank: Bank,
  transaction: Database,
  intent: ChallengeIntent,
  phone: { name: string | null; publicKey: string | null },
): Promise<Outcome> {
  const isRecovery = intent.purpose === 'recover_password' || intent.purpose === 'recover_email';
  if (!isRecovery || intent.decoy) throw new Refusal('code_expired');

  const authUid = intent.login.id;
  await lockLogin(transaction, intent.login);
  if (intent.isUnchanged) throw new Refusal('password_unchanged');

  // One secret alone may take over a log-in, but never the identity or the account behind it.
  const application = await voidApplication(bank, transaction, authUid);
  if (application === 'decided_for_good') {
    return { recoveryId: await openRecovery(bank, transaction, intent) };
  }

  await eraseConversations(transaction, authUid);
  await changeLogin(bank, transaction, authUid, intent.change);
  await removePhones(bank, transaction, { authUid });
  const { phoneId } = await signInPhone(bank, transaction, { authUid, ...phone });

  const isApplicationVoided = application === 'under_way';
  if (isApplicationVoided) await queueMail(bank, transaction, authUid, applicationVoidedEmail);

  return { phoneId, isApplicationVoided };
}

async function openRecovery(
  bank: Bank,
  transaction: Database,
  { login, change }: RecoveryIntent,
): Promise<string> {
  const id = newId();
  const now = bank.clock.now();
  const ofLogin = { authUid: login.id, loginVersion: login.version };

  // Otherwise an operator could approve a password that its owner has since thought better of.
  const replaced = await transaction
    .updateTable('recoveries')
    .set({ decision: 'replaced', decidedAt: now })
    .where((where) => where.and({ ...ofLogin, decision: null }))
    .returning('submittedAt')
    .execute();
  if (replaced.some(({ submittedAt }) => submittedAt)) {
    await queueMail(bank, transaction, login.id, recoveryReplacedEmail);
  }

  await transaction
    .insertInto('recoveries')
    .values({ id, ...ofLogin, change, tokenHash: hashToken(tokenOf(bank, id)), createdAt: now })
    .execute();

  return id;
}

/** Derived, so that a repeat gets the same token although we store only its hash. */
function tokenOf({ settings }: Bank, recoveryId: string): string {
  return createHmac('sha256', settings.tokenSecret)
    .update(`recovery ${recoveryId}`)
    .digest('base64url');
}
