import type { Feature } from '../../bank/feature.ts';
import { confirmIdealPayments } from './confirm-payments.ts';
import { CONFIRM_IDEAL_PAYMENTS } from './operations/hold-payment.ts';
import { cancelIdealRequest, getIdealRequest, payIdealRequest } from './requests.ts';

export const idealFeature = {
  handlers: { getIdealRequest, payIdealRequest, cancelIdealRequest },
  tasks: { [CONFIRM_IDEAL_PAYMENTS]: confirmIdealPayments },
} satisfies Feature;
