import type { Action } from '../attempt.ts';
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
import { beReopened, closeUnprepared, leave, takeInterestNow, takeLateMoney } from './closing.ts';
import { lowerLimit, raiseLimit } from './daily-limit.ts';
import { payByIdeal, payByIdealAgain } from './ideal.ts';
import { missTransfer, receiveTransfer } from './incoming.ts';
import { lockDuringCardPayment, lockPot, openPotEarly } from './locks.ts';
import { move } from './move.ts';
import { repeatOldRequest, resolveOldKey } from './old-keys.ts';
import { checkCard, payByCard, payByCardOffline } from './pay-by-card.ts';
import { createPot, deletePot, editPot, reorderPots } from './pots.ts';
import { pry } from './pry.ts';
import { raceForMoney, raceToDeletePot } from './races.ts';
import { repay } from './repay.ts';
import { chooseRoundUps, chooseSplit } from './saving.ts';
import { changePayingPot, getMoneyBack } from './second-thoughts.ts';
import { topUp } from './topup.ts';
import { transferToCustomer, transferToOtherBank } from './transfers.ts';

/** A new action is a file like `repay.ts`, which holds its request and its rule, and a line here. */
export const actions: Action[] = [
  move,
  transferToOtherBank,
  transferToCustomer,
  receiveTransfer,
  missTransfer,
  topUp,
  payByIdeal,
  payByIdealAgain,
  payByCard,
  payByCardOffline,
  checkCard,
  repay,
  changePayingPot,
  getMoneyBack,

  createPot,
  editPot,
  reorderPots,
  deletePot,
  lockPot,
  lockDuringCardPayment,
  openPotEarly,
  chooseRoundUps,
  chooseSplit,

  orderCard,
  activateCard,
  guessDigits,
  freezeCard,
  unfreezeCard,
  linkCard,
  blockCard,

  lowerLimit,
  raiseLimit,
  blockAccount,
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
