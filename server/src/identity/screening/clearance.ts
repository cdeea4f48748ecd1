import type { Bank } from '../../bank/bank.ts';
import { Objection } from '../operators/objection.ts';
import { hitsOn } from './findings.ts';
import { screenApplicants } from './people.ts';

/** An account opens only once its holder has been screened, and each hit has been looked into. */
export async function refuseUnlessCleared(bank: Bank, submissionId: string): Promise<void> {
  await screenApplicants(bank, submissionId).catch((err: unknown) => {
    bank.log.warn({ err }, 'an applicant could not be screened');
    throw new Objection('The screening provider gave no answer, so this cannot be approved yet');
  });

  const submission = await bank.db
    .selectFrom('identitySubmissions')
    .select('customerId')
    .where('id', '=', submissionId)
    .executeTakeFirst();
  const hits = submission ? await hitsOn(bank.db, submission.customerId) : [];

  if (hits.some(({ resolvedAt }) => !resolvedAt)) {
    throw new Objection('Resolve the screening hit before you approve');
  }
}
