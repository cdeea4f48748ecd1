import type { Day } from '@pots/contract';

/** The pot that a card pays from where no rule says otherwise. */
export interface CardLink {
  linkedPotId: string;
  /** Pays instead of that one, up to and including `temporaryUntil`. */
  temporaryPotId: string | null;
  temporaryUntil: Day | null;
}

export function temporaryPotOn(link: CardLink, day: Day): string | null {
  return link.temporaryUntil && day <= link.temporaryUntil ? link.temporaryPotId : null;
}

export function payingPotId(link: CardLink, day: Day): string {
  return temporaryPotOn(link, day) ?? link.linkedPotId;
}
