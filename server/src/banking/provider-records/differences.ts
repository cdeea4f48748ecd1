import { sql } from 'kysely';
import type { Bank } from '../../bank/bank.ts';
import { openCase } from '../../payments/cases.ts';
import { euros } from '../../platform/euros.ts';
import type { Period } from '../../providers/movements.ts';
import { matchMovements } from './match-movements.ts';
import type { MovementKind, Source } from './sources/source.ts';

export const DIFFERENCE = 'differs_from_provider';

const CASES_PER_QUERY = 5000;

/** An amount is null on the side that lacks the movement. */
interface Difference {
  reference: string;
  accountId: string | null;
  /** An IBAN, or else what the provider calls the account. */
  holder: string | null;
  payeeIban: string | null;
  theirCents: number | null;
  ourCents: number | null;
}

/**
 * Compares a provider's stored movements with ours. Each difference gets a case, which ends by
 * itself once the two agree.
 */
export async function updateCases(bank: Bank, source: Source, period: Period): Promise<void> {
  for (const kind of source.kinds) {
    await matchMovements(bank, kind);
    await endSettledCases(bank, kind);

    let differences: Difference[];
    do {
      differences = await findNewDifferences(bank, kind, period);

      for (const difference of differences) {
        const { reference, accountId } = difference;
        const detail = describe(source, kind, difference);
        await openCase(bank, { kind: DIFFERENCE, reference, accountId, detail });
      }
    } while (differences.length === CASES_PER_QUERY);
  }
}

async function findNewDifferences(
  { slowDb, settings }: Bank,
  { name, ours, isOptional = false }: MovementKind,
  { from, to }: Period,
): Promise<Difference[]> {
  if (!ours) return [];

  const { rows } = await sql<Difference>`
    select reference, account_id, payee_iban, their_cents, our_cents,
      coalesce((select iban from accounts where id = account_id), holder) as holder
    from (
      select reference, account_id, holder, payee_iban, amount_cents as their_cents, our_cents
      from provider_movements
      where kind = ${name} and state = 'differs' and occurred_at <= ${to}

      -- A set operation, because a join would be planned for a table that was empty a moment ago.
      union all
      select ${name} || ' ' || id, account_id, null, null, null, cents
      from (
        select id::text, account_id, cents from (${ours.rows(settings)}) as ours
        where booked_at between ${from} and ${to} and not ${isOptional}
        except
        select our_id, account_id, our_cents from provider_movements where kind = ${name}
      ) as unlisted
    ) as difference
    where not exists (
      select from cases where kind = ${DIFFERENCE} and cases.reference = difference.reference)
    order by their_cents is null
    limit ${CASES_PER_QUERY}`.execute(slowDb);

  return rows;
}

async function endSettledCases({ slowDb, clock }: Bank, { name }: MovementKind): Promise<void> {
  await sql`
    update cases set resolved_at = ${clock.now()}
    where kind = ${DIFFERENCE} and resolved_at is null and reference = any(array(
      select reference from cases where kind = ${DIFFERENCE} and resolved_at is null
      intersect
      select unnest(array[reference, kind || ' ' || our_id]) from provider_movements
      where kind = ${name} and state in ('agrees', 'in_flight')))`.execute(slowDb);
}

function describe(
  { title }: Source,
  { phrase }: MovementKind,
  { accountId, holder, payeeIban, theirCents, ourCents }: Difference,
): string {
  const account = holder ? `account ${holder}` : 'an unknown account';
  const payee = payeeIban && payeeIban !== holder ? ` to ${payeeIban}` : '';

  if (theirCents === null) {
    return `${title} does not list ${phrase} of ${euros(ourCents ?? 0)} that we booked on ${account}.`;
  }

  const listed = `${title} lists ${phrase} of ${euros(theirCents)}${payee} on ${account}.`;
  if (ourCents === theirCents) return `${listed} We booked it for another payee or account.`;
  if (ourCents) return `${listed} We booked ${euros(ourCents)}.`;

  return `${listed} ${accountId || !holder ? 'We have not booked it' : 'We have no such account'}.`;
}
