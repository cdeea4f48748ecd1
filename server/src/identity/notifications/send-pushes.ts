import type { Language } from '@pots/contract';
import { sql } from 'kysely';
import type { Worker } from '../../bank/feature.ts';
import { wordingOf, type News } from '../../bank/messages/message-type.ts';
import { SEND_QUIET_PUSHES } from '../../bank/messages/writes.ts';
import { after, DAY_MS } from '../../platform/clock.ts';
import { anyOf, batched } from '../../platform/database/batched.ts';
import type { Database } from '../../platform/database/database.ts';
import type { DueRow } from '../../platform/jobs/due-rows.ts';
import { forEachDueRow } from '../../platform/jobs/due-work.ts';
import { callProvider } from '../../providers/call-provider.ts';
import type { Push } from '../../providers/push/push-service.ts';

/** An older push would mislead. The inbox has its message. */
const FRESH_MS = DAY_MS;

const OPEN_THE_APP = { en: 'Open Pots to see it.', nl: 'Open Pots om het te bekijken.' };

interface Reader {
  language: Language;
  showsAmounts: boolean;
}

export function sendDuePushes(worker: Worker): Promise<void> {
  const filter = sql<boolean>`can_wait = ${worker.task === SEND_QUIET_PUSHES}`;

  return forEachDueRow(worker, { table: 'outgoingPushes', filter }, async (push) => {
    await send(worker, push);
    await forgetPush(worker.db, push.id);
  });
}

async function send(worker: Worker, push: DueRow<'outgoingPushes'>): Promise<void> {
  const { id, kind, facts, phoneId } = push;
  const expiresAt = after(push.createdAt, FRESH_MS);

  const device = await deviceOf(worker.db, phoneId);
  if (!device || expiresAt <= worker.clock.now()) return;

  const { token, platform } = device;
  const service = worker.push[platform];
  const type = worker.messageTypeOf(kind);
  if (!service) throw new Error(`The settings lack the keys for push to ${platform}`);
  if (!type) throw new Error(`No message is of the kind ${kind}`);

  const content = { id, token, expiresAt, ...wordPush({ type, facts }, device) };
  if ((await callProvider((options) => service.send(content, options))) === 'dead_token') {
    await worker.db.deleteFrom('deviceTokens').where('token', '=', token).execute();
  }
}

function wordPush(
  told: News,
  { language, showsAmounts }: Reader,
): Pick<Push, 'title' | 'text' | 'opens'> {
  const [title, text = ''] = showsAmounts
    ? wordingOf(told)[language]
    : [told.type.discreetTitle[language], OPEN_THE_APP[language]];

  return { title, text, opens: told.type.opens(told.facts) };
}

/** Read when a push is sent, so a phone that has been signed out since gets nothing. */
const deviceOf = batched(async (db: Database, phoneIds) => {
  const devices = await db
    .selectFrom('deviceTokens')
    .innerJoin('phones', 'phones.id', 'phoneId')
    .innerJoin('logins', 'logins.id', 'authUid')
    .select(['phoneId', 'token', 'platform', 'showsAmounts', 'language'])
    .where('phoneId', '=', anyOf(phoneIds))
    .where('revokedAt', 'is', null)
    .execute();

  return new Map(devices.map((device) => [device.phoneId, device]));
});

const forgetPush = batched(async (db: Database, ids) => {
  await db.deleteFrom('outgoingPushes').where('id', '=', anyOf(ids)).execute();

  return new Map();
});
