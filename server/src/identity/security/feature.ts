import type { Feature } from '../../bank/feature.ts';
import { listPhones, signOutPhone } from './phones.ts';
import { changeEmail, changePassword, confirmChange, resetPassword } from './sign-in-changes.ts';

export const securityFeature = {
  handlers: { changePassword, resetPassword, changeEmail, confirmChange, listPhones, signOutPhone },
} satisfies Feature;
