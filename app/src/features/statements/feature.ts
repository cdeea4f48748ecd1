import type { Feature } from '../feature.ts';
import { AnnualOverviewScreen } from './annual-overview-screen.tsx';
import { StatementsScreen } from './statements-screen.tsx';
import * as texts from './texts.ts';

declare module '../../navigation/routes.ts' {
  interface AccountRoutes {
    Statements: undefined;
    AnnualOverview: { year: number };
  }
}

export const statements = {
  texts: { statements: texts },
  accountScreens: {
    Statements: { component: StatementsScreen },
    AnnualOverview: { component: AnnualOverviewScreen },
  },
} satisfies Feature;
