import type { Feature } from '../feature.ts';
import { ChangePayingPotScreen } from './change-paying-pot-screen.tsx';
import { IncomeSplitScreen } from './income-split-screen.tsx';
import { LockPotScreen } from './lock-pot-screen.tsx';
import * as texts from './texts.ts';

declare module '../../navigation/routes.ts' {
  interface AccountRoutes {
    IncomeSplit: { potId: string };
    LockPot: { potId: string };
    ChangePayingPot: { transactionId: string };
  }
}

export const saving = {
  texts: { saving: texts },
  accountScreens: {
    IncomeSplit: { component: IncomeSplitScreen },
    LockPot: { component: LockPotScreen },
    ChangePayingPot: { component: ChangePayingPotScreen },
  },
} satisfies Feature;
