import type { IdealRequest, Timing } from '@pots/contract';
import type { Feature } from '../feature.ts';
import { PaymentResultScreen } from './payment-result-screen.tsx';
import { ScanScreen } from './scan-screen.tsx';
import * as scanner from './scanner-texts.ts';
import type { Sent } from './send-once.ts';
import * as texts from './texts.ts';

declare module '../../navigation/routes.ts' {
  interface AccountRoutes {
    /** What had been chosen before scanning, for whatever the code leaves open. */
    Scan:
      { potId?: string; amountCents?: number; description?: string; timing?: Timing } | undefined;
    PaymentResult: Sent & { merchant?: IdealRequest };
  }
}

export const payments = {
  texts: { payments: texts, scanner },
  accountScreens: {
    Scan: { component: ScanScreen, slidesUp: true, notForClosedAccounts: true },
    PaymentResult: { component: PaymentResultScreen },
  },
} satisfies Feature;
