import { randomUUIDv7 as newId } from 'node:crypto';
import { isDeepStrictEqual } from 'node:util';
import { limits, Refusal } from '@pots/contract';
import type { Bank } from '../../bank/bank.ts';
import type { Handler } from '../../bank/handler.ts';
import { audited, type OperatorContext } from '../../identity/audit/audit-log.ts';
import { toBankTime } from '../../platform/calendar.ts';
import type { Tables } from '../../platform/database/tables.ts';

export type PromotionRow = Tables['promotions'];
export type PromotionContent = Omit<PromotionRow, 'id' | 'state'>;

export const promotions: Handler<'promotions'> = async ({ db, clock }) => {
  const now = clock.now();

  const running = await db
    .selectFrom('promotions')
    .select(['id', 'title', 'body', 'translations', 'startsAt', 'endsAt'])
    .where('state', '=', 'published')
    .where('startsAt', '<=', now)
    .where('endsAt', '>=', now)
    .orderBy('startsAt', 'desc')
    .execute();

  return {
    now: now.toISOString(),
    promotions: running.map((row) => ({
      ...row,
      startsAt: row.startsAt.toISOString(),
      endsAt: row.endsAt.toISOString(),
    })),
  };
};

export function allPromotions({ db }: Bank): Promise<PromotionRow[]> {
  return db
    .selectFrom('promotions')
    .selectAll()
    .orderBy('endsAt', 'desc')
    .limit(limits.pageRows)
    .execute();
}

export function findPromotion({ db }: Bank, id: string): Promise<PromotionRow> {
  return db
    .selectFrom('promotions')
    .selectAll()
    .where('id', '=', id)
    .executeTakeFirstOrThrow(() => new Refusal('not_found'));
}

/** Returns the id of the draft, which no customer sees until it is published. */
export async function draftPromotion(
  context: OperatorContext,
  content: PromotionContent,
): Promise<string> {
  const id = newId();

  await audited(context, async (transaction) => {
    await transaction
      .insertInto('promotions')
      .values({ id, ...content, state: 'draft' })
      .execute();
    return { action: 'drafted a promotion', detail: describe(content) };
  });

  return id;
}

/** Saving what is already there leaves no line in the audit log. */
export async function changePromotion(
  context: OperatorContext,
  id: string,
  change: Partial<PromotionContent> & { state?: 'published' | 'ended' },
): Promise<void> {
  const stored = await findPromotion(context, id);
  const changed = { ...stored, ...change };
  if (isDeepStrictEqual(changed, stored)) return;

  await audited(context, async (transaction) => {
    await transaction.updateTable('promotions').set(change).where('id', '=', id).execute();

    return { action: `${change.state ?? 'edited'} a promotion`, detail: describe(changed) };
  });
}

function describe({
  title,
  body,
  translations: { nl },
  startsAt,
  endsAt,
}: PromotionContent): string {
  const inDutch = nl ? ` In Dutch, ${nl.title}: ${nl.body}` : '';

  return `${title}, ${toBankTime(startsAt)} to ${toBankTime(endsAt)}: ${body}${inDutch}`;
}
