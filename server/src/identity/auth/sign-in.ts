import { randomUUIDv7 as newId } from 'node:crypto';
import { Refusal } from '@pots/contract';
import type { Bank } from '../../bank/bank.ts';
import type { Handler } from '../../bank/handler.ts';
import { news } from '../../bank/messages/message-type.ts';
import type { Database } from '../../platform/database/database.ts';
import type { ChallengeIntent } from '../../platform/database/tables/sign-in.ts';
import { codeRequestCharges, countAttempt } from '../attempts/attempts.ts';
import { askForCode } from './ask-for-code.ts';
import { actOnCode, type Challenge } from './challenges.ts';
import { provenKey, recogniseVisitor } from './installations.ts';
import { findLogin, lockLogin, loginVersionOf } from './logins.ts';
import { knownPhone, newPhone } from './messages.ts';
import { checkCredentials, hashNewPassword } from './passwords.ts';
import { issueFirstTokens, signInPhone } from './phones.ts';
import { tellLogin } from './security-news.ts';

export const register: Handler<'register'> = (bank, input, visitor) =>
  askForCode(bank, 'register', input, async () => {
    const { email, language } = input;
    await countAttempt(bank, codeRequestCharges(visitor));

    const passwordHash = await hashNewPassword(input);
    const intent: ChallengeIntent = (await findLogin(bank.db, email))
      ? { purpose: 'register', decoy: 'address_taken' }
      : { purpose: 'register', passwordHash };

    return { email, language, intent };
  });

export const logIn: Handler<'logIn'> = (bank, input, stranger) =>
  askForCode(bank, 'logIn', input, async () => {
    const { email, password, language } = input;
    const visitor = await recogniseVisitor(bank.db, stranger, input);

    const owner = await findLogin(bank.db, email);
    const login = await checkCredentials(bank, owner, { email, password, ...visitor });

    return {
      email,
      language,
      intent: { purpose: 'log_in', login: loginVersionOf(login) },
      visitor,
    };
  });

export const confirmCode: Handler<'confirmCode'> = async (
  bank,
  { phoneName, installation, ...answer },
) => {
  const name = phoneName || null;
  const publicKey = await provenKey(installation, answer);
  const sender = publicKey && `confirmCode ${publicKey}`;

  const outcome = await actOnCode(bank, { ...answer, sender }, async (transaction, challenge) => {
    const authUid = await loginFor(bank, transaction, challenge);
    const { phoneId, isKnown } = await signInPhone(bank, transaction, { authUid, name, publicKey });

    if (challenge.intent.purpose === 'log_in') {
      const told = isKnown ? news(knownPhone, { name }) : news(newPhone, { name, phoneId });
      await tellLogin(bank, transaction, authUid, told);
    }

    return { phoneId };
  });

  return issueFirstTokens(bank, outcome.phoneId);
};

async function loginFor(
  { clock }: Bank,
  transaction: Database,
  { email, language, intent }: Challenge,
): Promise<string> {
  if (intent.purpose === 'log_in') {
    const { id } = intent.login;
    await lockLogin(transaction, intent.login);
    await transaction.updateTable('logins').set({ language }).where('id', '=', id).execute();

    return id;
  }
  if (intent.purpose !== 'register' || intent.decoy) throw new Refusal('code_expired');

  // Another registration of this address may have been confirmed first.
  const { passwordHash } = intent;
  const { id } = await transaction
    .insertInto('logins')
    .values({ id: newId(), email, language, passwordHash, createdAt: clock.now() })
    .onConflict((conflict) => conflict.doNothing())
    .returning('id')
    .executeTakeFirstOrThrow(() => new Refusal('code_expired'));

  return id;
}
