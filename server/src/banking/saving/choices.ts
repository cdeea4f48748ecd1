import type { Overview } from '@pots/contract';
import type { Handler } from '../../bank/handler.ts';
import { submitOrRefuse } from '../../payments/booking.ts';
import type { Database } from '../../platform/database/database.ts';
import { findPot, withPots } from '../accounts/live-pots.ts';
import { chooseSplit } from './operations/choose-split.ts';

type Choices = Pick<Overview, 'roundUpPotId' | 'incomeSplit'>;

export const setRoundUps: Handler<'setRoundUps'> = (bank, { potId }, { accountId }) =>
  withPots(bank, accountId, async (transaction, pots) => {
    await choose(transaction, accountId, { roundUpPotId: potId && findPot(pots, potId).id });

    return {};
  });

export const setIncomeSplit: Handler<'setIncomeSplit'> = async (bank, { split }, { accountId }) => {
  await submitOrRefuse(bank, accountId, chooseSplit(split));

  return {};
};

/** For a pot that is deleted. The transaction must hold the account's lock. */
export async function stopSavingInto(
  transaction: Database,
  accountId: string,
  potId: string,
): Promise<void> {
  const { roundUpPotId, incomeSplit } = await transaction
    .selectFrom('accounts')
    .select(['roundUpPotId', 'incomeSplit'])
    .where('id', '=', accountId)
    .executeTakeFirstOrThrow();
  const shares = incomeSplit?.shares.filter((share) => share.potId !== potId);

  await choose(transaction, accountId, {
    roundUpPotId: roundUpPotId === potId ? null : roundUpPotId,
    incomeSplit: incomeSplit && shares?.length ? { ...incomeSplit, shares } : null,
  });
}

async function choose(db: Database, accountId: string, choices: Partial<Choices>): Promise<void> {
  await db.updateTable('accounts').set(choices).where('id', '=', accountId).execute();
}
