import type { Feature } from '../feature.ts';
import { CloseAccountScreen } from './close-account-screen.tsx';
import * as texts from './texts.ts';

declare module '../../navigation/routes.ts' {
  interface AccountRoutes {
    CloseAccount: undefined;
  }
}

export const closing = {
  texts: { closing: texts },
  accountScreens: {
    CloseAccount: { component: CloseAccountScreen },
  },
} satisfies Feature;
