import { isLinkedTo, opensInTime, Refusal, type Pot } from '@pots/contract';
import type { Bank } from '../../bank/bank.ts';
import type { Database } from '../../platform/database/database.ts';
import { findPot } from '../accounts/live-pots.ts';
import { newestCard } from '../cards/cards.ts';

interface Absence {
  accountId: string;
  pots: Pot[];
  potId: string;
  /** When the pot can pay again, if ever. */
  opensAt?: Date;
}

/** Refuses the pot that the card pays from. A link that would end in it ends in Main instead. */
export async function keepCardFrom(
  { clock }: Bank,
  transaction: Database,
  { accountId, pots, potId, opensAt }: Absence,
): Promise<void> {
  const card = await newestCard(transaction, clock, accountId);
  if (isLinkedTo(card, potId)) throw new Refusal('pot_linked_to_card');

  if (card?.linkEnd?.nextPotId !== potId) return;
  if (opensAt && opensInTime(opensAt, card.linkEnd.until)) return;

  await transaction
    .updateTable('cards')
    .set({ linkedPotId: findPot(pots).id })
    .where('id', '=', card.id)
    .execute();
}
