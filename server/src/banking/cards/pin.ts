import { Refusal } from '@pots/contract';
import type { Bank } from '../../bank/bank.ts';
import type { Handler } from '../../bank/handler.ts';
import { news } from '../../bank/messages/message-type.ts';
import { tell } from '../../bank/messages/tell.ts';
import { changeOnce, findKeyResult } from '../../ledger/change-once.ts';
import { keyOfRequest } from '../../ledger/idempotency.ts';
import { callProviderInRequest } from '../../providers/call-provider.ts';
import { findCard, refuseUnlessInUse, toCard, type CardRow } from './cards.ts';
import { pinChanged } from './messages/security.ts';

export const changePin: Handler<'changePin'> = async (
  bank,
  { cardId, pin, idempotencyKey },
  { accountId },
) => {
  // Without the PIN: its hash is stored, and four digits are easily found from a hash.
  const request = { cardId, idempotencyKey };
  const key = keyOfRequest('changePin', request);
  const card = await findCard(bank.db, { accountId, cardId });

  // A request that is sent again must not bring an earlier PIN back.
  const isRepeat = await bank.db
    .transaction()
    .execute((transaction) => findKeyResult(transaction, accountId, key));
  const isInUse = card.state === 'active' || card.state === 'frozen';
  if (!isRepeat && isInUse) await passPinOn(bank, 'changePin', card, pin);

  await changeOnce(bank.db, accountId, key, async (transaction) => {
    refuseUnlessInUse(card);
    await tell(bank, transaction, accountId, news(pinChanged, {}));
  });

  return toCard(await findCard(bank.db, { accountId, cardId }), bank.clock);
};

/** Straight from the request and never through a job, which would store the PIN. */
export async function passPinOn(
  { providers: { cardProcessor }, log }: Bank,
  call: 'activateCard' | 'changePin',
  { id: cardId, reference }: CardRow,
  pin: string,
): Promise<void> {
  if (!cardProcessor?.[call]) throw new Refusal('cards_unavailable');

  try {
    await callProviderInRequest(cardProcessor, async (options) =>
      cardProcessor[call]?.({ cardId, pin }, { ...options, reference }),
    );
  } catch (err) {
    log.warn({ err, cardId, call }, 'the card processor did not take a PIN');
    throw new Refusal('cards_unavailable');
  }
}
