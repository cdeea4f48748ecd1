import type { Feature } from '../../bank/feature.ts';
import { RECHECK_TOPUPS, recheckDueTopups } from './check-topup.ts';
import { messages } from './messages.ts';
import { createTopup, getTopup } from './topups.ts';
import { topupWebhook } from './webhook.ts';

export const topupsFeature = {
  handlers: { createTopup, getTopup },
  callbacks: topupWebhook,
  tasks: { [RECHECK_TOPUPS]: recheckDueTopups },
  messages,
} satisfies Feature;
