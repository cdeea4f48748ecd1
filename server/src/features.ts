import type { EndpointName } from '@pots/contract';
import type { Additions, Bank } from './bank/bank.ts';
import { deliverEvents } from './bank/deliver-events.ts';
import type { Feature, Worker } from './bank/feature.ts';
import { accountsFeature } from './banking/accounts/feature.ts';
import { annotationsFeature } from './banking/annotations/feature.ts';
import { billsFeature } from './banking/bills/feature.ts';
import { cardRulesFeature } from './banking/card-rules/feature.ts';
import { cardsFeature } from './banking/cards/feature.ts';
import { casesFeature } from './banking/cases/feature.ts';
import { closingFeature } from './banking/closing/feature.ts';
import { correctionsFeature } from './banking/corrections/feature.ts';
import { customersFeature } from './banking/customers/feature.ts';
import { dailyLimitFeature } from './banking/daily-limit/feature.ts';
import { directDebitsFeature } from './banking/direct-debits/feature.ts';
import { disputesFeature } from './banking/disputes/feature.ts';
import { emergencyLockFeature } from './banking/emergency-lock/feature.ts';
import { withLockLink } from './banking/emergency-lock/links.ts';
import { forecastFeature } from './banking/forecast/feature.ts';
import { idealFeature } from './banking/ideal/feature.ts';
import { interestFeature } from './banking/interest/feature.ts';
import { launchesFeature } from './banking/launches/feature.ts';
import { onlinePurchasesFeature } from './banking/online-purchases/feature.ts';
import { payeesFeature } from './banking/payees/feature.ts';
import { paymentRequestsFeature } from './banking/payment-requests/feature.ts';
import { potsFeature } from './banking/pots/feature.ts';
import { promotionsFeature } from './banking/promotions/feature.ts';
import { providerRecordsFeature } from './banking/provider-records/feature.ts';
import { recallsFeature } from './banking/recalls/feature.ts';
import { requestLinksFeature } from './banking/request-links/feature.ts';
import { savingFeature } from './banking/saving/feature.ts';
import { scamPausesFeature } from './banking/scam-pauses/feature.ts';
import { schedulesFeature } from './banking/schedules/feature.ts';
import { topupsFeature } from './banking/topups/feature.ts';
import { transfersFeature } from './banking/transfers/feature.ts';
import { authFeature } from './identity/auth/feature.ts';
import { conversationsFeature } from './identity/conversations/feature.ts';
import { legalFeature } from './identity/legal/feature.ts';
import { notificationsFeature } from './identity/notifications/feature.ts';
import { onboardingFeature } from './identity/onboarding/feature.ts';
import { profileFeature } from './identity/profile/feature.ts';
import { recoveryFeature } from './identity/recovery/feature.ts';
import { screeningFeature } from './identity/screening/feature.ts';
import { securityFeature } from './identity/security/feature.ts';
import { taxFeature } from './identity/tax/feature.ts';
import { DELIVER_EVENTS } from './ledger/events.ts';
import { noteFailures } from './platform/jobs/failures.ts';
import { SEND_BULK_MAIL, SEND_MAIL, sendQueuedMail } from './platform/mail/outbox.ts';
import { activityFeature } from './reporting/activity/feature.ts';
import { crashesFeature } from './reporting/crashes/feature.ts';
import { inboxFeature } from './reporting/inbox/feature.ts';
import { insightsFeature } from './reporting/insights/feature.ts';
import { overviewFeature } from './reporting/overview/feature.ts';
import { personalDataFeature } from './reporting/personal-data/feature.ts';
import { reconciliationFeature } from './reporting/reconciliation/feature.ts';
import { statementsFeature } from './reporting/statements/feature.ts';

/** In the order in which `finishDueWork` runs their tasks: payments end before interest is worked out. */
const described = [
  authFeature,
  recoveryFeature,
  securityFeature,
  onboardingFeature,
  profileFeature,
  conversationsFeature,
  taxFeature,
  legalFeature,
  accountsFeature,
  potsFeature,
  savingFeature,
  dailyLimitFeature,
  schedulesFeature,
  directDebitsFeature,
  billsFeature,
  emergencyLockFeature,
  scamPausesFeature,
  transfersFeature,
  payeesFeature,
  topupsFeature,
  requestLinksFeature,
  paymentRequestsFeature,
  idealFeature,
  cardsFeature,
  cardRulesFeature,
  onlinePurchasesFeature,
  annotationsFeature,
  disputesFeature,
  recallsFeature,
  correctionsFeature,
  casesFeature,
  providerRecordsFeature,
  screeningFeature,
  interestFeature,
  forecastFeature,
  closingFeature,
  customersFeature,
  launchesFeature,
  promotionsFeature,
  overviewFeature,
  activityFeature,
  insightsFeature,
  statementsFeature,
  reconciliationFeature,
  personalDataFeature,
  crashesFeature,
  inboxFeature,
  notificationsFeature,
] as const;

type KeysOf<Union, Part extends string> =
  Union extends Record<Part, infer Served>
    ? { [Name in keyof Served]-?: Served[Name] extends undefined ? never : Name }[keyof Served]
    : never;
type Described = (typeof described)[number];
type Unserved = Exclude<
  EndpointName,
  KeysOf<Described, 'handlers'> | KeysOf<Described, 'operations'>
>;

/** An endpoint that no feature serves makes this a compile error, which names it. */
export const features: [Unserved] extends [never] ? readonly Feature[] : Unserved = described;

const listeners = features.flatMap((feature) => feature.listeners ?? []);

const tasks = new Map([
  ...features.flatMap((feature) => Object.entries(feature.tasks ?? {})),
  [DELIVER_EVENTS, (worker: Worker): Promise<void> => deliverEvents(worker, listeners)],
  [
    SEND_MAIL,
    (worker: Worker): Promise<void> => sendQueuedMail(worker, (mail) => withLockLink(worker, mail)),
  ],
  [SEND_BULK_MAIL, sendQueuedMail],
]);

export const taskNames = [...tasks.keys()];

export const additions: Additions = {
  taskNames,
  subscriptions: listeners,
  projections: features.flatMap((feature) => feature.projections ?? []),
  messageTypes: features.flatMap((feature) => feature.messages ?? []),
};

export async function runTask(bank: Bank, task: string): Promise<void> {
  const worker = { ...bank, task };
  const run = tasks.get(task);
  if (!run) throw new Error(`No task is called ${task}`);

  try {
    await run(worker);
  } catch (error) {
    await noteFailures(worker, [error]);
    throw error;
  }
}
