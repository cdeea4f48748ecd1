import type { Feature } from '../feature.ts';
import { IdealPaymentScreen } from './ideal-payment-screen.tsx';
import * as texts from './texts.ts';

declare module '../../navigation/routes.ts' {
  interface AccountRoutes {
    IdealPayment: { requestId: string; potId?: string };
  }
}

export const ideal = {
  texts: { ideal: texts },
  accountScreens: {
    IdealPayment: { component: IdealPaymentScreen, slidesUp: true, notForClosedAccounts: true },
  },
} satisfies Feature;
