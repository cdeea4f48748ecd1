import type { Feature } from '../../bank/feature.ts';
import { SEND_PUSHES, SEND_QUIET_PUSHES } from '../../bank/messages/writes.ts';
import { pushChoices, setPushChoices } from './choices.ts';
import { forgetDevice, registerDevice } from './devices.ts';
import { sendDuePushes } from './send-pushes.ts';

export const notificationsFeature = {
  handlers: { registerDevice, forgetDevice, pushChoices, setPushChoices },
  tasks: { [SEND_PUSHES]: sendDuePushes, [SEND_QUIET_PUSHES]: sendDuePushes },
} satisfies Feature;
