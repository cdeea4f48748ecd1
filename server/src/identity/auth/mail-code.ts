import type { Bank } from '../../bank/bank.ts';
import type { ChallengeIntent } from '../../platform/database/tables/sign-in.ts';
import { faultyField } from '../../platform/http/problems.ts';
import { UndeliverableAddress, type Email } from '../../platform/mail/mailer.ts';
import { countAttempt } from '../attempts/attempts.ts';
import { findLogin } from './logins.ts';

interface CodeRequest {
  email: string;
  purpose: ChallengeIntent['purpose'];
  knownDeviceId: string | null;
}

/**
 * Codes are counted by purpose, so a stranger who keeps registering an address blocks no log-in.
 * Those that a known device asks for count against that device, and not against the address.
 */
export async function mailCode(
  bank: Bank,
  { email, purpose, knownDeviceId }: CodeRequest,
  content: Email,
): Promise<void> {
  // No password stands before the code for a forgotten one, so it gets the fewest guesses.
  const allowance = purpose === 'recover_password' ? 'recoveries' : 'codesToAddress';
  const attempt = await countAttempt(bank, { [allowance]: `${purpose} ${knownDeviceId ?? email}` });

  // Whoever asks learns nothing, and the deceased get no e-mail.
  if ((await findLogin(bank.db, email))?.disabledAt) return;

  try {
    // Not through the outbox, which would store the code.
    await bank.mailer.send(email, content);
  } catch (error) {
    await attempt.takeBack();
    if (!(error instanceof UndeliverableAddress)) throw error;

    bank.log.warn({ err: error }, 'an address was refused');
    throw faultyField('email', 'cannot receive e-mail');
  }
}
