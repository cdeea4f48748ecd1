import { limits, Refusal, type AccountState, type Language } from '@pots/contract';
import { sql, type NotNull, type RawBuilder, type SelectQueryBuilder } from 'kysely';
import type { Bank } from '../../bank/bank.ts';
import type { Database } from '../../platform/database/database.ts';
import { fullNameInSql } from '../../platform/database/full-name.ts';
import type { Tables } from '../../platform/database/tables.ts';
import { audited, LOOKED_AT_PHOTO, type OperatorContext } from '../audit/audit-log.ts';
import type { WaitingWork } from '../operators/assignments.ts';
import { readPhoto } from './photos.ts';
import { readRemarks, type StoredConversation } from './read-conversations.ts';

const HANDLED_SHOWN = 20;

/** Whoever a conversation is with. Only the log-in is known until they submit an application. */
export interface Writer {
  authUid: string;
  email: string;
  language: Language;
  customerId: string | null;
  name: string | null;
  kycState: Tables['customers']['kycState'] | null;
  accountId: string | null;
  accountState: AccountState | null;
}

export type ConversationInList = StoredConversation & Pick<Writer, 'email' | 'name'>;

// The name on a voided application need not be that of whoever now holds the log-in.
const isTheirApplication = sql<boolean>`customers.auth_uid = logins.id and kyc_state <> 'voided'`;
const nameOrNull = fullNameInSql.$castTo<string | null>().as('name');

type Who = { authUid: string } | { customerId: string };

function isThem(who: Who): RawBuilder<boolean> {
  return 'authUid' in who ? sql`logins.id = ${who.authUid}` : sql`customers.id = ${who.customerId}`;
}

export function findWriter(db: Database, who: Who): Promise<Writer> {
  return db
    .selectFrom('logins')
    .leftJoin('customers', (join) => join.on(isTheirApplication))
    .leftJoin('accounts', 'accounts.customerId', 'customers.id')
    .select([
      'logins.id as authUid',
      'email',
      'language',
      'customers.id as customerId',
      nameOrNull,
      'kycState',
    ])
    .select(['accounts.id as accountId', 'accounts.state as accountState'])
    .where(isThem(who))
    .executeTakeFirstOrThrow(() => new Refusal('not_found'));
}

export function findConversation({ db }: Bank, id: string): Promise<StoredConversation> {
  return db
    .selectFrom('conversations')
    .selectAll()
    .where('id', '=', id)
    .executeTakeFirstOrThrow(() => new Refusal('not_found'));
}

function onePage(db: Database): SelectQueryBuilder<Tables, 'conversations', ConversationInList> {
  return db
    .selectFrom('conversations')
    .innerJoin('logins', 'logins.id', 'conversations.authUid')
    .leftJoin('customers', (join) => join.on(isTheirApplication))
    .selectAll('conversations')
    .select(['email', nameOrNull])
    .limit(limits.pageRows);
}

export function waitingForAnswer({ db }: Bank): WaitingWork {
  return db
    .selectFrom('conversations')
    .select(['id', 'waitingSince as since'])
    .select(sql<string>`coalesce(nullif(subject, ''), 'A photo')`.as('title'))
    .where('waitingSince', 'is not', null)
    .$narrowType<{ since: NotNull }>();
}

/** Whoever has waited longest comes first. */
export function waitingConversations({ db }: Bank): Promise<ConversationInList[]> {
  return onePage(db)
    .where('waitingSince', 'is not', null)
    .orderBy('waitingSince')
    .orderBy('conversations.id')
    .execute();
}

/** Answered or closed, newest first. */
export function handledConversations({ db }: Bank): Promise<ConversationInList[]> {
  return onePage(db)
    .where('waitingSince', 'is', null)
    .orderBy('lastRemarkAt', 'desc')
    .limit(HANDLED_SHOWN)
    .execute();
}

export function conversationsWith({ db }: Bank, who: Who): Promise<ConversationInList[]> {
  return onePage(db).where(isThem(who)).orderBy('lastRemarkAt', 'desc').execute();
}

/** Only what a remark shows, and the look is on record before the photo is handed over. */
export async function lookAtSentPhoto(
  context: OperatorContext,
  conversationId: string,
  photoId: string,
): Promise<Buffer> {
  const { authUid } = await findConversation(context, conversationId);
  const remarks = await readRemarks(context.db, conversationId);
  if (!remarks.some(({ photoIds }) => photoIds.includes(photoId))) throw new Refusal('not_found');

  await audited(context, async (transaction) => ({
    action: LOOKED_AT_PHOTO,
    customerId: (await findWriter(transaction, { authUid })).customerId ?? undefined,
    detail: `in conversation ${conversationId}`,
  }));

  return readPhoto(context, authUid, photoId);
}
