import { BANK_TIME_ZONE } from '@pots/contract';
import { v5 as deriveId } from 'uuid';
import type { DecisionContext } from '../../ledger/operation.ts';
import type { Write } from '../../platform/database/bulk-write.ts';
import { columnName } from '../../platform/database/columns.ts';
import { definePart } from '../../platform/database/statement-parts.ts';
import { SEND_BULK_MAIL, SEND_MAIL } from '../../platform/mail/outbox.ts';
import { emailOf, type News } from './message-type.ts';

export const SEND_PUSHES = 'send-pushes';
/** A task of its own, so that no warning waits behind news for all customers. */
export const SEND_QUIET_PUSHES = 'send-quiet-pushes';

// Each statement reads the rows `told`, which are one batch's messages or one for every account.
const isFirstTime = '(once_id is null or (select true from messages where id = once_id) is null)';

export const insertMessages = (told: string): string => `
  insert into messages (id, account_id, kind, facts, payment_id, created_at, needs_action_until)
  select id, account_id, kind, facts, payment_id, created_at, needs_action_until from ${told}
  on conflict do nothing`;

/** What can wait and comes between 22:00 and 08:00 goes at 08:00. */
const nextMorning = `(
  date_trunc('day', created_at at time zone '${BANK_TIME_ZONE}' + interval '2 hours')
  + interval '8 hours') at time zone '${BANK_TIME_ZONE}'`;

// "offset 0" makes it a look-up by key, which is all that a payment costs whose customer has no push.
export const insertPushes = (told: string): string => `
  insert into outgoing_pushes (id, phone_id, kind, facts, can_wait, created_at, due_at)
  select gen_random_uuid(), phone_id, kind, facts, can_wait, created_at,
    greatest(created_at, case when can_wait then ${nextMorning} end)
  from ${told}, lateral (
    select phone_id from device_tokens
    where device_tokens.account_id = told.account_id
      and (select topic <> all(muted_topics) from phones where phones.id = phone_id) offset 0
  ) as devices
  where exists (select from launches where feature = 'notifications') and ${isFirstTime}`;

// Whatever is not sent in bulk is about security, and gets a link that locks everything.
const insertMail = (told: string): string => `
  insert into outgoing_mail (id, recipient, subject, text, due_at, topic, lockable_account_id)
  select gen_random_uuid(), email, wording -> language ->> 'subject', wording -> language ->> 'text',
    created_at, bulk_topic, case when bulk_topic is null then told.account_id end
  from ${told}, lateral (
    select email, language from logins where disabled_at is null and id = (
      select auth_uid from customers where id = (
        select customer_id from accounts where id = told.account_id)) offset 0
  ) as login
  where ${isFirstTime}`;

function defineWrite(
  statement: (told: string) => string,
  ownColumns: Record<string, string>,
): (row: object) => Write {
  const columns = { accountId: 'uuid', createdAt: 'timestamptz', ...ownColumns };
  const names = Object.keys(columns).map(columnName).join();

  return definePart(columns, (arrays) => statement(`unnest(${arrays.join()}) as told (${names})`));
}

const saveMessage = defineWrite(insertMessages, {
  id: 'uuid',
  kind: 'text',
  facts: 'jsonb',
  paymentId: 'uuid',
  needsActionUntil: 'timestamptz',
});
const queuePushes = defineWrite(insertPushes, {
  onceId: 'uuid',
  kind: 'text',
  facts: 'jsonb',
  topic: 'text',
  canWait: 'boolean',
});
const queueMail = defineWrite(insertMail, { onceId: 'uuid', wording: 'jsonb', bulkTopic: 'text' });

/** The rows that tell an account something, and the tasks that send them on. */
export function writesToTell(
  accountId: string,
  told: News,
  { now, newId }: Pick<DecisionContext, 'now' | 'newId'>,
  { mayMail } = { mayMail: true },
): { writes: Write[]; tasks: string[] } {
  const { type, facts } = told;
  const { kind, topic, canWait = false } = type;
  const onceId = type.onceKey ? deriveId(`${kind} ${type.onceKey(facts)}`, accountId) : null;
  const row = { accountId, createdAt: now, onceId, kind, facts, topic, canWait };

  const writes = [queuePushes(row)];
  const tasks = [canWait ? SEND_QUIET_PUSHES : SEND_PUSHES];
  if (type.isOnlyPushed) return { writes, tasks };

  const needMs = type.need?.lastsMs(facts);
  writes.push(
    saveMessage({
      ...row,
      id: onceId ?? newId(),
      paymentId: 'transactionId' in facts ? facts.transactionId : null,
      needsActionUntil: needMs ? new Date(Date.parse(now) + needMs).toISOString() : null,
    }),
  );

  if (mayMail && type.isMailed?.(facts)) {
    // A morning's bills can make thousands of e-mails, behind which no warning of a thief may wait.
    const bulkTopic = topic === 'security' ? null : kind;

    writes.push(queueMail({ ...row, wording: emailOf(told), bulkTopic }));
    tasks.push(bulkTopic ? SEND_BULK_MAIL : SEND_MAIL);
  }

  return { writes, tasks };
}
