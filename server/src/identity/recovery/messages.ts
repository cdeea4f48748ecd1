import { sql } from 'kysely';
import type { MessageType } from '../../bank/messages/message-type.ts';
import { DAY_MS } from '../../platform/clock.ts';
import { ABOUT_SIGNING_IN } from '../auth/security-news.ts';

export const recoveryAsked: MessageType<{ recoveryId: string }> = {
  ...ABOUT_SIGNING_IN,
  kind: 'recovery_asked',
  discreetTitle: {
    en: 'A request to get back into your account',
    nl: 'Een verzoek om toegang tot je rekening',
  },
  en: () => [
    'We are checking your selfie',
    'You asked to get back into your Pots account. We compare the selfie with your ID, and e-mail you the outcome.',
    'Was this not you? Then change your password in the app, which cancels the request, and tell us under Help.',
  ],
  nl: () => [
    'We controleren je selfie',
    'Je wilt weer bij je Pots-rekening kunnen. We vergelijken de selfie met je identiteitsbewijs en mailen je de uitkomst.',
    'Was jij dit niet? Wijzig dan je wachtwoord in de app, waarmee de aanvraag vervalt, en laat het ons weten onder Hulp.',
  ],
  need: {
    lastsMs: () => 30 * DAY_MS,
    find: sql`(select true from open_recoveries where open_recoveries.id = (facts ->> 'recoveryId')::uuid)`,
    action: (_facts, _found, { isNew }) =>
      isNew
        ? undefined
        : {
            label: { en: 'Not you? Change your password', nl: 'Niet jij? Wijzig je wachtwoord' },
            opens: { screen: 'phones' },
          },
  },
};

export const messages = [recoveryAsked];
