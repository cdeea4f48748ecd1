import type { Feature } from '../../bank/feature.ts';
import { bookPayment } from '../../payments/booking.ts';
import { forEachDuePayment } from '../../payments/due-payments.ts';
import { checkTransfer } from './check-transfer.ts';
import { messages } from './messages.ts';
import { forgetOldNameChecks } from './name-checks.ts';
import { endPause } from './operations/end-pause.ts';
import { cancelTransfer, END_PAUSES } from './operations/paused-transfers.ts';

export const scamPausesFeature = {
  handlers: {
    checkTransfer,
    cancelTransfer: (bank, { transactionId }, { accountId }) =>
      bookPayment(bank, accountId, cancelTransfer(transactionId)),
  },
  tasks: {
    [END_PAUSES]: (worker) =>
      forEachDuePayment(
        worker,
        ({ id, accountId }) => worker.ledger.submit(accountId, endPause(id)),
        'transfers',
      ),
    'forget-name-checks': forgetOldNameChecks,
  },
  messages,
} satisfies Feature;
