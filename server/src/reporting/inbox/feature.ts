import type { Feature } from '../../bank/feature.ts';
import { dismissMessage, listMessages, markMessagesRead } from './inbox.ts';

export const inboxFeature = {
  handlers: { listMessages, markMessagesRead, dismissMessage },
} satisfies Feature;
