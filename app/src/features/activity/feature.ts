import type { Feature } from '../feature.ts';
import * as search from './search-texts.ts';
import * as texts from './texts.ts';
import { TransactionScreen } from './transaction-screen.tsx';

declare module '../../navigation/routes.ts' {
  interface AccountRoutes {
    Transaction: { transactionId: string };
  }
}

export const activity = {
  texts: { activity: texts, search },
  accountScreens: {
    Transaction: { component: TransactionScreen },
  },
} satisfies Feature;
