import type { RefusalCode } from '@pots/contract';

export type Outcome = 'done' | RefusalCode;

/** Whether each refusal applies. Of several that do, the bank gives the first. */
export type Refusals = Partial<Record<RefusalCode, boolean>>;

export function outcomeOf(refusals: Refusals): Outcome {
  return (Object.keys(refusals) as RefusalCode[]).find((code) => refusals[code]) ?? 'done';
}
