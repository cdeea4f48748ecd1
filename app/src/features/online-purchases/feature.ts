import type { Feature } from '../feature.ts';
import { OnlinePurchaseScreen } from './online-purchase-screen.tsx';
import * as texts from './texts.ts';

declare module '../../navigation/routes.ts' {
  interface AccountRoutes {
    OnlinePurchase: { purchaseId: string };
  }
}

export const onlinePurchases = {
  texts: { onlinePurchases: texts },
  accountScreens: { OnlinePurchase: { component: OnlinePurchaseScreen, slidesUp: true } },
} satisfies Feature;
