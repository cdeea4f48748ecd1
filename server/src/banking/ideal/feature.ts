import type { Feature } from '../../bank/feature.ts';
import { CONFIRM_IDEAL_PAYMENTS, confirmIdealPayments } from './confirm-payments.ts';
import { cancelIdealRequest, getIdealRequest, payIdealRequest } from './requests.ts';

export const idealFeature = {
  handlers: { getIdealRequest, payIdealRequest, cancelIdealRequest },
  tasks: { [CONFIRM_IDEAL_PAYMENTS]: confirmIdealPayments },
} satisfies Feature;
