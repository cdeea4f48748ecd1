import { limits, type Localised } from '@pots/contract';
import type { Bank } from '../../bank/bank.ts';
import { hashToken, randomToken } from '../../identity/auth/random-token.ts';
import { after, DAY_MS } from '../../platform/clock.ts';
import { deleteInChunks } from '../../platform/database/delete-in-chunks.ts';
import type { Email } from '../../platform/mail/mailer.ts';
import type { QueuedMail } from '../../platform/mail/outbox.ts';
import { holderOf } from './lock-state.ts';

export const LOCK_PAGE_PATH = '/lock';

const OFFER: Localised = {
  en: `Do you not trust it? Lock everything with this link, also without your phone. It works for ${limits.lockLinkDays} days, and never asks for a password or a code.`,
  nl: `Vertrouw je het niet? Zet alles op slot met deze link, ook zonder je telefoon. Hij werkt ${limits.lockLinkDays} dagen en vraagt nooit om een wachtwoord of code.`,
};

/** The link is made as the e-mail leaves, so only its hash is ever stored. It belongs to the account, not the address. */
export async function withLockLink(
  { db, clock, settings }: Bank,
  { subject, text, lockableAccountId: accountId }: QueuedMail,
): Promise<Email> {
  if (!accountId) return { subject, text };

  const token = randomToken();
  const expiresAt = after(clock.now(), limits.lockLinkDays * DAY_MS);
  await db
    .insertInto('lockLinks')
    .values({ tokenHash: hashToken(token), accountId, expiresAt })
    .execute();

  const { language } = await holderOf(db, accountId);
  const link = `${settings.publicUrl}${LOCK_PAGE_PATH}/${token}`;
  return { subject, text: `${text}\n\n${OFFER[language]}\n${link}` };
}

export async function accountOfLink(
  { db, clock }: Bank,
  token: string,
): Promise<string | undefined> {
  const link = await db
    .selectFrom('lockLinks')
    .select('accountId')
    .where('tokenHash', '=', hashToken(token))
    .where('expiresAt', '>', clock.now())
    .executeTakeFirst();

  return link?.accountId;
}

export function forgetExpiredLinks({ db, clock }: Bank): Promise<void> {
  return deleteInChunks(db, 'lockLinks', (where) => where('expiresAt', '<=', clock.now()));
}
