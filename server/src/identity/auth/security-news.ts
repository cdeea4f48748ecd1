import type { Bank } from '../../bank/bank.ts';
import { emailOf, type News } from '../../bank/messages/message-type.ts';
import { tell } from '../../bank/messages/tell.ts';
import type { Database } from '../../platform/database/database.ts';
import { queueMail } from '../../platform/mail/outbox.ts';
import { findAccountId } from './callers.ts';

export const IF_NOT_YOU = {
  en: 'Was this not you? Then change your password in the app, which signs other phones out, and tell us under Help.',
  nl: 'Was jij dit niet? Wijzig dan je wachtwoord in de app, waarmee je andere telefoons uitlogt, en laat het ons weten onder Hulp.',
};

export const IF_LOCKED_OUT = {
  en: 'Was this not you? Then answer this e-mail at once, so that we can block your account.',
  nl: 'Was jij dit niet? Beantwoord deze e-mail dan meteen, zodat we je rekening kunnen blokkeren.',
};

/** What all messages about signing in share. */
export const ABOUT_SIGNING_IN = {
  topic: 'security',
  discreetTitle: { en: 'A change to how you log in', nl: 'Er is iets veranderd aan het inloggen' },
  opens: () => ({ screen: 'phones' }) as const,
  isMailed: () => true,
} as const;

/** Someone without an account has no inbox, and gets only the e-mail. */
export async function tellLogin(
  bank: Bank,
  transaction: Database,
  authUid: string,
  told: News,
): Promise<void> {
  const accountId = await findAccountId(transaction, authUid);

  if (accountId) await tell(bank, transaction, accountId, told);
  else if (told.type.isMailed?.(told.facts))
    await queueMail(bank, transaction, authUid, emailOf(told));
}
