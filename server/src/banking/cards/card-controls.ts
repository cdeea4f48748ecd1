import { cardUses, Refusal, returnsTo } from '@pots/contract';
import type { Handler } from '../../bank/handler.ts';
import { news } from '../../bank/messages/message-type.ts';
import { tell } from '../../bank/messages/tell.ts';
import { changeOnce } from '../../ledger/change-once.ts';
import { keyOfRequest } from '../../ledger/idempotency.ts';
import { today } from '../../platform/clock.ts';
import { findPot, livePots } from '../accounts/live-pots.ts';
import { checkSoon } from '../forecast/check-soon.ts';
import { changeCard, findCard, refuseUnlessInUse, saveCard, toCard } from './cards.ts';
import { cardUseAllowed } from './messages/security.ts';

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

export const switchOffCardUse: Handler<'switchOffCardUse'> = async (
  bank,
  { cardId, use },
  { accountId },
) => {
  const card = await changeCard(bank, { accountId, cardId }, ({ state, switchedOff }) => {
    if (state === 'blocked') throw new Refusal('card_blocked');

    return { switchedOff: cardUses.filter((one) => one === use || switchedOff.includes(one)) };
  });

  return toCard(card, bank.clock);
};

export const switchOnCardUse: Handler<'switchOnCardUse'> = async (bank, input, { accountId }) => {
  const { cardId, use } = input;
  const key = keyOfRequest('switchOnCardUse', input);

  await changeOnce(bank.db, accountId, key, async (transaction) => {
    const card = await findCard(transaction, { accountId, cardId });
    if (card.state === 'blocked') throw new Refusal('card_blocked');
    if (!card.switchedOff.includes(use)) return;

    const switchedOff = card.switchedOff.filter((one) => one !== use);
    await saveCard(bank, transaction, card, { switchedOff });
    await tell(bank, transaction, accountId, news(cardUseAllowed, { use }));
  });

  return toCard(await findCard(bank.db, { accountId, cardId }), bank.clock);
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
      if (until && until < today(bank.clock)) throw new Refusal('date_too_early');

      await checkSoon(bank, transaction, accountId);
      if (!until) return { linkedPotId: pot.id, temporaryPotId: null, temporaryUntil: null };

      const usual = findPot(pots, linkedPotId);
      const next = returnsTo(usual, { potId: pot.id, until }) ? usual : findPot(pots);

      return { linkedPotId: next.id, temporaryPotId: pot.id, temporaryUntil: until };
    },
  );

  return toCard(card, bank.clock);
};

export const blockCard: Handler<'blockCard'> = async (bank, { cardId }, { accountId }) =>
  toCard(await changeCard(bank, { accountId, cardId }, () => ({ state: 'blocked' })), bank.clock);
