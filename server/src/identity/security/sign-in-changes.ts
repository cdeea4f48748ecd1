import { canonicalRequest, Refusal } from '@pots/contract';
import type { Bank } from '../../bank/bank.ts';
import type { Caller, Handler } from '../../bank/handler.ts';
import type { Database } from '../../platform/database/database.ts';
import type { ChallengeIntent, LoginChange } from '../../platform/database/tables/sign-in.ts';
import { countAttempt } from '../attempts/attempts.ts';
import { askForCode } from '../auth/ask-for-code.ts';
import { actOnCode } from '../auth/challenges.ts';
import {
  changeLogin,
  findLogin,
  lockLogin,
  lockLoginOf,
  loginOf,
  loginVersionOf,
} from '../auth/logins.ts';
import { countGuess, hashNewPassword, hashPassword, matchesHash } from '../auth/passwords.ts';
import { removePhones } from '../auth/sign-out.ts';
import { readProfile } from '../profile/profile.ts';

export const changePassword: Handler<'changePassword'> = async (bank, input, caller) => {
  const { currentPassword, password } = input;
  const { authUid, phoneId } = caller;
  const login = await loginOf(bank.db, authUid);
  const request = canonicalRequest('changePassword', { ...input, phoneId });

  const verdict = await countGuess(bank, { wrongPasswordsFromPhone: phoneId }, async () => {
    if (await matchesHash(login.passwordHash, currentPassword)) return 'right';

    return (await matchesHash(login.passwordChangeHash, request)) && 'repeat';
  });
  if (!verdict) throw new Refusal('wrong_password');
  if (verdict === 'repeat') return {};
  if (password === currentPassword) throw new Refusal('password_unchanged');

  const change = {
    passwordHash: await hashNewPassword({ email: login.email, password }),
    passwordChangeHash: await hashPassword(request),
  };

  const isApplied = await bank.db.transaction().execute(async (transaction) => {
    if ((await lockLoginOf(transaction, authUid)).version !== login.version) return false;

    // In the transaction, so that only a change that is made counts.
    await countAttempt({ ...bank, db: transaction }, { passwordChanges: authUid });
    await applyChange(bank, transaction, caller, change);
    return true;
  });

  // What came in between may have been this very request, so it is judged afresh.
  return isApplied ? {} : changePassword(bank, input, caller);
};

export const resetPassword: Handler<'resetPassword'> = (bank, input, { authUid, phoneId }) =>
  askForCode(bank, 'resetPassword', { ...input, phoneId }, async () => {
    const { password } = input;
    await countAttempt(bank, { codesFromLogin: authUid });

    const login = await loginOf(bank.db, authUid);
    if (await matchesHash(login.passwordHash, password)) throw new Refusal('password_unchanged');

    const { email, language } = login;
    const change = { passwordHash: await hashNewPassword({ email, password }) };
    const intent = {
      purpose: 'reset_password',
      login: loginVersionOf(login),
      phoneId,
      change,
    } as const;

    return { email, language, intent };
  });

export const changeEmail: Handler<'changeEmail'> = (bank, input, { authUid, phoneId }) =>
  askForCode(bank, 'changeEmail', { ...input, phoneId }, async () => {
    const { email } = input;
    await countAttempt(bank, { codesFromLogin: authUid });

    const login = await loginOf(bank.db, authUid);
    const intent: ChallengeIntent = (await findLogin(bank.db, email))
      ? { purpose: 'change_email', decoy: 'address_taken' }
      : { purpose: 'change_email', login: loginVersionOf(login), phoneId, change: { email } };

    return { email, language: login.language, intent };
  });

export const confirmChange: Handler<'confirmChange'> = async (bank, answer, caller) => {
  const sender = `confirmChange ${caller.phoneId}`;

  await actOnCode(bank, { ...answer, sender }, async (transaction, { intent }) => {
    const isFromThisPhone = 'phoneId' in intent && intent.phoneId === caller.phoneId;
    if (!isFromThisPhone) throw new Refusal('code_expired');

    await lockLogin(transaction, intent.login);
    await applyChange(bank, transaction, caller, intent.change);
    return {};
  });

  return readProfile(bank.db, caller.authUid);
};

async function applyChange(
  bank: Bank,
  transaction: Database,
  { authUid, phoneId }: Caller,
  change: LoginChange,
): Promise<void> {
  await changeLogin(bank, transaction, authUid, change);

  // Whoever knew the old password may have used it.
  if ('passwordHash' in change) {
    await removePhones(bank, transaction, { authUid, exceptId: phoneId });
  }
}
