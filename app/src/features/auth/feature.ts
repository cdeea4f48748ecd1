import type { Feature } from '../feature.ts';
import { CodeScreen } from './code-screen.tsx';
import { CredentialsScreen } from './credentials-screen.tsx';
import { ChangePasscodeScreen } from './passcode/change-passcode-screen.tsx';
import * as passcode from './passcode/texts.ts';
import * as texts from './texts.ts';

declare module '../../navigation/routes.ts' {
  interface SignedOutRoutes {
    Register: undefined;
    LogIn: undefined;
    RecoverPassword: undefined;
    RecoverEmail: undefined;
    Code: undefined;
  }

  interface AccountRoutes {
    ChangePasscode: undefined;
  }
}

export const auth = {
  texts: { auth: texts, passcode },
  signedOutScreens: {
    Register: { component: CredentialsScreen },
    LogIn: { component: CredentialsScreen },
    RecoverPassword: { component: CredentialsScreen },
    RecoverEmail: { component: CredentialsScreen },
    Code: { component: CodeScreen },
  },
  accountScreens: {
    ChangePasscode: { component: ChangePasscodeScreen },
  },
} satisfies Feature;
