import { addDays, limits } from '@pots/contract';
import type { Bank } from '../../bank/bank.ts';
import type { Worker } from '../../bank/feature.ts';
import { fromBankTime } from '../../platform/calendar.ts';
import { today } from '../../platform/clock.ts';
import { runRound } from '../../platform/jobs/rounds.ts';
import { callProvider } from '../../providers/call-provider.ts';
import {
  hitsSchema,
  SCREENING_BATCH,
  type Person,
  type Screening,
} from '../../providers/screening.ts';
import { openHitCase } from './findings.ts';

export const SCREEN_CUSTOMERS = 'screen-customers';
export const SCREEN_APPLICANTS = 'screen-applicants';

const PERSON = [
  'customers.id as customerId',
  'firstName',
  'lastName',
  'birthDate',
  'residencyCountry',
] as const;

/** Screens those who wait for review, oldest first. It rejects if the provider gives no answer. */
export async function screenApplicants(bank: Bank, submissionId?: string): Promise<void> {
  const { screening } = bank.providers;
  if (!screening) return;

  const applicants = await bank.db
    .selectFrom('identitySubmissions')
    .innerJoin('customers', 'customers.id', 'customerId')
    .select([...PERSON, 'identitySubmissions.id'])
    .where('decision', 'is', null)
    .where('screenedAt', 'is', null)
    .where((where) => where.and({ 'identitySubmissions.id': submissionId }))
    .orderBy('submittedAt')
    .limit(limits.pageRows)
    .execute();
  if (applicants.length === 0) return;

  await screen(
    bank,
    screening,
    applicants.map(({ id: _id, ...person }) => person),
  );
  await bank.db
    .updateTable('identitySubmissions')
    .set({ screenedAt: bank.clock.now() })
    .where(
      'id',
      'in',
      applicants.map(({ id }) => id),
    )
    .execute();
}

/** Each day, everyone whose account has not closed. A missed day needs no making up for. */
export async function screenCustomers(worker: Worker): Promise<void> {
  const { screening } = worker.providers;
  if (!screening) return;

  await runRound(worker, async (lastId) => {
    const people = await worker.db
      .selectFrom('customers')
      .innerJoin('accounts', 'customerId', 'customers.id')
      .select(PERSON)
      .where('state', '<>', 'closed')
      // On both sides, or each step would read the other table from its start.
      .$if(lastId !== null, (query) =>
        query.where('customers.id', '>', lastId).where('customerId', '>', lastId),
      )
      .orderBy('customers.id')
      .limit(SCREENING_BATCH)
      .execute();

    if (people.length > 0) await screen(worker, screening, people);

    const last = people[SCREENING_BATCH - 1];
    return last
      ? { cursor: last.customerId }
      : { cursor: null, restUntil: fromBankTime(addDays(today(worker.clock), 1)) };
  });
}

async function screen(bank: Bank, screening: Screening, people: Person[]): Promise<void> {
  const hits = await callProvider(async (options) =>
    hitsSchema.parse(await screening.screenPeople(people, options)),
  );

  for (const hit of hits) await openHitCase(bank, hit);
}
