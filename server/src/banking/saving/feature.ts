import type { Feature } from '../../bank/feature.ts';
import { setIncomeSplit, setRoundUps } from './choices.ts';
import { changePayingPot } from './operations/paying-pot.ts';
import { potReservations } from './pot-reservations.ts';

export const savingFeature = {
  handlers: { setRoundUps, setIncomeSplit, potReservations },
  operations: { changePayingPot },
} satisfies Feature;
