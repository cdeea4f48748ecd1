import type { Feature } from '../feature.ts';
import { DailyLimitScreen } from './daily-limit-screen.tsx';
import * as texts from './texts.ts';

declare module '../../navigation/routes.ts' {
  interface AccountRoutes {
    DailyLimit: undefined;
  }
}

export const dailyLimit = {
  texts: { dailyLimit: texts },
  accountScreens: {
    DailyLimit: { component: DailyLimitScreen },
  },
} satisfies Feature;
