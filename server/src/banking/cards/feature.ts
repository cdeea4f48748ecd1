import type { Feature } from '../../bank/feature.ts';
import { activateCard } from './activate-card.ts';
import { cardCallback } from './card-callback.ts';
import { blockCard, freezeCard, linkCard, unfreezeCard } from './card-controls.ts';
import { INFORM_CARD_PROCESSOR } from './cards.ts';
import { listOldDebts } from './debts.ts';
import { expireCardHolds } from './expire-holds.ts';
import { informCardProcessor } from './inform-processor.ts';
import { EXPIRE_CARD_HOLDS } from './operations/release.ts';
import { repay } from './operations/repay.ts';
import { orderCard } from './order-card.ts';

export const cardsFeature = {
  handlers: { orderCard, activateCard, freezeCard, unfreezeCard, linkCard, blockCard },
  operations: { repay },
  callbacks: cardCallback,
  tasks: {
    [INFORM_CARD_PROCESSOR]: informCardProcessor,
    [EXPIRE_CARD_HOLDS]: expireCardHolds,
    'list-old-debts': listOldDebts,
  },
} satisfies Feature;
