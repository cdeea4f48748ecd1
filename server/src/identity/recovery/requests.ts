import type { Handler } from '../../bank/handler.ts';
import type { Database } from '../../platform/database/database.ts';
import type {
  ChallengeIntent,
  LoginChange,
  RecoveryIntent,
} from '../../platform/database/tables/sign-in.ts';
import { codeRequestCharges, countAttempt } from '../attempts/attempts.ts';
import { askForCode } from '../auth/ask-for-code.ts';
import { recogniseVisitor } from '../auth/installations.ts';
import { findLogin, loginVersionOf, type Login } from '../auth/logins.ts';
import { checkCredentials, hashNewPassword, matchesHash } from '../auth/passwords.ts';
import { applicationStateOf } from '../onboarding/void-application.ts';

export const recoverPassword: Handler<'recoverPassword'> = (bank, input, stranger) =>
  askForCode(bank, 'recoverPassword', input, async () => {
    const { email, password, language } = input;
    const visitor = await recogniseVisitor(bank.db, stranger, input);
    await countAttempt(bank, codeRequestCharges(visitor));

    const passwordHash = await hashNewPassword(input);
    const login = await findLogin(bank.db, email);
    const isUnchanged = await matchesHash(login?.passwordHash, password);

    const intent: ChallengeIntent = login
      ? { ...(await intentToRecover(bank.db, login, { passwordHash })), isUnchanged }
      : { purpose: 'recover_password', decoy: 'address_unknown' };

    return { email, language, intent, visitor };
  });

export const recoverEmail: Handler<'recoverEmail'> = (bank, input, stranger) =>
  askForCode(bank, 'recoverEmail', input, async () => {
    const { email, password, newEmail, language } = input;
    const visitor = await recogniseVisitor(bank.db, stranger, input);

    const owner = await findLogin(bank.db, email);
    const login = await checkCredentials(bank, owner, { email, password, ...visitor });
    await countAttempt(bank, { recoveries: visitor.knownDeviceId ?? login.id });

    const intent: ChallengeIntent = (await findLogin(bank.db, newEmail))
      ? { purpose: 'recover_email', decoy: 'address_taken' }
      : await intentToRecover(bank.db, login, { email: newEmail });

    return { email: newEmail, language, intent, visitor };
  });

async function intentToRecover(
  db: Database,
  login: Login,
  change: LoginChange,
): Promise<RecoveryIntent> {
  return {
    purpose: 'email' in change ? 'recover_email' : 'recover_password',
    login: loginVersionOf(login),
    change,
    voidsApplication: (await applicationStateOf(db, login.id)) === 'under_way',
  };
}
