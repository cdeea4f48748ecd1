import { localisedEmail } from '../../platform/mail/localised-email.ts';

export const recoveryRejectedEmail = localisedEmail({
  en: [
    'We could not match your selfie',
    'We could not match the selfie with the ID that we have on file, so nothing has changed.',
    'You can ask again in the app. Take the selfie in good light, without a hat or sunglasses.',
  ],
  nl: [
    'We konden je selfie niet herkennen',
    'We konden de selfie niet vergelijken met het identiteitsbewijs dat we hebben. Er is dus niets gewijzigd.',
    'Je kunt het in de app opnieuw aanvragen. Maak de selfie bij goed licht, zonder pet of zonnebril.',
  ],
});

export const recoveryReplacedEmail = localisedEmail({
  en: [
    'Your new request replaces the earlier one',
    'You asked again to get back into your Pots account, so we have dropped the earlier request. We look at the new one as soon as it has a selfie.',
    'Was this not you? Then answer this e-mail at once.',
  ],
  nl: [
    'Je nieuwe aanvraag vervangt de vorige',
    'Je hebt opnieuw gevraagd om toegang tot je Pots-rekening, dus je vorige aanvraag vervalt. We bekijken de nieuwe zodra er een selfie bij zit.',
    'Was jij dit niet? Beantwoord deze e-mail dan meteen.',
  ],
});

export const applicationVoidedEmail = localisedEmail({
  en: [
    'Please send your Pots application again',
    'You got back into your log-in before your account was open. We have withdrawn your application, so that nobody else can get an account in your name.',
    'Open the app to enter your details and take the photos again. It takes a few minutes.',
  ],
  nl: [
    'Stuur je aanvraag voor Pots opnieuw in',
    'Je hebt je toegang hersteld voordat je rekening open was. Je aanvraag is vervallen, zodat niemand anders een rekening op jouw naam kan krijgen.',
    'Open de app om je gegevens opnieuw in te vullen en nieuwe foto’s te maken. Het duurt een paar minuten.',
  ],
});
