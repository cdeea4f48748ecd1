import type { BackOfficeTables } from './tables/back-office.ts';
import type { BillTables } from './tables/bills.ts';
import type { CustomerTables } from './tables/customers.ts';
import type { ForecastTables } from './tables/forecast.ts';
import type { InterestTables } from './tables/interest.ts';
import type { LedgerTables } from './tables/ledger.ts';
import type { MessageTables } from './tables/messages.ts';
import type { PaymentTables } from './tables/payments.ts';
import type { SignInTables } from './tables/sign-in.ts';

/** The schema that the migrations build, as Kysely sees it. A test holds the two equal. */
export interface Tables
  extends
    SignInTables,
    CustomerTables,
    LedgerTables,
    PaymentTables,
    BillTables,
    ForecastTables,
    MessageTables,
    InterestTables,
    BackOfficeTables {}
