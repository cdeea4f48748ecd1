import { limits, salvageText } from '@pots/contract';
import type { Selectable } from 'kysely';
import type { Bank } from '../../bank/bank.ts';
import { openCase } from '../../payments/cases.ts';
import { anyOf } from '../../platform/database/batched.ts';
import type { Database } from '../../platform/database/database.ts';
import { isErased } from '../../platform/database/is-erased.ts';
import type { Tables } from '../../platform/database/tables.ts';
import type { Alert, Hit } from '../../providers/screening.ts';

export function openHitCase(bank: Bank, hit: Hit): Promise<void> {
  return openCaseAbout(bank, 'screening_hit', { ...hit, paymentIds: null });
}

export function openAlertCase(bank: Bank, alert: Alert): Promise<void> {
  return openCaseAbout(bank, 'monitoring_alert', alert);
}

/** Once for each finding, however often it is reported. The customer is told nothing. */
function openCaseAbout(
  bank: Bank,
  kind: 'screening_hit' | 'monitoring_alert',
  { id, customerId, paymentIds, description }: Hit & { paymentIds: string[] | null },
): Promise<void> {
  const reference = `${paymentIds ? 'alert' : 'hit'} ${id} on ${customerId}`;
  const detail = salvageText(description, limits.remarkLength) || 'The provider gave no details.';

  return bank.db.transaction().execute(async (transaction) => {
    const customer = await transaction
      .selectFrom('customers')
      .leftJoin('accounts', 'customerId', 'customers.id')
      .select('accounts.id as accountId')
      .where('customers.id', '=', customerId)
      .forShare('customers')
      .executeTakeFirst();

    // Its description would name them again, for good.
    if (await isErased(transaction, customerId)) return;

    // A restore can have lost the customer. The case is opened all the same.
    if (customer) {
      await transaction
        .insertInto('findings')
        .values({ reference, customerId, paymentIds })
        .onConflict((conflict) => conflict.doNothing())
        .execute();
    }

    const { accountId } = customer ?? {};
    await openCase({ ...bank, db: transaction }, { kind, reference, accountId, detail });
  });
}

export function hitsOn(
  db: Database,
  customerId: string,
): Promise<{ caseId: string; resolvedAt: Date | null }[]> {
  return db
    .selectFrom('findings')
    .innerJoin('cases', 'cases.reference', 'findings.reference')
    .select(['cases.id as caseId', 'resolvedAt'])
    .where('findings.customerId', '=', customerId)
    .where('kind', '=', 'screening_hit')
    .execute();
}

export interface Finding {
  customerId: string;
  payments: Pick<
    Selectable<Tables['payments']>,
    'id' | 'createdAt' | 'counterpartyName' | 'amountCents'
  >[];
}

export async function findingOf(db: Database, reference: string): Promise<Finding | undefined> {
  const finding = await db
    .selectFrom('findings')
    .selectAll()
    .where('reference', '=', reference)
    .executeTakeFirst();
  if (!finding) return undefined;

  const payments = await db
    .selectFrom('payments')
    .select(['id', 'createdAt', 'counterpartyName', 'amountCents'])
    .where('id', '=', anyOf(finding.paymentIds ?? []))
    .orderBy('position')
    .execute();

  return { customerId: finding.customerId, payments };
}
