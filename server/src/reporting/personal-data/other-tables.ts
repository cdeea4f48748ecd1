import type { Tables } from '../../platform/database/tables.ts';
import type { HOLDINGS } from './holdings.ts';

/** They hold amounts, days and ids, and name nobody once the holdings are erased. */
type Books =
  | 'entries'
  | 'postings'
  | 'erasures'
  | 'paymentReturns'
  | 'incomingTransfers'
  | 'interestAccruals'
  | 'forecastChecks'
  | 'collectionWithdrawals'
  | 'recallRefusals'
  | 'disputeErrands';

/** Their rows go by themselves, once their work is done or their time is up. */
type Passing =
  | 'attempts'
  | 'assignments'
  | 'challenges'
  | 'collectionReports'
  | 'deviceTokens'
  | 'events'
  | 'lockOrders'
  | 'openRecoveries'
  | 'outgoingMail'
  | 'outgoingPushes'
  | 'paymentsToMonitor'
  | 'pendingPayments'
  | 'providerMovements'
  | 'refreshTokens'
  | 'sentForms'
  | 'taskFailures';

type AboutTheBank =
  | `operator${string}`
  | 'interestRates'
  | 'interestRuns'
  | 'interestTotals'
  | 'launches'
  | 'priceChecks'
  | 'promotions'
  | 'providerComparisons'
  | 'reconciliations'
  | 'rounds'
  | 'stoppages';

type Unlisted = Exclude<keyof Tables, keyof typeof HOLDINGS | Books | Passing | AboutTheBank>;

/** A table that is neither a holding nor listed here makes this a compile error, which names it. */
export type IfAllListed<Value> = [Unlisted] extends [never] ? Value : Unlisted;
