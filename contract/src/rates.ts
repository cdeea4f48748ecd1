import type { EndpointName, Endpoints } from './endpoints.ts';

/** How often a change may succeed in the 24 hours from the first time. */
export interface Rate {
  perDay: number;
  /** Each phone has its own count, so that a thief's phone cannot use up the owner's. */
  isPerPhone?: true;
}

/** Why a change has no rate. */
type Exemption =
  /** It must work whatever came before. */
  | 'safer'
  /** It is limited with the attempts at signing in, or takes a code that is. */
  | 'attempt'
  /** It moves money or tells what came of that. Only the caller's share bounds it. */
  | 'payment'
  /** It sends no mail, and what it stores replaces something or has a limit of its own. */
  | 'bounded';

type Change = {
  [Name in EndpointName]: Endpoints[Name]['method'] extends 'GET' ? never : Name;
}[EndpointName];

/** A rate needs a key that is kept, by which a repeat is told from a new request. */
type RateOrExemption<Name extends Change> =
  'idempotency_key_reused' extends Endpoints[Name]['refusals'][number]
    ? Rate | Exemption
    : Exemption;

/** A change that is missing here is a compile error. */
export const rates = {
  orderCard: { perDay: 5 },
  changeContact: { perDay: 10 },
  declareTaxDetails: { perDay: 10 },
  raiseDailyLimit: { perDay: 20 },
  createTopup: { perDay: 50 },
  unfreezeCard: { perDay: 100 },
  payInterestNow: { perDay: 100 },
  closeAccount: { perDay: 100 },
  createPot: { perDay: 300 },
  openPotEarly: { perDay: 300 },
  scheduleTransfer: { perDay: 300 },
  changeScheduledTransfer: { perDay: 300 },
  resumeScheduledTransfer: { perDay: 300 },
  scheduleMove: { perDay: 300 },
  changeScheduledMove: { perDay: 300 },
  resumeScheduledMove: { perDay: 300 },
  allowCreditor: { perDay: 300 },
  waiveCreditorApproval: { perDay: 100 },
  switchOnCardUse: { perDay: 100 },
  changePin: { perDay: 5 },
  requestMoney: { perDay: 50 },
  splitPayment: { perDay: 50 },
  askToUnlock: { perDay: 20 },
  startConversation: { perDay: 20 },
  writeInConversation: { perDay: 200 },
  openDispute: { perDay: 50 },
  changePasscodeKey: { perDay: 10, isPerPhone: true },
  setBiometricKey: { perDay: 50, isPerPhone: true },
  setInstallationKey: { perDay: 50, isPerPhone: true },

  freezeCard: 'safer',
  blockCard: 'safer',
  switchOffCardUse: 'safer',
  declineOnlinePurchase: 'safer',
  closePaymentRequest: 'safer',
  lowerDailyLimit: 'safer',
  lockPot: 'safer',
  logOut: 'safer',
  deleteRegistration: 'safer',
  signOutPhone: 'safer',
  removeBiometricKey: 'safer',
  forgetDevice: 'safer',
  cancelIdealRequest: 'safer',
  skipSchedule: 'safer',
  pauseSchedule: 'safer',
  stopSchedule: 'safer',
  stopBills: 'safer',
  requireCreditorApproval: 'safer',
  blockCreditor: 'safer',
  lowerCreditorMaximum: 'safer',
  refuseCollection: 'safer',
  cancelTransfer: 'safer',
  lockEverything: 'safer',

  register: 'attempt',
  logIn: 'attempt',
  resendCode: 'attempt',
  confirmCode: 'attempt',
  recoverPassword: 'attempt',
  recoverEmail: 'attempt',
  confirmRecovery: 'attempt',
  sendRecoverySelfie: 'attempt',
  changePassword: 'attempt',
  resetPassword: 'attempt',
  changeEmail: 'attempt',
  confirmChange: 'attempt',
  uploadPhoto: 'attempt',
  checkPayeeName: 'attempt',
  downloadMyData: 'attempt',
  uploadConversationPhoto: 'attempt',
  reportCrash: 'attempt',

  move: 'payment',
  transfer: 'payment',
  payIdealRequest: 'payment',
  payReceivedRequest: 'payment',
  approveOnlinePurchase: 'payment',
  changePayingPot: 'payment',
  repay: 'payment',
  refundDirectDebit: 'payment',
  agreeToRecall: 'payment',
  resolveKey: 'payment',

  refresh: 'bounded',
  setPasscodeKey: 'bounded',
  submitIdentity: 'bounded',
  updatePot: 'bounded',
  reorderPots: 'bounded',
  setPotPhoto: 'bounded',
  removePotPhoto: 'bounded',
  deletePot: 'bounded',
  setRoundUps: 'bounded',
  setIncomeSplit: 'bounded',
  savePayee: 'bounded',
  removePayee: 'bounded',
  activateCard: 'bounded',
  linkCard: 'bounded',
  setLanguage: 'bounded',
  registerDevice: 'bounded',
  setPushChoices: 'bounded',
  markMessagesRead: 'bounded',
  dismissMessage: 'bounded',
  setSchedulePot: 'bounded',
  setCreditorPot: 'bounded',
  moveBills: 'bounded',
  setCardRule: 'bounded',
  deleteCardRule: 'bounded',
  declineRuleOffer: 'bounded',
  setNote: 'bounded',
  setCategory: 'bounded',
  settleShare: 'bounded',
  checkTransfer: 'bounded',
  withdrawDispute: 'bounded',
  refuseRecall: 'bounded',
  markConversationRead: 'bounded',
} as const satisfies { [Name in Change]: RateOrExemption<Name> };

export function rateOf(name: EndpointName): Rate | undefined {
  const byName: Partial<Record<EndpointName, Rate | Exemption>> = rates;
  const declared = byName[name];

  return typeof declared === 'object' ? declared : undefined;
}
