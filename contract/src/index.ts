export {
  addDays,
  addMonths,
  BANK_TIME_ZONE,
  dayOf,
  daysBetween,
  daySchema,
  monthOf,
  type Day,
} from './day.ts';
export { languages, ruled, type Language, type Localised } from './fields.ts';
export { limits } from './limits.ts';
export { rateOf, rates, type Rate } from './rates.ts';

export { parsePostcode, parseStreet } from './rules/address.ts';
export { centsToDecimal, parseAmount } from './rules/amount.ts';
export { isAdult, parseBirthDate } from './rules/birth-date.ts';
export { countries, euCountries, parseCountry } from './rules/countries.ts';
export { parseCode, parsePassword } from './rules/credentials.ts';
export { parseEmail } from './rules/email.ts';
export { formatIban, parseIban } from './rules/iban.ts';
export { type Reason } from './rules/parsed.ts';
export { formatPaymentQr, parsePaymentQr, type PaymentQr } from './rules/payment-qr.ts';
export { formatPaymentReference, parsePaymentReference } from './rules/payment-reference.ts';
export { formatPhone, parsePhone } from './rules/phone.ts';
export { holdsEveryWord, searchKey, searchWords } from './rules/search-key.ts';
export {
  parseDescription,
  parseName,
  parsePotName,
  parseProperName,
  potNameKey,
  salvageText,
  tidy,
  parseRemark,
} from './rules/text.ts';

export { hasBody, takesIdempotencyKey, type Endpoint } from './endpoint.ts';
export {
  endpointNames,
  endpoints,
  type CheckedInput,
  type EndpointName,
  type Endpoints,
  type Input,
  type Output,
} from './endpoints.ts';
export {
  NoAnswer,
  problemSchema,
  receivedCodeSchema,
  Refusal,
  type RefusalCode,
} from './refusals.ts';

export { APP_VERSION_HEADER, appVersionSchema, isOlderVersion } from './client/app-version.ts';
export { createClient, type Client } from './client/client.ts';
export { TurnedAway } from './client/proxy-answers.ts';
export { encodeRequest, type Watch } from './client/send.ts';

export {
  moveCauses,
  adjustmentKinds,
  refundKinds,
  spendingKinds,
  transactionKinds,
  transactionTypes,
  cancellations,
  isCancellation,
  typeOfKind,
  type FailureReason,
  type MoveCause,
  type Receipt,
  type Return,
  type Transaction,
  type TransactionKind,
  type TransactionState,
  type TransactionType,
} from './activity/transaction.ts';
export { isFound } from './activity/is-found.ts';
export type { RowLabel } from './activity/labels.ts';
export { guessCategory, partyKeyOf, partyNameOf } from './activity/party.ts';
export { channels, type Channel, type ForeignAmount, type Purchase } from './activity/purchase.ts';
export type { Sideline, Story, StoryStep } from './activity/story.ts';
export { namesPot, parseSearch, type Search, type SearchTerm } from './activity/search.ts';
export type { Tokens } from './auth/fields.ts';
export {
  deriveInstallationKey,
  INSTALLATION_PROOF,
  proveInstallation,
  type InstallationProof,
  type ProofSubject,
} from './auth/installation.ts';
export { parseNewSecretDigits } from './auth/secret-digits.ts';
export {
  canonicalRequest,
  derivePasscodeKey,
  publicKeyOf,
  randomSecret,
  SIGNATURE_HEADER,
  signRequest,
  type SigningKey,
} from './auth/signing.ts';
export { isAbroad, type CardRule, type RuleOffer, type RuleScope } from './card-rules/rule.ts';
export {
  cardUses,
  isLinkedTo,
  type CardUse,
  type Card,
  type CardState,
  type Decline,
  type DeclineReason,
} from './cards/card.ts';
export { isInEurope } from './cards/europe.ts';
export { opensInTime, returnsTo } from './cards/link.ts';
export { categorise, categoryOfPotName } from './categories/categorise.ts';
export { categories, type Category } from './categories/category.ts';
export { shopOf, withoutShouting } from './categories/shop.ts';
export type { LooseEnds } from './closing/endpoints.ts';
export { traceOf, type CrashReport } from './crashes/report.ts';
export type { DailyLimit, NewPhoneLimit } from './daily-limit/endpoints.ts';
export {
  creditorObstacleTo,
  RETURN_TIME,
  type Collection,
  type CollectionObstacle,
  type CollectionState,
  type Creditor,
  type CreditorObstacle,
} from './direct-debits/collection.ts';
export { parseCreditorId } from './direct-debits/creditor-id.ts';
export type { DirectDebits } from './direct-debits/endpoints.ts';
export type { Forecast, PotForecast, Upcoming } from './forecast/endpoints.ts';
export type { IdealRequest } from './ideal/endpoints.ts';
export { parseIdealLink } from './ideal/link.ts';
export { parseSubject, type Destination, type Subject } from './inbox/destination.ts';
export {
  messageKinds,
  type InboxSummary,
  type Message,
  type MessageKind,
} from './inbox/endpoints.ts';
export type { MonthInsights, MonthLine, Recurring } from './insights/endpoints.ts';
export type { Interest, InterestMonth } from './interest/endpoints.ts';
export { launches, launchSchema, type Launch } from './launches/launch.ts';
export { HEARTBEAT_MS, LONGEST_WAIT_MS } from './live/endpoints.ts';
export { pushTopics, type PushChoices, type PushTopic } from './notifications/endpoints.ts';
export { TERMS_VERSION } from './onboarding/endpoints.ts';
export type { OnlinePurchase } from './online-purchases/endpoints.ts';
export { nameCheckSchema, type NameCheck, type Payee } from './payees/endpoints.ts';
export { tokenOfRequestLink, REQUEST_PAGE_PATH, requestToken } from './payment-requests/link.ts';
export {
  equalShares,
  type PaymentRequest,
  type ReceivedRequest,
} from './payment-requests/request.ts';
export {
  fullName,
  greetingName,
  photoKinds,
  type Customer,
  type KycState,
  type Named,
  type PhotoKind,
  type Profile,
} from './profile/profile.ts';
export type { Promotion } from './promotions/endpoints.ts';
export {
  potColours,
  potIcons,
  type AccountState,
  type DayBalance,
  type Overview,
  type Pot,
  type PotColour,
  type PotIcon,
} from './pots/endpoints.ts';
export { isPotNameTaken, nextPotColour, shownPotName } from './pots/rules.ts';
export {
  isIncome,
  percentLeft,
  splitIncome,
  type IncomeShare,
  type IncomeSplit,
} from './saving/income-split.ts';
export { canChangePot } from './saving/paying-pot.ts';
export { daysOf, nextDayOf, rhythms, type Rhythm, type Timing } from './schedules/rhythm.ts';
export { paymentObstacles, type PaymentObstacle, type Schedule } from './schedules/schedule.ts';
export type { SignedInPhone } from './security/endpoints.ts';
export type { AwaitedTopup, Topup, TopupStatus } from './topups/endpoints.ts';
export { countriesNeedingNumber, type TaxDetails } from './tax/endpoints.ts';
export { parseTaxNumber } from './tax/tax-number.ts';
export { legalDocuments, type Legal, type LegalDocument } from './legal/endpoints.ts';
export type {
  Conversation,
  ConversationState,
  ConversationSummary,
  Remark,
} from './conversations/endpoints.ts';
export {
  TAKE_BACK_NOTICE_DAYS,
  isOpenDispute,
  type Dispute,
  type DisputeRoute,
  type DisputeState,
  type DisputeStep,
} from './disputes/dispute.ts';
export type { PaymentHelp } from './disputes/endpoints.ts';
export {
  canDisputePart,
  lastDayToDispute,
  reasonsThatFit,
  type DisputeReason,
} from './disputes/reasons.ts';
export type { EmergencyLock } from './emergency-lock/endpoints.ts';
export type { Recall, RecallReason, RecallState } from './recalls/endpoints.ts';
export type { Pause, PausedTransfer, TransferCheck } from './scam-pauses/endpoints.ts';
export { stoppableKinds, type StoppableKind } from './stoppages/stoppage.ts';
