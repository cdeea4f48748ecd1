import type { z } from 'zod';
import { activityEndpoints } from './activity/endpoints.ts';
import { authEndpoints } from './auth/endpoints.ts';
import { billEndpoints } from './bills/endpoints.ts';
import { cardRuleEndpoints } from './card-rules/endpoints.ts';
import { cardEndpoints } from './cards/endpoints.ts';
import { closingEndpoints } from './closing/endpoints.ts';
import { conversationEndpoints } from './conversations/endpoints.ts';
import { crashEndpoints } from './crashes/endpoints.ts';
import { dailyLimitEndpoints } from './daily-limit/endpoints.ts';
import { directDebitEndpoints } from './direct-debits/endpoints.ts';
import { disputeEndpoints } from './disputes/endpoints.ts';
import { emergencyLockEndpoints } from './emergency-lock/endpoints.ts';
import { forecastEndpoints } from './forecast/endpoints.ts';
import { idealEndpoints } from './ideal/endpoints.ts';
import { inboxEndpoints } from './inbox/endpoints.ts';
import { insightEndpoints } from './insights/endpoints.ts';
import { interestEndpoints } from './interest/endpoints.ts';
import { legalEndpoints } from './legal/endpoints.ts';
import { liveEndpoints } from './live/endpoints.ts';
import { notificationEndpoints } from './notifications/endpoints.ts';
import { onboardingEndpoints } from './onboarding/endpoints.ts';
import { onlinePurchaseEndpoints } from './online-purchases/endpoints.ts';
import { payeeEndpoints } from './payees/endpoints.ts';
import { paymentRequestEndpoints } from './payment-requests/endpoints.ts';
import { personalDataEndpoints } from './personal-data/endpoints.ts';
import { potEndpoints } from './pots/endpoints.ts';
import { profileEndpoints } from './profile/endpoints.ts';
import { promotionEndpoints } from './promotions/endpoints.ts';
import { recallEndpoints } from './recalls/endpoints.ts';
import { recoveryEndpoints } from './recovery/endpoints.ts';
import { savingEndpoints } from './saving/endpoints.ts';
import { scamPauseEndpoints } from './scam-pauses/endpoints.ts';
import { scheduleEndpoints } from './schedules/endpoints.ts';
import { securityEndpoints } from './security/endpoints.ts';
import { statementEndpoints } from './statements/endpoints.ts';
import { taxEndpoints } from './tax/endpoints.ts';
import { topupEndpoints } from './topups/endpoints.ts';
import { transferEndpoints } from './transfers/endpoints.ts';

/** The whole API. The server's routes and the typed client derive from this table. */
export const endpoints = {
  ...authEndpoints,
  ...recoveryEndpoints,
  ...securityEndpoints,
  ...onboardingEndpoints,
  ...potEndpoints,
  ...liveEndpoints,
  ...savingEndpoints,
  ...transferEndpoints,
  ...payeeEndpoints,
  ...scheduleEndpoints,
  ...directDebitEndpoints,
  ...billEndpoints,
  ...forecastEndpoints,
  ...dailyLimitEndpoints,
  ...topupEndpoints,
  ...paymentRequestEndpoints,
  ...cardEndpoints,
  ...cardRuleEndpoints,
  ...onlinePurchaseEndpoints,
  ...idealEndpoints,
  ...activityEndpoints,
  ...insightEndpoints,
  ...statementEndpoints,
  ...interestEndpoints,
  ...closingEndpoints,
  ...profileEndpoints,
  ...scamPauseEndpoints,
  ...emergencyLockEndpoints,
  ...conversationEndpoints,
  ...disputeEndpoints,
  ...recallEndpoints,
  ...taxEndpoints,
  ...personalDataEndpoints,
  ...legalEndpoints,
  ...promotionEndpoints,
  ...inboxEndpoints,
  ...notificationEndpoints,
  ...crashEndpoints,
};

export type Endpoints = typeof endpoints;
export type EndpointName = keyof Endpoints;

export const endpointNames = Object.keys(endpoints) as EndpointName[];

/** What a caller sends. */
export type Input<Name extends EndpointName> = z.input<Endpoints[Name]['input']>;
/** The same, once the server has checked it and applied the rules. */
export type CheckedInput<Name extends EndpointName> = z.output<Endpoints[Name]['input']>;
export type Output<Name extends EndpointName> = z.output<Endpoints[Name]['output']>;
