import { formatIban, type Language } from '@pots/contract';
import { letters, type Letters } from '../mail/letters.ts';

export function approvalLetter(firstName: string, iban: string): Letters {
  return letters({
    en: [
      'Your Pots account is open',
      `Welcome, ${firstName}.`,
      `Your account is open. Its IBAN is ${formatIban(iban)}.`,
      'Open the app to set your passcode and make your first pot.',
    ],
    nl: [
      'Je Pots-rekening is open',
      `Welkom, ${firstName}.`,
      `Je rekening is open. Je IBAN is ${formatIban(iban)}.`,
      'Open de app om je toegangscode te kiezen en je eerste potje te maken.',
    ],
  });
}

export function rejectionLetter(
  firstName: string,
  reason: Record<Language, string>,
  canResubmit: boolean,
): Letters {
  return letters({
    en: [
      'We could not confirm your identity',
      `Hello ${firstName},`,
      `We could not confirm your identity. ${reason.en}`,
      canResubmit ? 'You can try once more in the app.' : 'We cannot open an account for you.',
    ],
    nl: [
      'We konden je identiteit niet bevestigen',
      `Hallo ${firstName},`,
      `We konden je identiteit niet bevestigen. ${reason.nl}`,
      canResubmit
        ? 'Je kunt het in de app nog één keer proberen.'
        : 'We kunnen geen rekening voor je openen.',
    ],
  });
}
