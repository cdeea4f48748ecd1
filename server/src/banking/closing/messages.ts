import type { Day } from '@pots/contract';
import { sql } from 'kysely';
import type { MessageType } from '../../bank/messages/message-type.ts';
import { DAY_MS } from '../../platform/clock.ts';

const ABOUT_THE_RELATIONSHIP = {
  topic: 'security',
  discreetTitle: {
    en: 'Important news about your account',
    nl: 'Belangrijk nieuws over je rekening',
  },
  opens: () => ({ screen: 'help' }) as const,
  isMailed: () => true,
} as const;

// The operator's reason stays in the audit log: the law can forbid telling it.
export const relationshipEnding: MessageType<{ terminationId: string; endsOn: Day }> = {
  ...ABOUT_THE_RELATIONSHIP,
  kind: 'relationship_ending',
  en: ({ endsOn }, say) => [
    `We will close your Pots account on ${say.day(endsOn)}`,
    'Until then it works as always. From that day money that is sent to it goes back, and your card and bills stop. Please move your income and bills to another bank in time.',
    'Your money stays yours, with its interest. You can still transfer it out after that day.',
    'Do you disagree? Tell us under Help in the app.',
  ],
  nl: ({ endsOn }, say) => [
    `We heffen je Pots-rekening op ${say.day(endsOn)} op`,
    'Tot dan werkt alles zoals altijd. Vanaf die dag gaat geld dat ernaartoe wordt gestuurd terug, en stoppen je pas en je vaste lasten. Zet je inkomen en vaste lasten op tijd over naar een andere bank.',
    'Je geld blijft van jou, met de rente. Je kunt het ook na die dag nog overmaken.',
    'Ben je het er niet mee eens? Laat het ons weten onder Hulp in de app.',
  ],
  need: {
    // Longer than any notice. It ends with that.
    lastsMs: () => 365 * DAY_MS,
    find: sql`(select true from terminations
      where terminations.id = (facts ->> 'terminationId')::uuid and state = 'running')`,
    action: () => ({
      label: { en: 'Ask us about it', nl: 'Vraag ons ernaar' },
      opens: { screen: 'help' },
    }),
  },
};

export const noticeWithdrawn: MessageType = {
  ...ABOUT_THE_RELATIONSHIP,
  kind: 'notice_withdrawn',
  en: () => ['Your Pots account stays open', 'We no longer plan to close it. Nothing changes.'],
  nl: () => ['Je Pots-rekening blijft open', 'We heffen hem toch niet op. Er verandert niets.'],
};

export const relationshipEnded: MessageType<{ leftCents: number }> = {
  ...ABOUT_THE_RELATIONSHIP,
  kind: 'relationship_ended',
  en: ({ leftCents }, say) => [
    'We have closed your Pots account',
    leftCents > 0
      ? `It still holds ${say.money(leftCents)} of yours, which earns no more interest. Transfer it to another account in the app.`
      : 'Money that is sent to it goes back to the sender.',
    'You can still log in for your statements and your annual overview.',
  ],
  nl: ({ leftCents }, say) => [
    'We hebben je Pots-rekening opgeheven',
    leftCents > 0
      ? `Er staat nog ${say.money(leftCents)} van jou op, waarover je geen rente meer krijgt. Maak het in de app over naar een andere rekening.`
      : 'Geld dat ernaartoe wordt gestuurd, gaat terug naar de afzender.',
    'Je kunt nog inloggen voor je afschriften en je jaaroverzicht.',
  ],
};

export const messages = [relationshipEnding, noticeWithdrawn, relationshipEnded];
