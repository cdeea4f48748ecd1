import type { Feature } from '../feature.ts';
import { PartyPaymentsScreen } from './party-payments-screen.tsx';
import * as search from './search-texts.ts';
import * as story from './story-texts.ts';
import * as texts from './texts.ts';
import { TransactionScreen } from './transaction-screen.tsx';

declare module '../../navigation/routes.ts' {
  interface AccountRoutes {
    Transaction: { transactionId: string };
    PartyPayments: { partyKey: string; name: string; year?: number };
  }
}

export const activity = {
  texts: { activity: texts, search, story },
  accountScreens: {
    Transaction: { component: TransactionScreen },
    PartyPayments: { component: PartyPaymentsScreen },
  },
} satisfies Feature;
