import type { Feature } from '../feature.ts';
import { PaymentStoppedScreen } from './payment-stopped-screen.tsx';
import * as texts from './texts.ts';

declare module '../../navigation/routes.ts' {
  interface AccountRoutes {
    PaymentStopped: undefined;
  }
}

export const scamPauses = {
  texts: { scamPauses: texts },
  accountScreens: { PaymentStopped: { component: PaymentStoppedScreen } },
} satisfies Feature;
