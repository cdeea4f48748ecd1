import { formatIban, greetingName, type Language, type Named } from '@pots/contract';
import { localisedEmail, type LocalisedEmail } from '../../platform/mail/localised-email.ts';

export function approvalEmail(customer: Named, iban: string): LocalisedEmail {
  const name = greetingName(customer);

  return localisedEmail({
    en: [
      'Your Pots account is open',
      `Welcome, ${name}.`,
      `Your account is open. Its IBAN is ${formatIban(iban)}.`,
      'Open the app to set your passcode and make your first pot.',
    ],
    nl: [
      'Je Pots-rekening is open',
      `Welkom, ${name}.`,
      `Je rekening is open. Je IBAN is ${formatIban(iban)}.`,
      'Open de app om je toegangscode te kiezen en je eerste potje te maken.',
    ],
  });
}

export function rejectionEmail(
  customer: Named,
  reason: Record<Language, string>,
  canResubmit: boolean,
): LocalisedEmail {
  const name = greetingName(customer);

  return localisedEmail({
    en: [
      'We could not confirm your identity',
      `Hello ${name},`,
      `We could not confirm your identity. ${reason.en}`,
      canResubmit ? 'You can try once more in the app.' : 'We cannot open an account for you.',
    ],
    nl: [
      'We konden je identiteit niet bevestigen',
      `Hallo ${name},`,
      `We konden je identiteit niet bevestigen. ${reason.nl}`,
      canResubmit
        ? 'Je kunt het in de app nog één keer proberen.'
        : 'We kunnen geen rekening voor je openen.',
    ],
  });
}
