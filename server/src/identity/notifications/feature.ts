import type { Feature } from '../../bank/feature.ts';
import { forgetDevice, registerDevice } from './devices.ts';

export const notificationsFeature = {
  handlers: { registerDevice, forgetDevice },
} satisfies Feature;
