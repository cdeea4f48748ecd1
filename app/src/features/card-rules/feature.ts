import type { Feature } from '../feature.ts';
import { NewCardRuleScreen } from './new-card-rule-screen.tsx';
import * as texts from './texts.ts';

declare module '../../navigation/routes.ts' {
  interface AccountRoutes {
    NewCardRule: { potId: string | undefined };
  }
}

export const cardRules = {
  texts: { cardRules: texts },
  accountScreens: {
    NewCardRule: { component: NewCardRuleScreen, slidesUp: true, notForClosedAccounts: true },
  },
} satisfies Feature;
