import type { Localised } from '@pots/contract';
import { sql } from 'kysely';
import type { MessageType } from '../../bank/messages/message-type.ts';
import { DAY_MS } from '../../platform/clock.ts';
import type { Locker, LockFacts } from './operations/lock-account.ts';

export type Locked = Omit<LockFacts, 'locker'> & { by: Locker['by']; signedOutPhones: number };

const ABOUT_THE_LOCK = {
  topic: 'security',
  opens: () => ({ screen: 'emergency_lock' }) as const,
  isMailed: () => true,
} as const;

const WHO: Record<Locker['by'], Localised> = {
  app: { en: 'This was done in the app.', nl: 'Dit is in de app gedaan.' },
  link: {
    en: 'This was done by the link in one of our e-mails.',
    nl: 'Dit is gedaan met de link in een van onze e-mails.',
  },
  operator: { en: 'We did this to protect you.', nl: 'We hebben dit gedaan om je te beschermen.' },
};

const CHANGE_PASSWORD: Localised = {
  en: 'If someone may know your password, log in and change it. To unlock, go to Help in the app. If you can no longer log in, answer this e-mail.',
  nl: 'Kent iemand misschien je wachtwoord? Log dan in en wijzig het. Van het slot halen doe je onder Hulp in de app. Kun je niet meer inloggen? Beantwoord dan deze e-mail.',
};

const WHAT_NEXT: Record<Locker['by'], Localised> = {
  app: CHANGE_PASSWORD,
  link: CHANGE_PASSWORD,
  // An operator ends the password too, and the message about that says how to get back in.
  operator: {
    en: 'Once you are back in the app, you can unlock under Help.',
    nl: 'Zodra je weer in de app kunt, haal je het slot eraf onder Hulp.',
  },
};

/** Nothing for none. */
function counted(count: number, one: string, more: string): string[] {
  if (count === 0) return [];

  return [count === 1 ? one : more.replace('#', String(count))];
}

export const everythingLocked: MessageType<Locked> = {
  ...ABOUT_THE_LOCK,
  kind: 'everything_locked',
  discreetTitle: { en: 'Everything is locked', nl: 'Alles staat op slot' },
  en: (locked) => [
    locked.wasUnlocking ? 'Everything stays locked' : 'Everything is locked',
    [
      WHO[locked.by].en,
      'No new payment can leave your account, and no card pays. Your direct debits and periodic payments go on.',
      ...counted(
        locked.cancelledTransfers,
        'We cancelled a paused transfer.',
        'We cancelled # paused transfers.',
      ),
      ...counted(
        locked.pausedSchedules,
        'We paused a new periodic payment.',
        'We paused # new periodic payments.',
      ),
      ...counted(locked.signedOutPhones, 'We logged a phone out.', 'We logged # phones out.'),
    ].join(' '),
    WHAT_NEXT[locked.by].en,
  ],
  nl: (locked) => [
    locked.wasUnlocking ? 'Alles blijft op slot' : 'Alles staat op slot',
    [
      WHO[locked.by].nl,
      'Er kan geen nieuwe betaling van je rekening af, ook niet met een pas. Je incasso’s en periodieke betalingen lopen door.',
      ...counted(
        locked.cancelledTransfers,
        'We hebben een gepauzeerde overboeking geannuleerd.',
        'We hebben # gepauzeerde overboekingen geannuleerd.',
      ),
      ...counted(
        locked.pausedSchedules,
        'We hebben een nieuwe periodieke betaling gepauzeerd.',
        'We hebben # nieuwe periodieke betalingen gepauzeerd.',
      ),
      ...counted(
        locked.signedOutPhones,
        'We hebben een telefoon uitgelogd.',
        'We hebben # telefoons uitgelogd.',
      ),
    ].join(' '),
    WHAT_NEXT[locked.by].nl,
  ],
};

export const unlockAsked: MessageType<{ unlocksAt: string }> = {
  ...ABOUT_THE_LOCK,
  kind: 'unlock_asked',
  discreetTitle: { en: 'The lock ends in four hours', nl: 'Het slot gaat er over vier uur af' },
  en: ({ unlocksAt }, say) => [
    'The lock on your account ends in four hours',
    `This was asked for in the app, with your passcode. From ${say.time(unlocksAt)} payments can leave again.`,
    'Was this not you, or did someone ask you to? Pots never does. Lock everything again, which cancels this.',
  ],
  nl: ({ unlocksAt }, say) => [
    'Je rekening gaat over vier uur van het slot',
    `Dit is in de app gevraagd, met je toegangscode. Vanaf ${say.time(unlocksAt)} kunnen er weer betalingen af.`,
    'Was jij dit niet, of heeft iemand je erom gevraagd? Pots doet dat nooit. Zet alles opnieuw op slot, dan vervalt dit.',
  ],
  need: {
    lastsMs: () => DAY_MS,
    find: sql`(select true from accounts
      where accounts.id = messages.account_id and unlocks_at = (facts ->> 'unlocksAt')::timestamptz)`,
    action: () => ({
      label: { en: 'Not you? Keep it locked', nl: 'Niet jij? Houd het op slot' },
      opens: { screen: 'emergency_lock' },
    }),
  },
};

export const everythingUnlocked: MessageType<{ by: 'app' | 'operator' }> = {
  ...ABOUT_THE_LOCK,
  kind: 'everything_unlocked',
  opens: () => ({ screen: 'card' }),
  discreetTitle: { en: 'Your account is unlocked', nl: 'Je rekening is van het slot' },
  en: ({ by }) => [
    by === 'operator' ? 'We have unlocked your account' : 'Your account is unlocked',
    'A frozen card and paused periodic payments stay so, until you switch them back on.',
  ],
  nl: ({ by }) => [
    by === 'operator'
      ? 'We hebben je rekening van het slot gehaald'
      : 'Je rekening is van het slot',
    'Een bevroren pas en gepauzeerde periodieke betalingen blijven zo, tot je ze zelf weer aanzet.',
  ],
};

export const messages = [everythingLocked, unlockAsked, everythingUnlocked];
