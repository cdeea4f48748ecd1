import type { Feature } from '../feature.ts';
import { PayeesScreen } from './payees-screen.tsx';
import * as texts from './texts.ts';

declare module '../../navigation/routes.ts' {
  interface AccountRoutes {
    Payees: undefined;
  }
}

export const payees = {
  texts: { payees: texts },
  accountScreens: {
    Payees: { component: PayeesScreen },
  },
} satisfies Feature;
