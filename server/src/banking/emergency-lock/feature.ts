import type { Feature } from '../../bank/feature.ts';
import { finishInterruptedLocks } from './finish-lock.ts';
import { forgetExpiredLinks } from './links.ts';
import { lockPage } from './lock-page.ts';
import { lockEverything } from './lock.ts';
import { messages } from './messages.ts';
import { askToUnlock, unlockDueAccounts } from './unlock.ts';

export const emergencyLockFeature = {
  handlers: { lockEverything, askToUnlock },
  pages: lockPage,
  tasks: {
    'finish-locks': finishInterruptedLocks,
    'unlock-accounts': unlockDueAccounts,
    'forget-lock-links': forgetExpiredLinks,
  },
  messages,
} satisfies Feature;
