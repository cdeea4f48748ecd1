import type { Feature } from '../feature.ts';
import { AskScreen } from './ask-screen.tsx';
import { PayRequestScreen } from './pay-request-screen.tsx';
import { RequestScreen } from './request-screen.tsx';
import { RequestsScreen } from './requests-screen.tsx';
import { SplitScreen } from './split-screen.tsx';
import * as texts from './texts.ts';

declare module '../../navigation/routes.ts' {
  interface AccountRoutes {
    AskForMoney: { potId?: string; amountCents?: number; description?: string } | undefined;
    SplitPayment: { transactionId: string };
    PaymentRequest: { requestId: string };
    PaymentRequests: undefined;
    /** Someone else's request, by the token in its link. */
    PayRequest: { token: string; potId?: string };
  }
}

export const paymentRequests = {
  texts: { paymentRequests: texts },
  accountScreens: {
    AskForMoney: { component: AskScreen, slidesUp: true, notForClosedAccounts: true },
    SplitPayment: { component: SplitScreen, slidesUp: true, notForClosedAccounts: true },
    PaymentRequest: { component: RequestScreen },
    PaymentRequests: { component: RequestsScreen },
    PayRequest: { component: PayRequestScreen, slidesUp: true, notForClosedAccounts: true },
  },
} satisfies Feature;
