import { Refusal, returnsTo } from '@pots/contract';
import type { Handler } from '../../bank/handler.ts';
import { changeOnce } from '../../ledger/change-once.ts';
import { keyOfRequest } from '../../ledger/idempotency.ts';
import { today } from '../../platform/clock.ts';
import { findPot, livePots } from '../accounts/live-pots.ts';
import { changeCard, findCard, saveCard, toCard, type CardRow } from './cards.ts';

export const freezeCard: Handler<'freezeCard'> = async (bank, { cardId }, { accountId }) => {
  const frozen = await changeCard(bank, { accountId, cardId }, (card) => {
    refuseUnlessInUse(card);
    return { state: 'frozen' };
  });

  return toCard(frozen, bank.clock);
};

/** Once for each key, so that a signed request that is sent again undoes no later freeze. */
export const unfreezeCard: Handler<'unfreezeCard'> = async (bank, input, { accountId }) => {
  const which = { accountId, cardId: input.cardId };
  const key = keyOfRequest('unfreezeCard', input);

  await changeOnce(bank.db, accountId, key, async (transaction) => {
    const card = await findCard(transaction, which);
    refuseUnlessInUse(card);

    await saveCard(bank, transaction, card, { state: 'active' });
  });

  return toCard(await findCard(bank.db, which), bank.clock);
};

export const linkCard: Handler<'linkCard'> = async (
  bank,
  { cardId, potId, until },
  { accountId },
) => {
  const card = await changeCard(
    bank,
    { accountId, cardId },
    async ({ state, linkedPotId }, transaction) => {
      if (state === 'blocked') throw new Refusal('card_blocked');

      const pots = await livePots(transaction, bank.clock, accountId);
      const pot = findPot(pots, potId);
      if (pot.lock) throw new Refusal('pot_locked');
      if (!until) return { linkedPotId: pot.id, temporaryPotId: null, temporaryUntil: null };
      if (until < today(bank.clock)) throw new Refusal('date_too_early');

      const usual = findPot(pots, linkedPotId);
      const next = returnsTo(usual, { potId: pot.id, until }) ? usual : findPot(pots);

      return { linkedPotId: next.id, temporaryPotId: pot.id, temporaryUntil: until };
    },
  );

  return toCard(card, bank.clock);
};

export const blockCard: Handler<'blockCard'> = async (bank, { cardId }, { accountId }) =>
  toCard(await changeCard(bank, { accountId, cardId }, () => ({ state: 'blocked' })), bank.clock);

function refuseUnlessInUse({ state }: CardRow): void {
  if (state === 'ordered') throw new Refusal('card_not_activated');
  if (state === 'blocked') throw new Refusal('card_blocked');
}
