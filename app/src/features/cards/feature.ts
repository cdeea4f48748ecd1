import type { Feature } from '../feature.ts';
import { ActivateCardScreen } from './activate-card-screen.tsx';
import { CardControlsScreen } from './card-controls-screen.tsx';
import { ChangePinScreen } from './change-pin-screen.tsx';
import { OrderCardScreen } from './order-card-screen.tsx';
import { RepayScreen } from './repay-screen.tsx';
import * as texts from './texts.ts';

declare module '../../navigation/routes.ts' {
  interface AccountRoutes {
    OrderCard: undefined;
    ActivateCard: { cardId: string };
    CardControls: undefined;
    ChangePin: { cardId: string };
    Repay: undefined;
  }
}

export const cards = {
  texts: { cards: texts },
  accountScreens: {
    OrderCard: { component: OrderCardScreen, slidesUp: true, notForClosedAccounts: true },
    ActivateCard: { component: ActivateCardScreen, slidesUp: true, notForClosedAccounts: true },
    CardControls: { component: CardControlsScreen, notForClosedAccounts: true },
    ChangePin: { component: ChangePinScreen, slidesUp: true, notForClosedAccounts: true },
    Repay: { component: RepayScreen, slidesUp: true },
  },
} satisfies Feature;
