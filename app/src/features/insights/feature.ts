import type { Day } from '@pots/contract';
import type { Feature } from '../feature.ts';
import type { Figure } from './api.ts';
import { MonthLinesScreen } from './month-lines-screen.tsx';
import { MonthScreen } from './month-screen.tsx';
import * as texts from './texts.ts';

declare module '../../navigation/routes.ts' {
  interface AccountRoutes {
    Month: { month: Day };
    MonthLines: { month: Day; title: string; figure: Figure };
  }
}

export const insights = {
  texts: { insights: texts },
  accountScreens: {
    Month: { component: MonthScreen },
    MonthLines: { component: MonthLinesScreen },
  },
} satisfies Feature;
