import { listTransactions } from './reporting/activity/pages.ts';
import { resolveKey } from './reporting/activity/resolve-key.ts';
import { getTransaction, listRefunds } from './reporting/activity/transactions.ts';
import { resendCode } from './identity/auth/ask-for-code.ts';
import {
  changePasscodeKey,
  removeBiometricKey,
  setBiometricKey,
  setInstallationKey,
  setPasscodeKey,
} from './identity/auth/keys.ts';
import { logOut, refresh } from './identity/auth/refresh-tokens.ts';
import { confirmCode, logIn, register } from './identity/auth/sign-in.ts';
import { activateCard } from './banking/cards/activate-card.ts';
import { blockCard, freezeCard, linkCard, unfreezeCard } from './banking/cards/card-controls.ts';
import { repay } from './banking/cards/debts.ts';
import { orderCard } from './banking/cards/order-card.ts';
import { closeAccount } from './banking/closing/close-account.ts';
import { looseEnds, payInterestNow } from './banking/closing/loose-ends.ts';
import { lowerDailyLimit, raiseDailyLimit } from './banking/daily-limit/daily-limit.ts';
import type { Handlers } from './bank/handler.ts';
import { cancelIdealRequest, getIdealRequest, payIdealRequest } from './banking/ideal/requests.ts';
import { interest, interestMonth } from './banking/interest/breakdown.ts';
import { forgetDevice, registerDevice } from './identity/notifications/devices.ts';
import { submitIdentity, uploadPhoto } from './identity/onboarding/application.ts';
import { checkPayeeName } from './banking/payees/name-check.ts';
import { listPayees, removePayee, savePayee } from './banking/payees/payees.ts';
import { createPot, deletePot, reorderPots, updatePot } from './banking/pots/edit-pots.ts';
import { potHistory } from './banking/pots/history.ts';
import { lockPot, openPotEarly } from './banking/pots/locks.ts';
import { move } from './banking/pots/move.ts';
import { overview } from './reporting/overview/overview.ts';
import { changeContact, setLanguage } from './identity/profile/changes.ts';
import { profile } from './identity/profile/profile.ts';
import { promotions } from './banking/promotions/promotions.ts';
import { confirmRecovery } from './identity/recovery/confirm.ts';
import { recoverEmail, recoverPassword } from './identity/recovery/requests.ts';
import { sendRecoverySelfie } from './identity/recovery/selfie.ts';
import { setIncomeSplit, setRoundUps } from './banking/saving/choices.ts';
import { changePayingPot } from './banking/saving/paying-pot.ts';
import { potReservations } from './banking/saving/pot-reservations.ts';
import { listPhones, signOutPhone } from './identity/security/phones.ts';
import {
  changeEmail,
  changePassword,
  confirmChange,
  resetPassword,
} from './identity/security/sign-in-changes.ts';
import { annualOverview, annualOverviewPdf } from './reporting/statements/annual-overview.ts';
import { statement } from './reporting/statements/statement.ts';
import { createTopup, getTopup } from './banking/topups/topups.ts';
import { transfer } from './banking/transfers/transfer.ts';

/** The code behind each endpoint of the contract. */
export const handlers: Handlers = {
  register,
  logIn,
  resendCode,
  confirmCode,
  refresh,
  logOut,
  setPasscodeKey,
  changePasscodeKey,
  setBiometricKey,
  setInstallationKey,
  removeBiometricKey,

  recoverPassword,
  recoverEmail,
  confirmRecovery,
  sendRecoverySelfie,

  changePassword,
  resetPassword,
  changeEmail,
  confirmChange,
  listPhones,
  signOutPhone,

  uploadPhoto,
  submitIdentity,

  overview,
  createPot,
  updatePot,
  deletePot,
  reorderPots,
  potHistory,
  potReservations,
  lockPot,
  openPotEarly,
  move,

  setRoundUps,
  setIncomeSplit,
  changePayingPot,

  lowerDailyLimit,
  raiseDailyLimit,

  transfer,

  checkPayeeName,
  listPayees,
  savePayee,
  removePayee,

  createTopup,
  getTopup,

  orderCard,
  activateCard,
  freezeCard,
  unfreezeCard,
  linkCard,
  blockCard,
  repay,

  getIdealRequest,
  payIdealRequest,
  cancelIdealRequest,

  listTransactions,
  getTransaction,
  listRefunds,
  resolveKey,

  statement,
  annualOverview,
  annualOverviewPdf,

  interest,
  interestMonth,

  looseEnds,
  payInterestNow,
  closeAccount,

  profile,
  changeContact,
  setLanguage,
  promotions,
  registerDevice,
  forgetDevice,
};
