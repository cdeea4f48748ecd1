import { randomUUID } from 'node:crypto';
import { limits, Refusal } from '@pots/contract';
import type { Handler } from '../../bank/handler.ts';
import { changeOnce } from '../../ledger/change-once.ts';
import { keyOfRequest } from '../../ledger/idempotency.ts';
import { findCard, saveCard, toCard } from './cards.ts';
import { passPinOn } from './pin.ts';

export const activateCard: Handler<'activateCard'> = async (
  bank,
  { cardId, last4, pin, idempotencyKey = randomUUID() },
  { accountId },
) => {
  const posted = await findCard(bank.db, { accountId, cardId });
  const isProven = posted.last4 === last4;
  if (isProven && posted.state === 'ordered') await passPinOn(bank, 'activateCard', posted, pin);

  // Without the PIN: its hash is stored, and four digits are easily found from a hash.
  const request = { cardId, last4, idempotencyKey };
  const key = keyOfRequest('activateCard', request);

  await changeOnce(bank.db, accountId, key, async (transaction) => {
    // It may have been reported lost while the processor was answering.
    const card = await findCard(transaction, { accountId, cardId });
    if (card.state === 'blocked') throw new Refusal('card_blocked');
    if (card.state !== 'ordered') throw new Refusal('card_already_active');

    if (isProven) {
      return saveCard(bank, transaction, card, { state: 'active', activatedAt: bank.clock.now() });
    }

    // The wrong try commits together with its refusal.
    const wrongTries = card.wrongTries + 1;
    const state = wrongTries < limits.cardActivationTries ? 'ordered' : 'blocked';
    await saveCard(bank, transaction, card, { wrongTries, state });
    throw new Refusal(state === 'blocked' ? 'card_blocked' : 'wrong_last4');
  });

  return toCard(await findCard(bank.db, { accountId, cardId }), bank.clock);
};
