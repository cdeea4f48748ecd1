import type { Feature } from '../../bank/feature.ts';
import { resendCode } from './ask-for-code.ts';
import { forgetExpiredSignIns } from './forget-expired.ts';
import {
  changePasscodeKey,
  removeBiometricKey,
  setBiometricKey,
  setInstallationKey,
  setPasscodeKey,
} from './keys.ts';
import { messages } from './messages.ts';
import { logOut, refresh } from './refresh-tokens.ts';
import { confirmCode, logIn, register } from './sign-in.ts';

export const authFeature = {
  handlers: {
    register,
    logIn,
    resendCode,
    confirmCode,
    refresh,
    logOut,
    setPasscodeKey,
    changePasscodeKey,
    setBiometricKey,
    removeBiometricKey,
    setInstallationKey,
  },
  tasks: { 'forget-expired-sign-ins': forgetExpiredSignIns },
  messages,
} satisfies Feature;
