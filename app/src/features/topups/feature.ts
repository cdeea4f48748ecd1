import type { Feature } from '../feature.ts';
import { AddMoneyScreen } from './add-money-screen.tsx';
import { OwnCodeScreen } from './own-code-screen.tsx';
import * as texts from './texts.ts';
import { TopupResultScreen } from './topup-result-screen.tsx';
import { TopupScreen } from './topup-screen.tsx';

declare module '../../navigation/routes.ts' {
  interface AccountRoutes {
    AddMoney: undefined;
    Topup: { potId: string; amountCents: number } | undefined;
    TopupResult: { topupId: string };
    OwnCode: undefined;
  }
}

export const topups = {
  texts: { topups: texts },
  accountScreens: {
    AddMoney: { component: AddMoneyScreen, slidesUp: true, notForClosedAccounts: true },
    Topup: { component: TopupScreen, notForClosedAccounts: true },
    TopupResult: { component: TopupResultScreen },
    OwnCode: { component: OwnCodeScreen, notForClosedAccounts: true },
  },
} satisfies Feature;
