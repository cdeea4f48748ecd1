import { type Dispute, isOpenDispute } from '@pots/contract';
import type { IconName } from '../../ui/icon.tsx';
import type { Tone } from '../../ui/theme.ts';

const FACES = {
  awaits_booking: { icon: 'waiting', tone: 'accent' },
  asked: { icon: 'waiting', tone: 'accent' },
  in_review: { icon: 'waiting', tone: 'accent' },
  all_back: { icon: 'check', tone: 'accent' },
  part_back: { icon: 'partOfWhole', tone: 'warning' },
  came_back: { icon: 'check', tone: 'accent' },
  lost: { icon: 'close', tone: 'warning' },
  rejected: { icon: 'close', tone: 'warning' },
  withdrawn: { icon: 'returned', tone: 'accent' },
  unknown: { icon: 'unknown', tone: 'warning' },
} satisfies Record<string, { icon: IconName; tone: Tone }>;

type Standing = keyof typeof FACES;

type Facts = Pick<
  Dispute,
  | 'state'
  | 'claimedCents'
  | 'provisionalCents'
  | 'finalCents'
  | 'cameBackCents'
  | 'takeBackOn'
  | 'steps'
>;

/** How a dispute stands for the customer, to whom it matters less who paid than how much. */
export function standingOf({ state, claimedCents, finalCents, cameBackCents }: Facts): Standing {
  if (state === 'won' || state === 'refunded')
    return finalCents + cameBackCents >= claimedCents ? 'all_back' : 'part_back';

  return state in FACES ? state : 'unknown';
}

/** One whose refund is still to be taken back is not over for the customer. */
export function isRunning({ state, provisionalCents }: Facts): boolean {
  return isOpenDispute(state) || provisionalCents > 0;
}

export function faceOfDispute(dispute: Facts): { icon: IconName; tone: Tone } {
  return FACES[standingOf(dispute)];
}

export interface Holding {
  kind: 'toTakeBack' | 'forNow' | 'forGood' | 'cameBack' | 'takenBack' | 'nothingYet';
  cents: number;
}

/** What has come back and whose it is, with what the customer must not count on first. */
export function holdingsOf(dispute: Facts): Holding[] {
  const { state, provisionalCents, finalCents, cameBackCents, takeBackOn, steps } = dispute;
  const takenBackCents = steps
    .filter(({ step }) => step === 'taken_back')
    .reduce((total, { amountCents }) => total + Math.abs(amountCents ?? 0), 0);

  const all: Holding[] = [
    { kind: takeBackOn ? 'toTakeBack' : 'forNow', cents: provisionalCents },
    { kind: 'forGood', cents: finalCents },
    { kind: 'cameBack', cents: cameBackCents },
    { kind: 'takenBack', cents: takenBackCents },
  ];
  const held = all.filter(({ cents }) => cents > 0);

  return held.length === 0 && isOpenDispute(state) ? [{ kind: 'nothingYet', cents: 0 }] : held;
}
