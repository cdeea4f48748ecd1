import type { Feature } from '../feature.ts';
import { LegalScreen } from './legal-screen.tsx';
import * as texts from './texts.ts';

declare module '../../navigation/routes.ts' {
  interface AccountRoutes {
    Legal: undefined;
  }
}

export const legal = {
  texts: { legal: texts },
  accountScreens: { Legal: { component: LegalScreen } },
} satisfies Feature;
