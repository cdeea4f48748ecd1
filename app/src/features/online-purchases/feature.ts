import type { Feature } from '../feature.ts';

declare module '../../navigation/routes.ts' {
  interface AccountRoutes {
    OnlinePurchase: { purchaseId: string };
  }
}

export const onlinePurchases = { texts: {} } satisfies Feature;
