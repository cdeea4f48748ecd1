import type { Feature } from '../feature.ts';
import { EmergencyLockScreen } from './emergency-lock-screen.tsx';
import * as texts from './texts.ts';

declare module '../../navigation/routes.ts' {
  interface AccountRoutes {
    EmergencyLock: undefined;
  }
}

export const emergencyLock = {
  texts: { emergencyLock: texts },
  accountScreens: { EmergencyLock: { component: EmergencyLockScreen } },
} satisfies Feature;
