import type { Feature } from '../../bank/feature.ts';
import { activateCard } from './activate-card.ts';
import { cardCallback } from './card-callback.ts';
import {
  blockCard,
  freezeCard,
  linkCard,
  switchOffCardUse,
  switchOnCardUse,
  unfreezeCard,
} from './card-controls.ts';
import { INFORM_CARD_PROCESSOR } from './cards.ts';
import { openOldDebtCases } from './debts.ts';
import { expireCardHolds } from './expire-holds.ts';
import { informCardProcessor } from './inform-processor.ts';
import {
  cardPaid,
  cardRefund,
  debt,
  refundReversed,
  reservationReleased,
} from './messages/card-payments.ts';
import { cardDeclined } from './messages/declined.ts';
import { cardUseAllowed, pinChanged } from './messages/security.ts';
import { EXPIRE_CARD_HOLDS } from './operations/release.ts';
import { repay } from './operations/repay.ts';
import { orderCard } from './order-card.ts';
import { changePin } from './pin.ts';

export const cardsFeature = {
  handlers: {
    orderCard,
    activateCard,
    freezeCard,
    unfreezeCard,
    switchOffCardUse,
    switchOnCardUse,
    changePin,
    linkCard,
    blockCard,
  },
  operations: { repay },
  callbacks: cardCallback,
  tasks: {
    [INFORM_CARD_PROCESSOR]: informCardProcessor,
    [EXPIRE_CARD_HOLDS]: expireCardHolds,
    'list-old-debts': openOldDebtCases,
  },
  messages: [
    cardPaid,
    cardDeclined,
    cardRefund,
    refundReversed,
    reservationReleased,
    debt,
    cardUseAllowed,
    pinChanged,
  ],
} satisfies Feature;
