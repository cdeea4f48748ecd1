import * as activity from '../features/activity/texts.ts';
import * as auth from '../features/auth/texts.ts';
import * as camera from '../device/camera/texts.ts';
import * as cards from '../features/cards/texts.ts';
import * as closing from '../features/closing/texts.ts';
import * as dailyLimit from '../features/daily-limit/texts.ts';
import * as ideal from '../features/ideal/texts.ts';
import * as interest from '../features/interest/texts.ts';
import * as terms from '../features/onboarding/terms.ts';
import * as onboarding from '../features/onboarding/texts.ts';
import * as passcode from '../features/auth/passcode/texts.ts';
import * as payees from '../features/payees/texts.ts';
import * as payments from '../features/payments/texts.ts';
import * as pots from '../features/pots/texts.ts';
import * as profile from '../features/profile/texts.ts';
import * as recovery from '../features/recovery/texts.ts';
import * as saving from '../features/saving/texts.ts';
import * as scanner from '../features/payments/scanner-texts.ts';
import * as search from '../features/activity/search-texts.ts';
import * as security from '../features/security/texts.ts';
import * as statements from '../features/statements/texts.ts';
import * as topups from '../features/topups/texts.ts';
import * as transfers from '../features/transfers/texts.ts';
import * as ui from '../ui/texts.ts';
import * as errors from '../i18n/error-texts.ts';

/** Each feature keeps its texts, in both languages, in its own folder. */
export const namespaces = {
  activity,
  auth,
  camera,
  cards,
  closing,
  dailyLimit,
  errors,
  ideal,
  interest,
  onboarding,
  passcode,
  payees,
  payments,
  pots,
  profile,
  recovery,
  saving,
  scanner,
  search,
  security,
  statements,
  terms,
  topups,
  transfers,
  ui,
};

type Namespaces = typeof namespaces;

declare module 'i18next' {
  interface CustomTypeOptions {
    defaultNS: 'ui';
    resources: { [Name in keyof Namespaces]: Namespaces[Name]['en'] };
  }
}
