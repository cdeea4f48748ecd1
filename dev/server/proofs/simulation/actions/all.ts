import type { Action } from '../attempt.ts';
import { fundWaitingBill, moveBills, stopBills } from './bills.ts';
import { blockAccount } from './block-account.ts';
import {
  activateCard,
  blockCard,
  freezeCard,
  guessDigits,
  linkCard,
  orderCard,
  unfreezeCard,
} from './card.ts';
import { changePin, switchOffUse, switchOnUse } from './card-controls.ts';
import { correctCategory, deleteCardRule, setCardRule } from './card-rules.ts';
import { beReopened, closeUnprepared, leave, takeInterestNow, takeLateMoney } from './closing.ts';
import {
  beCollectedFrom,
  haveCollectionWithdrawn,
  refundCollection,
  refuseCollection,
} from './collections.ts';
import {
  allowCreditor,
  blockCreditor,
  chooseApproval,
  chooseCreditorPot,
  lowerMaximum,
} from './creditors.ts';
import { lowerLimit, raiseLimit } from './daily-limit.ts';
import {
  beRefundedByMistake,
  beRefundedByOperator,
  haveDisputeDecided,
  openDispute,
  withdrawDispute,
} from './disputes.ts';
import { askToUnlock, beUnlocked, lockEverything } from './emergency-lock.ts';
import { payByIdeal, payByIdealAgain } from './ideal.ts';
import { missTransfer, receiveTransfer } from './incoming.ts';
import { lockDuringCardPayment, lockPot, openPotEarly } from './locks.ts';
import { move } from './move.ts';
import { repeatOldRequest, resolveOldKey } from './old-keys.ts';
import { approveOnNewPhone, beFloodedWithPurchases, buyOnline } from './online-purchases.ts';
import { checkCard, payByCard, payByCardOffline, payByCardOnAdvice } from './pay-by-card.ts';
import { createPot, deletePot, editPot, reorderPots } from './pots.ts';
import { pry } from './pry.ts';
import { raceForMoney, raceToDeletePot } from './races.ts';
import { answerRecall, beAskedForMoneyBack } from './recalls.ts';
import { repay } from './repay.ts';
import { askForMoney, closeRequest, settleShare, splitDinner, splitPayment } from './requests.ts';
import { chooseRoundUps, chooseSplit } from './saving.ts';
import { cancelTransfer, transferToStranger } from './scams.ts';
import {
  chooseSchedulePot,
  pauseSchedule,
  resumeSchedule,
  skipSchedule,
  stopSchedule,
} from './schedule-controls.ts';
import { changeSchedule, makeSchedule } from './schedules.ts';
import { changePayingPot, getMoneyBack } from './second-thoughts.ts';
import { topUp } from './topup.ts';
import { transferToCustomer, transferToOtherBank } from './transfers.ts';

/** A new action is a file like `repay.ts`, which holds its request and its rule, and a line here. */
export const actions: Action[] = [
  move,
  transferToOtherBank,
  transferToCustomer,
  transferToStranger,
  cancelTransfer,
  receiveTransfer,
  missTransfer,
  topUp,
  payByIdeal,
  payByIdealAgain,
  payByCard,
  payByCardOffline,
  payByCardOnAdvice,
  checkCard,
  buyOnline,
  beFloodedWithPurchases,
  approveOnNewPhone,
  repay,
  changePayingPot,
  getMoneyBack,
  openDispute,
  withdrawDispute,
  haveDisputeDecided,
  beRefundedByOperator,
  beRefundedByMistake,
  beAskedForMoneyBack,
  answerRecall,

  askForMoney,
  splitPayment,
  splitDinner,
  closeRequest,
  settleShare,

  createPot,
  editPot,
  reorderPots,
  deletePot,
  lockPot,
  lockDuringCardPayment,
  openPotEarly,
  chooseRoundUps,
  chooseSplit,

  makeSchedule,
  changeSchedule,
  chooseSchedulePot,
  skipSchedule,
  pauseSchedule,
  resumeSchedule,
  stopSchedule,

  beCollectedFrom,
  haveCollectionWithdrawn,
  refuseCollection,
  refundCollection,
  chooseCreditorPot,
  blockCreditor,
  lowerMaximum,
  allowCreditor,
  chooseApproval,
  fundWaitingBill,
  moveBills,
  stopBills,

  orderCard,
  activateCard,
  guessDigits,
  freezeCard,
  unfreezeCard,
  linkCard,
  blockCard,
  switchOffUse,
  switchOnUse,
  changePin,
  setCardRule,
  deleteCardRule,
  correctCategory,

  lowerLimit,
  raiseLimit,
  blockAccount,
  lockEverything,
  askToUnlock,
  beUnlocked,
  takeInterestNow,
  closeUnprepared,
  leave,
  takeLateMoney,
  beReopened,

  repeatOldRequest,
  resolveOldKey,
  raceForMoney,
  raceToDeletePot,
  pry,
];
