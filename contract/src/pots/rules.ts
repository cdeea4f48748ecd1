import type { Language } from '../fields.ts';
import { potNameKey } from '../rules/text.ts';
import { potColours, type Pot, type PotColour } from './endpoints.ts';

// The API and the database have the English one.
export const MAIN_POT_NAMES: Record<Language, string> = { en: 'Main', nl: 'Hoofdpot' };

/** What a pot is called on a screen or in an e-mail. */
export function shownPotName(
  { name, isMain }: Pick<Pot, 'name' | 'isMain'>,
  language: Language,
): string {
  if (isMain) return MAIN_POT_NAMES[language];

  // A customer's own "Hoofdpot" must not pass for the main pot.
  return language === 'nl' && isSameName(name, MAIN_POT_NAMES.nl) ? `${name} (eigen)` : name;
}

/** The main pot takes its name in the API too, whatever it is shown as. */
export function isPotNameTaken(name: string, otherPots: Pot[]): boolean {
  return otherPots.some(
    (pot) => isSameName(name, pot.name) || (pot.isMain && isSameName(name, MAIN_POT_NAMES.en)),
  );
}

function isSameName(a: string, b: string): boolean {
  return potNameKey(a) === potNameKey(b);
}

/** The colour that the fewest pots have, so that a new pot stands out. */
export function nextPotColour(pots: Pot[]): PotColour {
  const uses = (colour: PotColour): number => pots.filter((pot) => pot.colour === colour).length;

  return potColours.reduce((rarest, colour) => (uses(colour) < uses(rarest) ? colour : rarest));
}
