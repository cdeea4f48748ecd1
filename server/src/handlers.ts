import { listTransactions } from './activity/pages.ts';
import { resolveKey } from './activity/resolve-key.ts';
import { getTransaction, listRefunds } from './activity/transactions.ts';
import {
  changePasscodeKey,
  removeBiometricKey,
  setBiometricKey,
  setPasscodeKey,
} from './auth/keys.ts';
import { logOut, refresh } from './auth/refresh-tokens.ts';
import { confirmCode, logIn, register, resendCode } from './auth/sign-in.ts';
import { activateCard } from './cards/activate-card.ts';
import { blockCard, freezeCard, linkCard, unfreezeCard } from './cards/card-controls.ts';
import { repay } from './cards/debts.ts';
import { orderCard } from './cards/order-card.ts';
import { closeAccount } from './closing/close-account.ts';
import { looseEnds, payInterestNow } from './closing/loose-ends.ts';
import { lowerDailyLimit, raiseDailyLimit } from './daily-limit/daily-limit.ts';
import type { Handlers } from './http/handler.ts';
import { cancelIdealRequest, getIdealRequest, payIdealRequest } from './ideal/requests.ts';
import { interest, interestMonth } from './interest/breakdown.ts';
import { forgetDevice, registerDevice } from './notifications/devices.ts';
import { submitIdentity, uploadPhoto } from './onboarding/application.ts';
import { checkPayeeName } from './payees/name-check.ts';
import { listPayees, removePayee, savePayee } from './payees/payees.ts';
import { createPot, deletePot, reorderPots, updatePot } from './pots/edit-pots.ts';
import { potHistory } from './pots/history.ts';
import { lockPot, openPotEarly } from './pots/locks.ts';
import { move } from './pots/move.ts';
import { overview } from './pots/overview.ts';
import { changeContact, setLanguage } from './profile/changes.ts';
import { profile } from './profile/profile.ts';
import { promotions } from './promotions/promotions.ts';
import { confirmRecovery, recoverEmail, recoverPassword } from './recovery/requests.ts';
import { sendRecoverySelfie } from './recovery/selfie.ts';
import { setIncomeSplit, setRoundUps } from './saving/choices.ts';
import { changePayingPot } from './saving/paying-pot.ts';
import { listPhones, signOutPhone } from './security/phones.ts';
import {
  changeEmail,
  changePassword,
  confirmChange,
  resetPassword,
} from './security/sign-in-changes.ts';
import { annualOverview, annualOverviewPdf } from './statements/annual-overview.ts';
import { statement } from './statements/statement.ts';
import { createTopup, getTopup } from './topups/topups.ts';
import { transfer } from './transfers/transfer.ts';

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
