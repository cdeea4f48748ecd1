import { activity } from '../features/activity/feature.ts';
import { auth } from '../features/auth/feature.ts';
import { cardRules } from '../features/card-rules/feature.ts';
import { cards } from '../features/cards/feature.ts';
import { categories } from '../features/categories/feature.ts';
import { closing } from '../features/closing/feature.ts';
import { conversations } from '../features/conversations/feature.ts';
import { dailyLimit } from '../features/daily-limit/feature.ts';
import { directDebits } from '../features/direct-debits/feature.ts';
import { disputes } from '../features/disputes/feature.ts';
import { emergencyLock } from '../features/emergency-lock/feature.ts';
import type { Feature } from '../features/feature.ts';
import { forecast } from '../features/forecast/feature.ts';
import { ideal } from '../features/ideal/feature.ts';
import { inbox } from '../features/inbox/feature.ts';
import { insights } from '../features/insights/feature.ts';
import { interest } from '../features/interest/feature.ts';
import { legal } from '../features/legal/feature.ts';
import { notifications } from '../features/notifications/feature.ts';
import { onboarding } from '../features/onboarding/feature.ts';
import { onlinePurchases } from '../features/online-purchases/feature.ts';
import { payees } from '../features/payees/feature.ts';
import { paymentRequests } from '../features/payment-requests/feature.ts';
import { payments } from '../features/payments/feature.ts';
import { personalData } from '../features/personal-data/feature.ts';
import { pots } from '../features/pots/feature.ts';
import { profile } from '../features/profile/feature.ts';
import { promotions } from '../features/promotions/feature.ts';
import { recalls } from '../features/recalls/feature.ts';
import { recovery } from '../features/recovery/feature.ts';
import { saving } from '../features/saving/feature.ts';
import { scamPauses } from '../features/scam-pauses/feature.ts';
import { schedules } from '../features/schedules/feature.ts';
import { security } from '../features/security/feature.ts';
import { statements } from '../features/statements/feature.ts';
import { stoppages } from '../features/stoppages/feature.ts';
import { tax } from '../features/tax/feature.ts';
import { topups } from '../features/topups/feature.ts';
import { transfers } from '../features/transfers/feature.ts';

const features = [
  activity,
  auth,
  cardRules,
  cards,
  categories,
  closing,
  conversations,
  dailyLimit,
  directDebits,
  disputes,
  emergencyLock,
  forecast,
  ideal,
  inbox,
  insights,
  interest,
  legal,
  notifications,
  onboarding,
  onlinePurchases,
  payees,
  paymentRequests,
  payments,
  personalData,
  pots,
  profile,
  promotions,
  recalls,
  recovery,
  saving,
  scamPauses,
  schedules,
  security,
  statements,
  stoppages,
  tax,
  topups,
  transfers,
] as const;

type Intersection<Union> = (Union extends unknown ? (one: Union) => void : never) extends (
  all: infer All,
) => void
  ? All
  : never;

type Collected<Part extends keyof Feature> = Intersection<
  Extract<(typeof features)[number], Record<Part, unknown>>[Part]
>;

/** One part of every feature, in one object. Its type has the keys that they really supply. */
export function collect<Part extends keyof Feature>(part: Part): Collected<Part> {
  return Object.assign({}, ...features.map((feature: Feature) => feature[part])) as Collected<Part>;
}
