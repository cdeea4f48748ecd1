import type { Day } from '@pots/contract';
import { localisedEmail, type LocalisedEmail } from '../../platform/mail/localised-email.ts';

export interface RateChange {
  annualPercent: string;
  validFrom: Day;
}

interface Wording {
  rate: string;
  day: string;
}

function inWords({ annualPercent, validFrom }: RateChange): { en: Wording; nl: Wording } {
  const wording = (locale: string): Wording => ({
    rate: `${Number(annualPercent).toLocaleString(locale, { minimumFractionDigits: 2 })}%`,
    day: new Date(validFrom).toLocaleDateString(locale, { dateStyle: 'long', timeZone: 'UTC' }),
  });

  return { en: wording('en-GB'), nl: wording('nl-NL') };
}

export function rateChangeEmail(change: RateChange): LocalisedEmail {
  const { en, nl } = inWords(change);

  return localisedEmail({
    en: [
      `Your interest rate becomes ${en.rate}`,
      `From ${en.day}, you earn ${en.rate} interest a year. There is nothing to do.`,
    ],
    nl: [
      `Je rente wordt ${nl.rate}`,
      `Vanaf ${nl.day} krijg je ${nl.rate} rente per jaar. Je hoeft niets te doen.`,
    ],
  });
}

export function correctionEmail(change: RateChange, replaced: RateChange): LocalisedEmail {
  const { en, nl } = inWords(change);
  const old = inWords(replaced);

  return localisedEmail({
    en: [
      `Correction: your interest rate becomes ${en.rate}`,
      `We announced a rate of ${old.en.rate} from ${en.day}. We have replaced it, and no interest is paid at that rate.`,
      `From ${en.day}, you earn ${en.rate} interest a year. There is nothing to do.`,
    ],
    nl: [
      `Correctie: je rente wordt ${nl.rate}`,
      `We kondigden een rente van ${old.nl.rate} aan vanaf ${nl.day}. Die hebben we vervangen en betalen we niet uit.`,
      `Vanaf ${nl.day} krijg je ${nl.rate} rente per jaar. Je hoeft niets te doen.`,
    ],
  });
}

export function withdrawalEmail(change: RateChange, percentInstead: string): LocalisedEmail {
  const { en, nl } = inWords(change);
  const instead = inWords({ ...change, annualPercent: percentInstead });

  return localisedEmail({
    en: [
      'A change to your interest rate is off',
      `We announced a rate of ${en.rate} from ${en.day}. That change will not happen.`,
      `Your rate on that day is ${instead.en.rate} a year.`,
    ],
    nl: [
      'Een rentewijziging gaat niet door',
      `We kondigden een rente van ${nl.rate} aan vanaf ${nl.day}. Dat gaat niet door.`,
      `Je rente op die dag is ${instead.nl.rate} per jaar.`,
    ],
  });
}
