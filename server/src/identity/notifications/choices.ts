import { Refusal } from '@pots/contract';
import type { Handler } from '../../bank/handler.ts';
import { requireLaunch } from '../../bank/launches.ts';

// The choices are the phone's own, so they outlast its token, and no other phone can mute it.

export const pushChoices: Handler<'pushChoices'> = async ({ db }, _input, { phoneId }) => {
  const choices = await db
    .selectFrom('phones')
    .innerJoin('deviceTokens', 'phoneId', 'phones.id')
    .select(['mutedTopics', 'showsAmounts'])
    .where('phones.id', '=', phoneId)
    .executeTakeFirst();

  return { choices: choices ?? null };
};

export const setPushChoices: Handler<'setPushChoices'> = async ({ db }, choices, { phoneId }) => {
  await requireLaunch(db, 'notifications');

  return db
    .updateTable('phones')
    .set(choices)
    .where(
      'id',
      'in',
      db.selectFrom('deviceTokens').select('phoneId').where('phoneId', '=', phoneId),
    )
    .returning(['mutedTopics', 'showsAmounts'])
    .executeTakeFirstOrThrow(() => new Refusal('not_found'));
};
