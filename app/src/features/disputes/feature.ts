import type { DisputeReason } from '@pots/contract';
import type { Feature } from '../feature.ts';
import { DisputeScreen } from './dispute-screen.tsx';
import { DisputesScreen } from './disputes-screen.tsx';
import { PaymentHelpScreen } from './payment-help-screen.tsx';
import * as paymentHelp from './payment-help-texts.ts';
import { ReportPaymentScreen } from './report-payment-screen.tsx';
import * as texts from './texts.ts';

declare module '../../navigation/routes.ts' {
  interface AccountRoutes {
    PaymentHelp: { transactionId: string };
    ReportPayment: { transactionId: string; reason: DisputeReason };
    Dispute: { disputeId: string };
    Disputes: undefined;
  }
}

export const disputes = {
  texts: { disputes: texts, paymentHelp },
  accountScreens: {
    PaymentHelp: { component: PaymentHelpScreen },
    ReportPayment: { component: ReportPaymentScreen },
    Dispute: { component: DisputeScreen },
    Disputes: { component: DisputesScreen },
  },
} satisfies Feature;
