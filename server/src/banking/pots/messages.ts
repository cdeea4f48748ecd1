import type { MessageType } from '../../bank/messages/message-type.ts';
import { named, type NamedPot } from '../../bank/messages/phrases.ts';

const goalReached: MessageType<{ pot: NamedPot; targetCents: number }> = {
  kind: 'goal_reached',
  topic: 'saving',
  canWait: true,
  discreetTitle: { en: 'You reached a goal', nl: 'Je hebt een doel bereikt' },
  en: ({ pot, targetCents }, say) => [
    `${say.pot(pot)} has reached its goal`,
    `You saved ${say.money(targetCents)}. Well done.`,
  ],
  nl: ({ pot, targetCents }, say) => [
    `${say.pot(pot)} heeft zijn doel bereikt`,
    `Je hebt ${say.money(targetCents)} gespaard. Goed gedaan.`,
  ],
  opens: ({ pot }) => ({ screen: 'pot', potId: pot.id }),
  // A pot that is spent from crosses its target again and again.
  onceKey: ({ pot, targetCents }) => `${pot.id} ${targetCents}`,

  from: ({ before, after }) =>
    after.pots.flatMap((pot, index) => {
      const { targetCents, balanceCents } = pot;
      const wasBelow = targetCents && (before.pots[index]?.balanceCents ?? 0) < targetCents;

      return wasBelow && balanceCents >= targetCents ? { pot: named(pot), targetCents } : [];
    }),
};

export const messages = [goalReached];
