import type { Feature } from '../../bank/feature.ts';
import { confirmRecovery } from './confirm.ts';
import { messages } from './messages.ts';
import { recoverEmail, recoverPassword } from './requests.ts';
import { sendRecoverySelfie } from './selfie.ts';

export const recoveryFeature = {
  handlers: { recoverPassword, recoverEmail, confirmRecovery, sendRecoverySelfie },
  messages,
} satisfies Feature;
