import type { BackOfficeTables } from './tables/back-office.ts';
import type { BillTables } from './tables/bills.ts';
import type { CardRuleTables } from './tables/card-rules.ts';
import type { ConversationTables } from './tables/conversations.ts';
import type { CorrectionTables } from './tables/corrections.ts';
import type { CustomerFileTables } from './tables/customer-files.ts';
import type { CustomerTables } from './tables/customers.ts';
import type { DisputeTables } from './tables/disputes.ts';
import type { EmergencyLockTables } from './tables/emergency-lock.ts';
import type { ForecastTables } from './tables/forecast.ts';
import type { InsightTables } from './tables/insights.ts';
import type { InterestTables } from './tables/interest.ts';
import type { LedgerTables } from './tables/ledger.ts';
import type { MessageTables } from './tables/messages.ts';
import type { PaymentRequestTables } from './tables/payment-requests.ts';
import type { PaymentTables } from './tables/payments.ts';
import type { PotPhotoTables } from './tables/pot-photos.ts';
import type { RoundTables } from './tables/rounds.ts';
import type { ScamPauseTables } from './tables/scam-pauses.ts';
import type { ScreeningTables } from './tables/screening.ts';
import type { SignInTables } from './tables/sign-in.ts';
import type { TaxTables } from './tables/tax.ts';

/** The schema that the migrations build, as Kysely sees it. A test holds the two equal. */
export interface Tables
  extends
    SignInTables,
    CustomerTables,
    LedgerTables,
    PaymentTables,
    CardRuleTables,
    InsightTables,
    PaymentRequestTables,
    PotPhotoTables,
    BillTables,
    ForecastTables,
    MessageTables,
    InterestTables,
    ScamPauseTables,
    EmergencyLockTables,
    ConversationTables,
    DisputeTables,
    CustomerFileTables,
    CorrectionTables,
    ScreeningTables,
    TaxTables,
    RoundTables,
    BackOfficeTables {}
