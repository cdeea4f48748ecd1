import type { BackOfficeTables } from './tables/back-office.ts';
import type { CustomerTables } from './tables/customers.ts';
import type { InterestTables } from './tables/interest.ts';
import type { LedgerTables } from './tables/ledger.ts';
import type { PaymentTables } from './tables/payments.ts';
import type { SignInTables } from './tables/sign-in.ts';

/** The schema that the migrations build, as Kysely sees it. A test holds the two equal. */
export interface Tables
  extends
    SignInTables,
    CustomerTables,
    LedgerTables,
    PaymentTables,
    InterestTables,
    BackOfficeTables {}
