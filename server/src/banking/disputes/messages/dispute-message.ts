import type { DisputeStep } from '@pots/contract';
import type { MessageType } from '../../../bank/messages/message-type.ts';
import type { Commit, LedgerEvent } from '../../../ledger/operation.ts';
import type { DisputeEvent, DisputeNews } from '../operations/book-dispute.ts';

export type DisputeMessage = MessageType<DisputeNews>;

export const aboutDispute: Pick<DisputeMessage, 'topic' | 'discreetTitle' | 'opens'> = {
  topic: 'problems',
  discreetTitle: { en: 'There is news about your dispute', nl: 'Er is nieuws over je melding' },
  opens: ({ disputeId }) => ({ screen: 'dispute', disputeId }),
};

export function stepsTaken({ events }: Commit, ...steps: DisputeStep['step'][]): DisputeNews[] {
  return events
    .filter(isDisputeEvent)
    .flatMap(({ news }) => news)
    .filter(({ step }) => steps.includes(step));
}

function isDisputeEvent(event: LedgerEvent): event is DisputeEvent {
  return event.type === 'dispute';
}
