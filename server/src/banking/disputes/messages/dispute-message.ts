import type { DisputeStep } from '@pots/contract';
import type { MessageType } from '../../../bank/messages/message-type.ts';
import { named, type NamedPot } from '../../../bank/messages/phrases.ts';
import { potOrMain } from '../../../ledger/account.ts';
import type { Commit, LedgerEvent } from '../../../ledger/operation.ts';
import type { DisputeEvent, Turn } from '../operations/book-dispute.ts';

export type DisputeNews = Omit<Turn, 'potId'> & { pot: NamedPot };

export type DisputeMessage = MessageType<DisputeNews>;

export const aboutDispute: Pick<DisputeMessage, 'topic' | 'discreetTitle' | 'opens'> = {
  topic: 'problems',
  discreetTitle: { en: 'There is news about your dispute', nl: 'Er is nieuws over je bezwaar' },
  opens: ({ disputeId }) => ({ screen: 'dispute', disputeId }),
};

export function stepsTaken(
  { events, after }: Commit,
  ...steps: DisputeStep['step'][]
): DisputeNews[] {
  return events
    .filter(isDisputeEvent)
    .flatMap(({ turns }) => turns)
    .filter(({ step }) => steps.includes(step))
    .map(({ potId, ...turn }) => ({ ...turn, pot: named(potOrMain(after, potId)) }));
}

function isDisputeEvent(event: LedgerEvent): event is DisputeEvent {
  return event.type === 'dispute';
}
