import type { Day } from '@pots/contract';
import type { Feature } from '../feature.ts';
import { InterestMonthScreen } from './interest-month-screen.tsx';
import { InterestScreen } from './interest-screen.tsx';
import * as texts from './texts.ts';

declare module '../../navigation/routes.ts' {
  interface AccountRoutes {
    Interest: undefined;
    InterestMonth: { month: Day };
  }
}

export const interest = {
  texts: { interest: texts },
  accountScreens: {
    Interest: { component: InterestScreen },
    InterestMonth: { component: InterestMonthScreen },
  },
} satisfies Feature;
