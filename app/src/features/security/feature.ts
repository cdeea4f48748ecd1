import type { Feature } from '../feature.ts';
import { ChangeEmailScreen } from './change-email-screen.tsx';
import { ChangePasswordScreen } from './change-password-screen.tsx';
import { SecurityScreen } from './security-screen.tsx';
import * as texts from './texts.ts';

declare module '../../navigation/routes.ts' {
  interface AccountRoutes {
    Security: undefined;
    ChangeEmail: undefined;
    ChangePassword: undefined;
  }
}

export const security = {
  texts: { security: texts },
  accountScreens: {
    Security: { component: SecurityScreen },
    ChangeEmail: { component: ChangeEmailScreen },
    ChangePassword: { component: ChangePasswordScreen },
  },
} satisfies Feature;
