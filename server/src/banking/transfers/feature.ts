import type { Feature } from '../../bank/feature.ts';
import { clearingCallback } from './clearing-callback.ts';
import { paymentFailed, paymentReturned } from './messages/money-back.ts';
import { moneyIn } from './messages/money-in.ts';
import { RETURN_TRANSFERS, returnDueTransfers } from './returns.ts';
import {
  DELIVER_TRANSFERS,
  deliverDueTransfers,
  SEND_TRANSFERS,
  sendDueTransfers,
} from './send-transfers.ts';
import { transfer } from './transfer.ts';

export const transfersFeature = {
  handlers: { transfer },
  callbacks: clearingCallback,
  tasks: {
    [SEND_TRANSFERS]: sendDueTransfers,
    [DELIVER_TRANSFERS]: deliverDueTransfers,
    [RETURN_TRANSFERS]: returnDueTransfers,
  },
  messages: [moneyIn, paymentFailed, paymentReturned],
} satisfies Feature;
