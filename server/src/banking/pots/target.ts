import { Refusal, type Day, type Pot } from '@pots/contract';

type Target = Pick<Pot, 'targetCents' | 'targetDate' | 'planStart'>;

/** Another amount or date is a new plan, which starts from what the pot holds today. */
export function changedTarget(pot: Pot, asked: Partial<Target>, today: Day): Partial<Target> {
  const { targetCents = pot.targetCents, targetDate = targetCents ? pot.targetDate : null } = asked;
  if (targetCents === pot.targetCents && targetDate === pot.targetDate) return {};

  if (targetDate && !targetCents) throw new Refusal('target_missing');
  if (targetDate && targetDate !== pot.targetDate && targetDate <= today) {
    throw new Refusal('date_too_early');
  }

  const planStart = targetDate && { day: today, balanceCents: pot.balanceCents };
  return { targetCents, targetDate, planStart };
}
