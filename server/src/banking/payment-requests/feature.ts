import type { Feature } from '../../bank/feature.ts';
import { EXPIRE_REQUESTS, expireDueRequests } from './expiry.ts';
import { messages } from './messages.ts';
import {
  closePaymentRequest,
  getPaymentRequest,
  listPaymentRequests,
  requestMoney,
  settleShare,
  splitPayment,
} from './requests.ts';

/** The side of whoever asks. That of whoever pays is `request-links`. */
export const paymentRequestsFeature = {
  handlers: {
    requestMoney,
    splitPayment,
    listPaymentRequests,
    getPaymentRequest,
    closePaymentRequest,
    settleShare,
  },
  tasks: { [EXPIRE_REQUESTS]: expireDueRequests },
  messages,
} satisfies Feature;
