import type { Bank } from '../../bank/bank.ts';
import type { Database } from '../../platform/database/database.ts';
import { readProfile } from '../profile/profile.ts';
import { isUnsubmitted } from '../profile/unsubmitted-photos.ts';

/** Under way is waiting for an operator, or rejected with another try left. */
type ApplicationState = 'not_submitted' | 'under_way' | 'decided_for_good';

export async function applicationStateOf(db: Database, authUid: string): Promise<ApplicationState> {
  const { customer } = await readProfile(db, authUid);
  if (!customer) return 'not_submitted';

  const isUnderWay = customer.kycState === 'pending_review' || customer.canResubmit;
  return isUnderWay ? 'under_way' : 'decided_for_good';
}

/**
 * Keeps whoever takes a log-in over from seeing its applicant's details, or getting an account in
 * their name. A rejection still counts. Returns the state in which it found the application.
 * The transaction must hold the login's lock.
 */
export async function voidApplication(
  { clock }: Bank,
  transaction: Database,
  authUid: string,
): Promise<ApplicationState> {
  const applicant = transaction.selectFrom('customers').where('authUid', '=', authUid);

  // This comes first, because it waits for an operator who is deciding right now.
  await transaction
    .updateTable('identitySubmissions')
    .set({ decision: 'voided', decidedAt: clock.now() })
    .where('customerId', '=', applicant.select('id'))
    .where('decision', 'is', null)
    .execute();

  const state = await applicationStateOf(transaction, authUid);
  if (state === 'decided_for_good') return state;

  await transaction
    .updateTable('customers')
    .set({ kycState: 'voided' })
    .where('authUid', '=', authUid)
    .execute();
  await transaction
    .deleteFrom('photos')
    .where('authUid', '=', authUid)
    .where(isUnsubmitted)
    .execute();

  return state;
}
