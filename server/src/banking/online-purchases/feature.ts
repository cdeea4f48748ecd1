import type { Feature } from '../../bank/feature.ts';
import { authenticationCallback } from './authentication-callback.ts';
import { purchaseWaiting } from './messages.ts';
import { TELL_VERDICTS } from './operations/purchase.ts';
import { approveOnlinePurchase, declineOnlinePurchase, getOnlinePurchase } from './purchases.ts';
import { tellVerdicts } from './tell-verdicts.ts';

export const onlinePurchasesFeature = {
  handlers: { getOnlinePurchase, approveOnlinePurchase, declineOnlinePurchase },
  callbacks: authenticationCallback,
  tasks: { [TELL_VERDICTS]: tellVerdicts },
  messages: [purchaseWaiting],
} satisfies Feature;
