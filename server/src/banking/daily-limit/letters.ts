import { euros } from '../../platform/euros.ts';
import { letters, type Letters } from '../../platform/mail/letters.ts';

export function raiseLetter(limitCents: number): Letters {
  return letters({
    en: [
      'Your daily limit goes up in four hours',
      `In four hours your daily limit becomes ${euros(limitCents, 'en')}.`,
      'Did someone ask you to do this? Pots never does. Hang up, and cancel the raise in the app.',
    ],
    nl: [
      'Je daglimiet gaat over vier uur omhoog',
      `Over vier uur wordt je daglimiet ${euros(limitCents, 'nl')}.`,
      'Heeft iemand je hierom gevraagd? Pots doet dat nooit. Hang op en annuleer de verhoging in de app.',
    ],
  });
}
