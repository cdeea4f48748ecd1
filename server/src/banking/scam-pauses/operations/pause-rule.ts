import { limits, type NameCheck, type Pause } from '@pots/contract';
import { posesAsBank } from './poses-as-bank.ts';

const PAUSE_MS = limits.scamPauseHours * 60 * 60_000;

/** What the customer saw before signing. Null if they asked for no check. */
export type SeenCheck = NameCheck['result'] | null;

export interface TransferToNewAccount {
  payeeName: string;
  nameCheck: SeenCheck;
  amountCents: number;
  /** What went to new accounts in the last 24 hours, and has not come back. */
  earlierCents: number;
  /** What all pots hold before this transfer, less any debt. */
  moneyCents: number;
}

/** Why a transfer to a new account must wait, or null if it may go at once. */
export function pauseFor(transfer: TransferToNewAccount, now: string): Pause | null {
  const { amountCents, earlierCents, moneyCents } = transfer;
  const totalCents = earlierCents + amountCents;
  if (totalCents <= limits.unpausedCents) return null;

  // With what has gone already, so that the half is the same however the amount is cut up.
  const wholeCents = Math.max(moneyCents + earlierCents, totalCents);
  const isOverHalf = 2 * totalCents > wholeCents;
  const nameDoubt = doubtAbout(transfer);
  if (!nameDoubt && !isOverHalf) return null;

  return {
    leavesAt: new Date(Date.parse(now) + PAUSE_MS).toISOString(),
    totalCents,
    nameDoubt,
    percentOfMoney: isOverHalf ? Math.round((100 * totalCents) / wholeCents) : null,
  };
}

function doubtAbout({ payeeName, nameCheck }: TransferToNewAccount): Pause['nameDoubt'] {
  if (nameCheck === 'close_match' || nameCheck === 'no_match') return nameCheck;

  // Anyone can register a firm called "Safe Account", so that match proves nothing.
  return nameCheck === 'match' && !posesAsBank(payeeName, nameCheck) ? null : 'unchecked';
}
