import type { Bank } from '../../bank/bank.ts';
import type { Caller } from '../../bank/handler.ts';
import type { Action } from '../../bank/messages/message-type.ts';
import { batched } from '../../platform/database/batched.ts';
import { allRows, defineLookup, readAll } from '../../platform/database/bulk-read.ts';

/** For each kind, so that a flood of declines hides no warning. */
const NEWEST_THAT_MAY_NEED = 25;

interface Candidate {
  id: string;
  position: number;
  kind: string;
  facts: object;
}

export interface OpenNeed extends Candidate {
  action: Action;
}

interface InboxState {
  readUpTo: number;
  newestId: string | null;
  unread: number;
  candidates: Candidate[];
}

export const MAX_COUNT = 100;

const lookUpInbox = defineLookup<{ accountId: string; now: string }, InboxState>(
  { accountId: 'uuid', now: 'timestamptz' },
  `select json_build_object(
    'readUpTo', read_up_to,
    'newestId', (
      select id from messages where account_id = wanted."accountId" order by position desc limit 1),
    'unread', (
      select count(*) from (
        select from messages where account_id = wanted."accountId" and position > read_up_to
        order by position limit ${MAX_COUNT}) as unread),
    'candidates', (${allRows(`
      select id, position, kind, facts from (
        select *, row_number() over (partition by kind order by position desc) as turn from messages
        where account_id = wanted."accountId" and needs_action_until > wanted.now) as open
      where turn <= ${NEWEST_THAT_MAY_NEED}`)}))
  from coalesce((select read_up_to from inboxes where account_id = wanted."accountId"), 0) as read_up_to`,
);

const inboxOf = batched(async ({ lookups, clock }: Bank, accountIds) => {
  const now = clock.now().toISOString();
  const states = await readAll(
    lookups,
    accountIds.map((accountId) => lookUpInbox({ accountId, now })),
  );

  return new Map(accountIds.map((accountId, index) => [accountId, states[index]]));
});

/**
 * An inbox as one phone sees it. Whether a message still needs the customer is worked out from how
 * things stand, so nothing that deals with it has to know of it.
 */
export async function readInbox(
  bank: Bank,
  caller: Caller & { accountId: string },
): Promise<Omit<InboxState, 'candidates'> & { needs: OpenNeed[] }> {
  const state = await inboxOf(bank, caller.accountId);
  if (!state) throw new Error('The inbox was not read');

  const { candidates, ...counts } = state;
  const needs: OpenNeed[] = [];

  for (const [kind, ofKind] of Map.groupBy(candidates, (candidate) => candidate.kind)) {
    needs.push(...(await stillOpen(bank, caller, kind, ofKind)));
  }

  return { ...counts, needs: needs.toSorted((a, b) => b.position - a.position) };
}

async function stillOpen(
  { db, messageTypeOf }: Bank,
  { phoneId, newUntil }: Caller,
  kind: string,
  candidates: Candidate[],
): Promise<OpenNeed[]> {
  const need = messageTypeOf(kind)?.need;
  if (!need) return [];

  const rows = await db
    .selectFrom('messages')
    .select(['id', need.find.as('found')])
    .where(
      'id',
      'in',
      candidates.map(({ id }) => id),
    )
    .execute();
  const foundById = new Map(rows.map(({ id, found }) => [id, found]));

  return candidates.flatMap((candidate) => {
    const found = foundById.get(candidate.id) ?? null;
    const action =
      found !== null && need.action(candidate.facts, found, { phoneId, isNew: newUntil !== null });

    return action ? { ...candidate, action } : [];
  });
}
