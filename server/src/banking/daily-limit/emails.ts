import { euros } from '../../platform/euros.ts';
import { localisedEmail, type LocalisedEmail } from '../../platform/mail/localised-email.ts';

export function raiseEmail(limitCents: number): LocalisedEmail {
  return localisedEmail({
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
