import { randomUUIDv7 as newId } from 'node:crypto';
import { isPotNameTaken, limits, nextPotColour, potNameKey, Refusal } from '@pots/contract';
import { sql } from 'kysely';
import { v5 as deriveId } from 'uuid';
import type { Handler } from '../../bank/handler.ts';
import { changeOnce } from '../../ledger/change-once.ts';
import { keyOfRequest } from '../../ledger/idempotency.ts';
import { today } from '../../platform/clock.ts';
import type { Database } from '../../platform/database/database.ts';
import { findPot, livePots, withPots } from '../accounts/live-pots.ts';
import { refuseWhilePayingBills, stopMovesInto } from '../bills/bills.ts';
import { endRulesOf } from '../card-rules/card-rules.ts';
import { stopSavingInto } from '../saving/choices.ts';
import { keepCardFrom } from './card-link.ts';
import { deletePotPhotos } from './photos.ts';
import { changedTarget } from './target.ts';

export const createPot: Handler<'createPot'> = async (
  { db, clock },
  { idempotencyKey = newId(), ...settings },
  { accountId },
) => {
  const key = keyOfRequest('createPot', { ...settings, idempotencyKey });
  // Derived from the key, so that a repeat finds the pot that the first request made.
  const id = deriveId(idempotencyKey, accountId);

  await changeOnce(db, accountId, key, async (transaction) => {
    const pots = await livePots(transaction, clock, accountId);
    if (pots.length >= limits.livePots) throw new Refusal('too_many_pots');
    if (isPotNameTaken(settings.name, pots)) throw new Refusal('pot_name_taken');

    await transaction
      .insertInto('pots')
      .values({
        ...settings,
        id,
        accountId,
        nameKey: potNameKey(settings.name),
        colour: settings.colour ?? nextPotColour(pots),
        isMain: false,
        sortOrder: Math.max(...pots.map(({ sortOrder }) => sortOrder)) + 1,
        createdAt: clock.now(),
      })
      .execute();
  });

  return findPot(await livePots(db, clock, accountId), id);
};

export const updatePot: Handler<'updatePot'> = (bank, { potId, ...asked }, { accountId }) =>
  withPots(bank, accountId, async (transaction, pots) => {
    const pot = findPot(pots, potId);
    const others = pots.filter((other) => other !== pot);
    const name = asked.name ?? pot.name;

    if (pot.isMain && name !== pot.name) throw new Refusal('main_pot_fixed');
    if (isPotNameTaken(name, others)) throw new Refusal('pot_name_taken');

    const changes = { ...asked, ...changedTarget(pot, asked, today(bank.clock)) };
    await transaction
      .updateTable('pots')
      .set({ ...changes, nameKey: potNameKey(name) })
      .where('id', '=', potId)
      .execute();

    return { ...pot, ...changes };
  });

export const reorderPots: Handler<'reorderPots'> = (bank, { potIds }, { accountId }) =>
  withPots(bank, accountId, async (transaction, pots) => {
    const named = potIds.map((potId) => findPot(pots, potId));
    const order = [...new Set([...named, ...pots])].map(({ id }) => id);

    await transaction
      .updateTable('pots')
      .set({ sortOrder: sql`array_position(${order}::uuid[], id) - 1` })
      .where('id', 'in', order)
      .execute();

    return { pots: await livePots(transaction, bank.clock, accountId) };
  });

export const deletePot: Handler<'deletePot'> = (bank, { potId }, { accountId }) =>
  withPots(bank, accountId, async (transaction, pots) => {
    if (await isDeleted(transaction, accountId, potId)) return {};

    const pot = findPot(pots, potId);
    if (pot.isMain) throw new Refusal('main_pot_fixed');

    await keepCardFrom(bank, transaction, { accountId, pots, potId });
    await refuseWhilePayingBills(transaction, { accountId, potId });

    const pendingPayment = await transaction
      .selectFrom('pendingPayments')
      .select('id')
      .where('potId', '=', potId)
      .limit(1)
      .executeTakeFirst();
    if (pot.balanceCents > 0) throw new Refusal('pot_not_empty');
    if (pendingPayment) throw new Refusal('pot_has_pending_payment');

    await stopSavingInto(transaction, accountId, potId);
    await stopMovesInto(bank, transaction, accountId, potId);
    await endRulesOf(transaction, accountId, potId);
    await deletePotPhotos(transaction, accountId, potId);
    await transaction
      .updateTable('pots')
      .set({ archivedAt: bank.clock.now() })
      .where('id', '=', potId)
      .execute();

    return {};
  });

async function isDeleted(db: Database, accountId: string, id: string): Promise<boolean> {
  const pot = await db
    .selectFrom('pots')
    .select('archivedAt')
    .where((where) => where.and({ accountId, id }))
    .executeTakeFirst();

  return Boolean(pot?.archivedAt);
}
