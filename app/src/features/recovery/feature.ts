import type { Feature } from '../feature.ts';
import { RecoverySelfieScreen } from './recovery-selfie-screen.tsx';
import * as texts from './texts.ts';

declare module '../../navigation/routes.ts' {
  interface SignedOutRoutes {
    RecoverySelfie: { recoveryToken: string };
  }
}

export const recovery = {
  texts: { recovery: texts },
  signedOutScreens: {
    RecoverySelfie: { component: RecoverySelfieScreen },
  },
} satisfies Feature;
