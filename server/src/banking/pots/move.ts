import type { Handler } from '../../bank/handler.ts';
import { oncePerRequest } from '../../ledger/idempotency.ts';

export const move: Handler<'move'> = ({ ledger }, input, { accountId }) =>
  ledger.book(accountId, {
    kind: 'move',
    once: oncePerRequest('move', input),
    fromPotId: input.fromPotId,
    toPotId: input.toPotId,
    amountCents: input.amountCents,
  });
