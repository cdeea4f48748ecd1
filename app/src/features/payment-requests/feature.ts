import type { Feature } from '../feature.ts';

declare module '../../navigation/routes.ts' {
  interface AccountRoutes {
    AskForMoney: { potId?: string } | undefined;
    SplitPayment: { transactionId: string };
    PaymentRequest: { requestId: string };
  }
}

export const paymentRequests = { texts: {} } satisfies Feature;
